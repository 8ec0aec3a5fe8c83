import type { Expression } from 'kysely';
import type { Database } from '../../database/tables';

/** The ids of the tournaments that a user plays in and may open. */
export function tournamentsEnteredBy(db: Database, userId: string): Expression<string> {
  const memberOf = db.selectFrom('memberships').select('group_id').where('user_id', '=', userId);
  return db
    .selectFrom('players as own')
    .innerJoin('players as entered', (join) =>
      join.onRef('entered.group_id', '=', 'own.group_id').onRef('entered.counts_as', '=', 'own.id'),
    )
    .innerJoin('tournament_entries', 'player_id', 'entered.id')
    .select('tournament_id')
    .where('own.user_id', '=', userId)
    .where((row) => row('is_invited', '=', 1).or('own.group_id', 'in', memberOf))
    .$asScalar();
}
