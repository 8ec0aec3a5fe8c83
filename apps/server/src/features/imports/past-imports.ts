import { toInstant } from '@tracker/rules';
import type { PastImport } from '@tracker/rules';
import { sql } from 'kysely';
import type { Expression, SqlBool } from 'kysely';
import type { Database, Tables } from '../../database/tables';
import { refuse } from '../../refusal';
import type { SessionWrite } from '../sessions/store';

export async function listImports(db: Database, groupId: string): Promise<PastImport[]> {
  const rows = await db
    .selectFrom('imports')
    .leftJoin('sessions', (join) => join.onRef('import_id', '=', 'imports.id').on('deleted_at', 'is', null))
    .select(['imports.id', 'file_name as fileName', 'created_at'])
    .select(({ fn }) => [
      fn.count<number>('import_id').as('sessions'),
      fn.count<number>('edited_at').as('editedSessions'),
    ])
    .where('imports.group_id', '=', groupId)
    .where('is_undoable', '=', 1)
    .groupBy('imports.id')
    .orderBy('imports.seq', 'desc')
    .execute();
  return rows.map((row) => ({ ...row, importedAt: toInstant(row.created_at) }));
}

type Use = { [Table in keyof Tables]: [Table, keyof Tables[Table] & string] }[keyof Tables];

const USES: Record<'players' | 'games', Use[]> = {
  players: [
    ['session_results', 'player_id'],
    ['tournament_entries', 'player_id'],
    ['event_guests', 'player_id'],
  ],
  games: [
    ['sessions', 'game_id'],
    ['tournaments', 'game_id'],
    ['covers', 'game_id'],
  ],
};

/** Also those of earlier undone imports, which this one may have been the last to use. */
async function deleteUnused(trx: Database, groupId: string, table: keyof typeof USES): Promise<void> {
  const imports = trx.selectFrom('imports').where('imports.group_id', '=', groupId);
  const isUnusedBy = ([user, column]: Use): Expression<SqlBool> =>
    sql`not exists (select 1 from ${sql.table(user)} where ${sql.ref(`${user}.${column}`)} = ${sql.ref(`${table}.id`)})`;
  await trx
    .deleteFrom(table)
    .where('group_id', '=', groupId)
    .where('import_id', 'in', imports.select('imports.id').where('is_undoable', '=', 0))
    .where('id', 'not in', imports.innerJoin('import_matches', 'import_id', 'imports.id').select('target_id'))
    // Neither side of a claim or a merge.
    .where(
      'counts_as',
      'not in',
      trx
        .selectFrom(table)
        .select('counts_as')
        .where('group_id', '=', groupId)
        .whereRef('counts_as', '!=', 'id'),
    )
    .where((row) => row.and(USES[table].map(isUnusedBy)))
    .execute();
}

export async function undoImport(
  { trx, groupId, version, now }: SessionWrite,
  importId: string,
): Promise<void> {
  await trx
    .updateTable('imports')
    .set({ is_undoable: 0 })
    .where('id', '=', importId)
    .where('group_id', '=', groupId)
    .returning('id')
    .executeTakeFirstOrThrow(refuse('import_not_found'));
  await trx.deleteFrom('import_matches').where('import_id', '=', importId).execute();
  await trx
    .deleteFrom('session_results')
    .where('session_id', 'in', trx.selectFrom('sessions').select('id').where('import_id', '=', importId))
    .execute();
  // Empty rows stay, by which cached standings learn that the sessions have gone.
  await trx
    .updateTable('sessions')
    .set({ deleted_at: now, changed_in: version, game_id: null, notes: null })
    .where('import_id', '=', importId)
    .execute();
  await deleteUnused(trx, groupId, 'players');
  await deleteUnused(trx, groupId, 'games');
}
