import { sql } from 'kysely';
import type { Kysely } from 'kysely';
import { key, ownedBy, required } from './columns';
import { addColumns } from './new-columns';

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema
    .createTable('imports')
    .addColumn('id', 'text', key)
    .addColumn('group_id', 'text', ownedBy('groups'))
    .addColumn('seq', 'bigint', required)
    .addColumn('file_name', 'text', required)
    .addColumn('added', 'integer', required)
    .addColumn('is_undoable', 'integer', required)
    .addColumn('created_at', 'bigint', required)
    .addUniqueConstraint('imports_in_order', ['group_id', 'seq'])
    .execute();
  await db.schema
    .createTable('import_matches')
    .addColumn('import_id', 'text', ownedBy('imports'))
    .addColumn('source_key', 'text', required)
    .addColumn('target_id', 'text', required)
    .addPrimaryKeyConstraint('import_matches_key', ['import_id', 'source_key'])
    .execute();
  await addColumns(db, [
    ['sessions', 'import_id', 'text'],
    ['sessions', 'source_id', 'text'],
    ['players', 'import_id', 'text'],
    ['games', 'import_id', 'text'],
  ]);
  await sql`create index sessions_by_import on sessions (import_id, deleted_at, edited_at) where import_id is not null`.execute(
    db,
  );
}
