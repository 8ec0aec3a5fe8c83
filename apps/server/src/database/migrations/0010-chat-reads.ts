import { sql } from 'kysely';
import type { Kysely } from 'kysely';
import { addColumns, startsAtZero } from './new-columns';

export async function up(db: Kysely<unknown>): Promise<void> {
  await addColumns(db, [['memberships', 'chat_read_seq', 'bigint', startsAtZero]]);
  await sql`
    update memberships set chat_read_seq = (
      select coalesce(max(seq), 0) from chat_messages where group_id = memberships.group_id
    )`.execute(db);
}
