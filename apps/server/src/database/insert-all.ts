import { setImmediate as yieldToOthers } from 'node:timers/promises';
import type { Insertable } from 'kysely';
import type { Database, Tables } from './tables';

/** Keeps a statement under SQLite's limit on parameters. */
const ROWS_PER_INSERT = 500;

export async function insertAll<Table extends keyof Tables>(
  db: Database,
  table: Table,
  rows: Insertable<Tables[Table]>[],
): Promise<void> {
  for (let start = 0; start < rows.length; start += ROWS_PER_INSERT) {
    if (start > 0) await yieldToOthers();
    await db
      .insertInto(table)
      .values(rows.slice(start, start + ROWS_PER_INSERT))
      .execute();
  }
}
