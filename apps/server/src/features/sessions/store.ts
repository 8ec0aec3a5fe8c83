import { MAX_SESSIONS_PER_GROUP } from '@tracker/rules';
import type { SessionFields } from '@tracker/rules';
import type { Updateable } from 'kysely';
import { insertAll } from '../../database/insert-all';
import type { Database, Row, Tables } from '../../database/tables';
import { toFlag } from '../../database/tables/flag';
import { Refusal } from '../../refusal';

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

function resultRows(sessionId: string, { results }: SessionFields): Row<'session_results'>[] {
  return results.map(({ playerId, score, isWinner, team }, position) => ({
    session_id: sessionId,
    position,
    player_id: playerId,
    score: score ?? null,
    is_winner: toFlag(isWinner),
    team: team ?? null,
  }));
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

export type SessionToStore = SessionFields & {
  id: string;
  matchId?: string;
  importId?: string;
  sourceId?: string;
};

/** Deleted sessions take no room. */
export async function requireRoom({ trx, groupId }: SessionWrite, added: number): Promise<void> {
  const { count } = await trx
    .selectFrom('sessions')
    .select((row) => row.fn.countAll<number>().as('count'))
    .where('group_id', '=', groupId)
    .where('deleted_at', 'is', null)
    .executeTakeFirstOrThrow();
  if (count + added > MAX_SESSIONS_PER_GROUP) throw new Refusal('too_many_sessions');
}

/** Sessions played at one time keep the order that they have here. */
export async function insertSessions(write: SessionWrite, sessions: SessionToStore[]): Promise<void> {
  const { trx, version, groupId, userId, now } = write;
  const { last_session_seq: lastSeq } = await trx
    .updateTable('groups')
    .set((row) => ({ last_session_seq: row('last_session_seq', '+', sessions.length) }))
    .where('id', '=', groupId)
    .returning('last_session_seq')
    .executeTakeFirstOrThrow();
  // Only a group that has ever stored so many needs counting.
  if (lastSeq > MAX_SESSIONS_PER_GROUP) await requireRoom(write, sessions.length);
  const rows = sessions.map((session, index) => ({
    ...columnsOf(session),
    id: session.id,
    group_id: groupId,
    seq: lastSeq - sessions.length + index + 1,
    changed_in: version,
    version: 1,
    match_id: session.matchId ?? null,
    import_id: session.importId ?? null,
    source_id: session.sourceId ?? null,
    logged_by: userId,
    logged_at: now,
  }));
  await insertAll(trx, 'sessions', rows);
  await insertAll(
    trx,
    'session_results',
    sessions.flatMap((session) => resultRows(session.id, session)),
  );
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
  await insertAll(write.trx, 'session_results', resultRows(sessionId, fields));
}

/** The row stays, so that the delete can be undone and a queued copy of the session cannot bring it back. */
export function markDeleted(write: SessionWrite, { id, match_id }: Row<'sessions'>): Promise<void> {
  return changeSession(write, id, { deleted_at: write.now, match_id: null, former_match_id: match_id });
}

export function markRestored(write: SessionWrite, { id, former_match_id }: Row<'sessions'>): Promise<void> {
  return changeSession(write, id, { deleted_at: null, match_id: former_match_id, former_match_id: null });
}
