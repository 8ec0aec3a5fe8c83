import { sql } from 'kysely';
import type { PlayerTag } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import { Refusal } from '../../refusal';
import { avatarUrlOf } from '../accounts/queries';

/** A player with their current name, which for a member is the account's. */
export type RosterPlayer = Omit<Row<'players'>, 'import_id'> & { avatar_id: string | null };

/** A group's players, or the few that a request names. */
export class Roster {
  private readonly byId: Map<string, RosterPlayer>;

  constructor(readonly all: RosterPlayer[]) {
    this.byId = new Map(all.map((player) => [player.id, player]));
  }

  /** Leaves out claimed guests, who now count as someone else. */
  get current(): RosterPlayer[] {
    return this.all.filter((player) => player.claimed_by === null);
  }

  /** The player as stored, even a claimed guest. Refuses an id from outside the group. */
  stored(playerId: string): RosterPlayer {
    const player = this.byId.get(playerId);
    if (!player) throw new Refusal('player_not_found');
    return player;
  }

  /** The player whom an id counts as. Refuses an id from outside the group. */
  get(playerId: string): RosterPlayer {
    return this.stored(this.stored(playerId).counts_as);
  }

  tag(playerId: string): PlayerTag {
    const { id, name, avatar_id } = this.get(playerId);
    return { playerId: id, name, avatarUrl: avatarUrlOf(avatar_id) };
  }
}

/** With `onlyIds`, reads just those players and whom they count as. */
export async function readRoster(
  db: Database,
  groupId: string,
  onlyIds?: readonly string[],
): Promise<Roster> {
  let query = db
    .selectFrom('players')
    .leftJoin('users', 'users.id', 'players.user_id')
    .select([
      'players.id',
      'group_id',
      'user_id',
      'former_user_id',
      'is_former_member',
      'claimed_by',
      'counts_as',
    ])
    .select(['players.created_at', 'avatar_id', sql<string>`coalesce(display_name, name)`.as('name')]);
  if (!onlyIds) return new Roster(await query.where('group_id', '=', groupId).execute());
  if (onlyIds.length === 0) return new Roster([]);

  const rows = (await query.where('players.id', 'in', onlyIds).execute()).filter(
    (row) => row.group_id === groupId,
  );
  const claimants = rows.map((row) => row.counts_as).filter((id) => !onlyIds.includes(id));
  if (claimants.length === 0) return new Roster(rows);
  query = query.where('players.id', 'in', claimants);
  return new Roster([...rows, ...(await query.execute())]);
}
