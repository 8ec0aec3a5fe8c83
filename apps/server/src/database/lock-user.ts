import type { Database, Row } from './tables';

/** Makes other writers to this account wait for the transaction. Undefined if it has been deleted. */
export function lockUser(trx: Database, userId: string): Promise<Row<'users'> | undefined> {
  return trx
    .updateTable('users')
    .set((row) => ({ created_at: row.ref('created_at') }))
    .where('id', '=', userId)
    .returningAll()
    .executeTakeFirst();
}
