import { fromCursor, PAGE_SIZE, toCursor, toInstant } from '@tracker/rules';
import type { DeletedSession } from '@tracker/rules';
import type { NotNull } from 'kysely';
import type { Database } from '../../database/tables';
import type { Member } from '../../http/caller';
import { readNames } from '../stats/group-view';
import { toSummary } from './views';

/** Leaves out those whose game has been deleted since, which cannot come back. */
export async function readDeletedPage(
  db: Database,
  { groupId, userId, role }: Member,
  cursor: string | undefined,
): Promise<{ items: DeletedSession[]; nextCursor: string | null }> {
  let query = db
    .selectFrom('sessions')
    .selectAll()
    .where('group_id', '=', groupId)
    .where('deleted_at', 'is not', null)
    .where('game_id', 'is not', null)
    .$narrowType<{ deleted_at: NotNull; game_id: NotNull }>()
    .orderBy('deleted_at', 'desc')
    .orderBy('seq', 'desc')
    .limit(PAGE_SIZE + 1);
  if (role !== 'admin') query = query.where('logged_by', '=', userId);
  if (cursor) {
    const { time, seq } = fromCursor(cursor);
    query = query.where((row) => row(row.refTuple('deleted_at', 'seq'), '<', row.tuple(time, seq)));
  }
  const rows = await query.execute();
  if (rows.length === 0) return { items: [], nextCursor: null };

  const ids = rows.map((row) => row.id);
  const stored = await db.selectFrom('session_results').selectAll().where('session_id', 'in', ids).execute();
  const { roster, game: gameOf } = await readNames(db, groupId, {
    players: stored.map((result) => result.player_id),
    games: rows.map((row) => row.game_id),
  });
  const items = rows.slice(0, PAGE_SIZE).map((row) => {
    const game = gameOf(row.game_id);
    const results = stored
      .filter((result) => result.session_id === row.id)
      .map(({ player_id: playerId, score, team, is_winner }) => ({
        team,
        playerId,
        score,
        isWinner: Boolean(is_winner),
      }));
    const { id, seq, played_at: playedAt } = row;
    const session = {
      id,
      seq,
      playedAt,
      results,
      gameId: game.id,
      cooperative: Boolean(row.cooperative),
      counted: Boolean(row.counted),
      isUpset: false,
    };
    return { ...toSummary(session, roster, game, row.logged_at), deletedAt: toInstant(row.deleted_at) };
  });
  const last = rows.length > PAGE_SIZE ? rows[PAGE_SIZE - 1] : undefined;
  return { items, nextCursor: last ? toCursor(last.deleted_at, last.seq) : null };
}
