import type { Match } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';

/** What a match keeps for as long as its pairing stands. */
export type MatchRecord = Pick<Row<'tournament_matches'>, 'id' | 'version' | 'changed_by' | 'changed_at'>;

export type StoredMatch = Match & MatchRecord;

export async function readMatches(
  db: Database,
  column: 'id' | 'tournament_id',
  id: string,
): Promise<StoredMatch[]> {
  const rows = await db
    .selectFrom('tournament_matches')
    .select(['id', 'round', 'slot', 'player_a_id as playerAId', 'player_b_id as playerBId'])
    .select(['winner_id as winnerId', 'is_draw as isDraw', 'is_forfeit as isForfeit'])
    .select(['version', 'changed_by', 'changed_at'])
    .where(column, '=', id)
    .orderBy('round')
    .orderBy('slot')
    .execute();
  return rows.map((row) => ({ ...row, isDraw: Boolean(row.isDraw), isForfeit: Boolean(row.isForfeit) }));
}
