import { randomUUID } from 'node:crypto';
import { FORMER_MEMBER, MAX_PLAYERS_PER_GROUP } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { Refusal } from '../../refusal';
import { readRoster } from './roster';
import type { RosterPlayer } from './roster';

/** Shown for an account until its profile is set up. */
export const UNNAMED_PLAYER = 'New player';

/** The name of whoever did something. Their id is null once their account is deleted. */
export function authorName(userId: string | null, displayName: string | null): string {
  return userId === null ? FORMER_MEMBER : (displayName ?? UNNAMED_PLAYER);
}

interface NewPlayer {
  id?: string;
  groupId: string;
  userId?: string;
  name: string;
  now: number;
}

export async function addPlayer(trx: Database, player: NewPlayer): Promise<string> {
  const { id = randomUUID(), groupId, userId, name, now } = player;
  const existing = await trx.selectFrom('players').select('group_id').where('id', '=', id).executeTakeFirst();
  if (existing?.group_id === groupId) return id;
  if (existing) throw new Refusal('id_taken');
  const { count } = await trx
    .selectFrom('players')
    .select((row) => row.fn.countAll<number>().as('count'))
    .where('group_id', '=', groupId)
    .executeTakeFirstOrThrow();
  if (count >= MAX_PLAYERS_PER_GROUP) throw new Refusal('too_many_players');
  await trx
    .insertInto('players')
    .values({
      id,
      group_id: groupId,
      user_id: userId,
      name,
      is_former_member: 0,
      counts_as: id,
      created_at: now,
    })
    .execute();
  return id;
}

export function isOpenGuest(player: RosterPlayer): boolean {
  return player.user_id === null && player.claimed_by === null && !player.is_former_member;
}

export function requireOpenGuest(player: RosterPlayer): void {
  if (!isOpenGuest(player)) throw new Refusal(player.is_former_member ? 'former_member' : 'not_a_guest');
}

export async function renameGuest(
  trx: Database,
  groupId: string,
  playerId: string,
  name: string,
): Promise<void> {
  requireOpenGuest((await readRoster(trx, groupId, [playerId])).stored(playerId));
  await trx.updateTable('players').set({ name }).where('id', '=', playerId).execute();
}
