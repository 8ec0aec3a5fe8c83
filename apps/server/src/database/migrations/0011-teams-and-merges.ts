import { sql } from 'kysely';
import type { Kysely } from 'kysely';
import { addColumns, startsAtZero } from './new-columns';

export async function up(db: Kysely<unknown>): Promise<void> {
  await addColumns(db, [
    ['groups', 'last_session_seq', 'bigint', startsAtZero],
    ['sessions', 'counted', 'integer', (column) => column.notNull().defaultTo(1)],
    ['session_results', 'team', 'integer'],
    ['games', 'merged_into', 'text'],
    ['games', 'counts_as', 'text'],
  ]);
  await sql`update groups set last_session_seq = version`.execute(db);
  await sql`update games set counts_as = id`.execute(db);
  await db.schema.createIndex('games_by_counts_as').on('games').column('counts_as').execute();
}
