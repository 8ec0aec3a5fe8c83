import type { Kysely } from 'kysely';
import { required } from './columns';

export async function up({ schema }: Kysely<unknown>): Promise<void> {
  await schema.createTable('health_checks').addColumn('filler', 'text', required).execute();
}
