import type { ColumnDataType, ColumnDefinitionBuilderCallback, Kysely } from 'kysely';

type NewColumn = [table: string, name: string, type: ColumnDataType, rules?: ColumnDefinitionBuilderCallback];

export const startsAtZero: ColumnDefinitionBuilderCallback = (column) => column.notNull().defaultTo(0);

/** SQLite adds one column to a statement. */
export async function addColumns({ schema }: Kysely<unknown>, columns: NewColumn[]): Promise<void> {
  for (const [table, ...column] of columns)
    await schema
      .alterTable(table)
      .addColumn(...column)
      .execute();
}
