import { sql } from 'kysely';
import type { Kysely } from 'kysely';
import { pointsTo } from './columns';
import { addColumns, startsAtZero } from './new-columns';

export async function up(db: Kysely<unknown>): Promise<void> {
  await addColumns(db, [
    ['tournament_matches', 'is_forfeit', 'integer', startsAtZero],
    ['tournament_matches', 'version', 'integer', startsAtZero],
    ['tournament_matches', 'changed_by', 'text', pointsTo('users')],
    ['tournament_matches', 'changed_at', 'bigint'],
    ['tournament_entries', 'left_in', 'bigint'],
    ['tournament_entries', 'is_invited', 'integer', startsAtZero],
    ['notifications', 'opponent_id', 'text'],
    ['sessions', 'former_match_id', 'text'],
  ]);
  await sql`
    update tournament_entries set is_invited = 1
    where player_id in (
      select id from players
      where user_id is not null and not exists (
        select 1 from memberships where group_id = players.group_id and user_id = players.user_id
      )
    )`.execute(db);
  await sql`
    create index sessions_by_deletion on sessions (group_id, deleted_at, seq)
    where deleted_at is not null`.execute(db);
}
