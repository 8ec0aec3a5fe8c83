import type { Database } from '../../database/tables';
import { refuse } from '../../refusal';

export async function raiseVersion(trx: Database, groupId: string): Promise<number> {
  const { version } = await trx
    .updateTable('groups')
    .set((row) => ({ version: row('version', '+', 1) }))
    .where('id', '=', groupId)
    .returning('version')
    .executeTakeFirstOrThrow(refuse('group_not_found'));
  return version;
}

/** One write to a group, in a transaction of its own unless `db` is one. Raising the version first locks the group against other writers. */
export function writeGroup<Result>(
  db: Database,
  groupId: string,
  write: (trx: Database, version: number) => Promise<Result>,
): Promise<Result> {
  const run = async (trx: Database): Promise<Result> => write(trx, await raiseVersion(trx, groupId));
  return db.isTransaction ? run(db) : db.transaction().execute(run);
}

/** For a caller who comes without a member's version, or has written since. */
export function readVersion(db: Database, groupId: string): Promise<{ groupId: string; version: number }> {
  return db
    .selectFrom('groups')
    .select(['id as groupId', 'version'])
    .where('id', '=', groupId)
    .executeTakeFirstOrThrow(refuse('group_not_found'));
}
