import type { Database } from '../../database/tables';
import { addPlayer, UNNAMED_PLAYER } from './service';

/** Someone who joined a tournament keeps that player, and someone who left gets their record back. */
export async function ensureUserPlayer(
  trx: Database,
  { groupId, userId, now }: { groupId: string; userId: string; now: number },
): Promise<string> {
  const records = await trx
    .selectFrom('players')
    .select(['id', 'user_id'])
    .where('group_id', '=', groupId)
    .where('claimed_by', 'is', null)
    .where((row) => row.or([row('user_id', '=', userId), row('former_user_id', '=', userId)]))
    .orderBy('created_at', 'desc')
    .execute();
  const own = records.find((record) => record.user_id === userId) ?? records[0];
  if (!own) return addPlayer(trx, { groupId, userId, now, name: UNNAMED_PLAYER });
  await trx.updateTable('players').set({ user_id: userId }).where('id', '=', own.id).execute();
  return own.id;
}

export async function turnIntoGuest(trx: Database, groupId: string, userId: string): Promise<void> {
  const user = await trx
    .selectFrom('users')
    .select('display_name')
    .where('id', '=', userId)
    .executeTakeFirstOrThrow();
  await trx
    .updateTable('players')
    .set({ user_id: null, former_user_id: userId, name: user.display_name ?? UNNAMED_PLAYER })
    .where('group_id', '=', groupId)
    .where('user_id', '=', userId)
    .execute();
}

/** Whether any session, even a deleted one, any tournament or any claim names the player. */
export async function hasHistory(db: Database, groupId: string, playerId: string): Promise<boolean> {
  const trace = await db
    .selectFrom('session_results')
    .select('player_id')
    .where('player_id', '=', playerId)
    .unionAll(db.selectFrom('tournament_entries').select('player_id').where('player_id', '=', playerId))
    .unionAll(
      db
        .selectFrom('players')
        .select('id as player_id')
        .where('group_id', '=', groupId)
        .where('claimed_by', '=', playerId),
    )
    .limit(1)
    .executeTakeFirst();
  return trace !== undefined;
}
