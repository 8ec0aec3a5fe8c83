import { setImmediate as yieldToOthers } from 'node:timers/promises';
import type { PlayedResult, PlayedSession } from '@tracker/rules';
import type { Database } from '../../database/tables';

/** The last change read. Changes are ordered by the group's version, then by session. */
export interface HistoryPosition {
  changedIn: number;
  seq: number;
}

export const HISTORY_START: HistoryPosition = { changedIn: 0, seq: 0 };

/** A page aims at this many results, which holds nobody else up whatever the size of the tables. */
const RESULTS_PER_READ = 1000;
const MOST_SESSIONS_PER_READ = 200;
/** Usually one session has changed. Asked for hundreds, PostgreSQL may scan every group's results to find it. */
const SESSIONS_IN_FIRST_READ = 4;

/**
 * The sessions that changed after a position, in pages so that other requests get their turn.
 * One that changes meanwhile moves to the end of this order, so it is read again rather than missed.
 */
export async function readChanges(
  db: Database,
  groupId: string,
  after: HistoryPosition,
): Promise<{ changes: Map<string, PlayedSession | null>; position: HistoryPosition }> {
  const changes = new Map<string, PlayedSession | null>();
  // Every row brings its own copy of each id. Keeping one of each saves a third of the cache's memory.
  const ids = new Map<string, string>();
  const shared = (id: string): string => ids.get(id) ?? (ids.set(id, id), id);
  let position = after;
  let limit = SESSIONS_IN_FIRST_READ;
  for (;;) {
    const { changedIn, seq } = position;
    const page = db
      .selectFrom('sessions')
      .select(['id', 'seq', 'changed_in', 'game_id', 'played_at', 'cooperative', 'counted', 'deleted_at'])
      .select('duration_min')
      .where('group_id', '=', groupId)
      .where((row) => row(row.refTuple('changed_in', 'seq'), '>', row.tuple(changedIn, seq)))
      .orderBy('changed_in')
      .orderBy('seq')
      .limit(limit);
    const rows = await db
      .selectFrom(page.as('page'))
      // A deleted session may have lost its game and its results.
      .leftJoin('games', 'games.id', 'page.game_id')
      .leftJoin('session_results', 'session_results.session_id', 'page.id')
      .leftJoin('players', 'players.id', 'session_results.player_id')
      .select(['page.id', 'seq', 'changed_in', 'played_at', 'page.cooperative', 'counted', 'deleted_at'])
      .select(['games.counts_as as gameId', 'players.counts_as as playerId', 'score', 'is_winner', 'team'])
      .select('duration_min')
      .orderBy('changed_in')
      .orderBy('seq')
      .orderBy('position')
      .execute();

    let sessionCount = 0;
    let results: PlayedResult[] = [];
    for (const row of rows) {
      if (row.seq !== position.seq || row.changed_in !== position.changedIn) {
        position = { changedIn: row.changed_in, seq: row.seq };
        sessionCount++;
        results = [];
        const { id, gameId, played_at: playedAt } = row;
        const facts = {
          id,
          seq: row.seq,
          playedAt,
          cooperative: Boolean(row.cooperative),
          counted: Boolean(row.counted),
          durationMin: row.duration_min,
          results,
        };
        changes.set(
          id,
          row.deleted_at === null && gameId !== null ? { ...facts, gameId: shared(gameId) } : null,
        );
      }
      const { playerId, score, team } = row;
      if (playerId)
        results.push({ playerId: shared(playerId), score, team, isWinner: Boolean(row.is_winner) });
    }
    if (sessionCount < limit) return { changes, position };
    limit = Math.min(MOST_SESSIONS_PER_READ, Math.ceil((RESULTS_PER_READ * sessionCount) / rows.length));
    await yieldToOthers();
  }
}
