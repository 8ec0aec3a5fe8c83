import type { SessionFields } from '@tracker/rules';
import type { Updateable } from 'kysely';
import type { Database, Row, Tables } from '../../database/tables';
import { toFlag } from '../../database/tables/flag';

/** One write to a group: its transaction, the version that it raised the group to, who made it and when. */
export interface SessionWrite {
  trx: Database;
  version: number;
  groupId: string;
  userId: string;
  now: number;
}

export type StoredResult = Row<'session_results'> & { counts_as: string };

type FactColumn = 'game_id' | 'played_at' | 'cooperative' | 'counted' | 'duration_min' | 'notes';

function columnsOf(fields: SessionFields): Pick<Row<'sessions'>, FactColumn> {
  return {
    game_id: fields.gameId,
    played_at: Date.parse(fields.playedAt),
    cooperative: toFlag(fields.cooperative),
    counted: toFlag(fields.counted),
    duration_min: fields.durationMin ?? null,
    notes: fields.notes || null,
  };
}

async function insertResults(
  trx: Database,
  sessionId: string,
  results: SessionFields['results'],
): Promise<void> {
  const rows = results.map(({ playerId, score, isWinner, team }, position) => ({
    session_id: sessionId,
    position,
    player_id: playerId,
    score: score ?? null,
    is_winner: toFlag(isWinner),
    team: team ?? null,
  }));
  await trx.insertInto('session_results').values(rows).execute();
}

export function findSession(db: Database, sessionId: string): Promise<Row<'sessions'> | undefined> {
  return db.selectFrom('sessions').selectAll().where('id', '=', sessionId).executeTakeFirst();
}

export function readResults(db: Database, sessionId: string): Promise<StoredResult[]> {
  return db
    .selectFrom('session_results')
    .innerJoin('players', 'players.id', 'session_results.player_id')
    .selectAll('session_results')
    .select('counts_as')
    .where('session_id', '=', sessionId)
    .orderBy('position')
    .execute();
}

export async function insertSession(
  { trx, version, groupId, userId, now }: SessionWrite,
  session: SessionFields & { id: string; matchId?: string },
): Promise<void> {
  const { last_session_seq: seq } = await trx
    .updateTable('groups')
    .set((row) => ({ last_session_seq: row('last_session_seq', '+', 1) }))
    .where('id', '=', groupId)
    .returning('last_session_seq')
    .executeTakeFirstOrThrow();
  await trx
    .insertInto('sessions')
    .values({
      ...columnsOf(session),
      id: session.id,
      group_id: groupId,
      seq,
      changed_in: version,
      version: 1,
      match_id: session.matchId,
      logged_by: userId,
      logged_at: now,
    })
    .execute();
  await insertResults(trx, session.id, session.results);
}

async function changeSession(
  { trx, version }: SessionWrite,
  sessionId: string,
  changes: Updateable<Tables['sessions']>,
): Promise<void> {
  await trx
    .updateTable('sessions')
    .set((row) => ({ ...changes, changed_in: version, version: row('version', '+', 1) }))
    .where('id', '=', sessionId)
    .execute();
}

export async function rewriteSession(
  write: SessionWrite,
  sessionId: string,
  fields: SessionFields,
): Promise<void> {
  await changeSession(write, sessionId, {
    ...columnsOf(fields),
    edited_by: write.userId,
    edited_at: write.now,
  });
  await write.trx.deleteFrom('session_results').where('session_id', '=', sessionId).execute();
  await insertResults(write.trx, sessionId, fields.results);
}

/** The row stays, so that the delete can be undone and a queued copy of the session cannot bring it back. */
export function markDeleted(write: SessionWrite, { id, match_id }: Row<'sessions'>): Promise<void> {
  return changeSession(write, id, { deleted_at: write.now, match_id: null, former_match_id: match_id });
}

export function markRestored(write: SessionWrite, { id, former_match_id }: Row<'sessions'>): Promise<void> {
  return changeSession(write, id, { deleted_at: null, match_id: former_match_id, former_match_id: null });
}
