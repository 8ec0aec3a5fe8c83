import type { Kysely } from 'kysely';
import { key, ownedBy, required } from './columns';
import { addColumns } from './new-columns';

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema
    .createTable('covers')
    .addColumn('id', 'text', key)
    .addColumn('game_id', 'text', (column) => ownedBy('games')(column).unique())
    // SQLite keeps bytes as they are in a column of any type.
    .addColumn('image', 'bytea', required)
    .execute();
  await addColumns(db, [['games', 'cover_id', 'text']]);
}
