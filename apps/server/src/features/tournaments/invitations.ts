import type { Database } from '../../database/tables';
import { findMember } from '../../http/caller';
import { unusedInviteCode } from '../groups/invite-code';
import { tournamentsEnteredBy } from '../players/entered-tournaments';
import type { RosterPlayer } from '../players/roster';
import { hasHistory, turnIntoGuest } from '../players/user-player';
import { findTournamentByCode } from './queries';

export function unusedTournamentCode(db: Database): Promise<string> {
  return unusedInviteCode((code) => findTournamentByCode(db, code));
}

export async function replaceDraftCodes(trx: Database, groupId: string): Promise<void> {
  const drafts = await trx
    .selectFrom('tournaments')
    .select('id')
    .where('group_id', '=', groupId)
    .where('started_at', 'is', null)
    .execute();
  for (const { id } of drafts) {
    const code = await unusedTournamentCode(trx);
    await trx.updateTable('tournaments').set({ invite_code: code }).where('id', '=', id).execute();
  }
}

/** For a member who leaves: their entries stay, but joining one tournament later must not open the others. */
export async function endInvitations(trx: Database, groupId: string, userId: string): Promise<void> {
  const inGroup = trx.selectFrom('players').select('id').where('group_id', '=', groupId);
  await trx
    .updateTable('tournament_entries')
    .set({ is_invited: 0 })
    .where('player_id', 'in', inGroup.where('counts_as', 'in', inGroup.where('user_id', '=', userId)))
    .execute();
}

/** Once someone from outside the group is in none of its tournaments, undoes what joining one did. */
export async function releaseIfOutsider(trx: Database, player: RosterPlayer): Promise<void> {
  const { id, group_id: groupId, user_id: userId } = player;
  if (userId === null || (await findMember(trx, groupId, userId))) return;
  const stillIn = await trx
    .selectFrom('tournaments')
    .select('id')
    .where('group_id', '=', groupId)
    .where('id', 'in', tournamentsEnteredBy(trx, userId))
    .executeTakeFirst();
  if (stillIn) return;
  if (player.former_user_id !== null) await turnIntoGuest(trx, groupId, userId);
  else if (!(await hasHistory(trx, groupId, id)))
    await trx.deleteFrom('players').where('id', '=', id).execute();
}
