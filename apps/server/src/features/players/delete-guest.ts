import type { Database } from '../../database/tables';
import { Refusal } from '../../refusal';
import { readRoster } from './roster';
import { requireOpenGuest } from './service';
import { hasHistory } from './user-player';

/** As with a game, the deleted sessions that name the guest can then no longer be restored. */
export async function deleteGuest(trx: Database, groupId: string, playerId: string): Promise<void> {
  requireOpenGuest((await readRoster(trx, groupId, [playerId])).stored(playerId));
  const deletedSessions = trx
    .selectFrom('session_results as own')
    .innerJoin('sessions as played', 'played.id', 'own.session_id')
    .select('played.id')
    .where('own.player_id', '=', playerId)
    .where('played.deleted_at', 'is not', null);
  await trx.updateTable('sessions').set({ game_id: null }).where('id', 'in', deletedSessions).execute();
  await trx.deleteFrom('session_results').where('session_id', 'in', deletedSessions).execute();
  if (await hasHistory(trx, groupId, playerId)) throw new Refusal('guest_in_use');
  await trx.deleteFrom('players').where('id', '=', playerId).execute();
}
