import { existsSync, renameSync, rmSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import { causeOf, SetupError } from '../config';
import type { Config } from '../config';
import { sqliteFile } from './open';

/** Copies the database as it stood at one moment, without stopping its writers. */
export function backUp(config: Config, target: string): void {
  if (config.DATABASE_URL) throw new SetupError('DATABASE_URL is set. Back up PostgreSQL with pg_dump.');
  const source = sqliteFile(config);
  if (!existsSync(source)) throw new SetupError(`There is no database at ${source}. Check DATA_DIR.`);
  if (existsSync(target)) throw new SetupError(`${target} already exists. Give the name of a new file.`);

  // An interrupted copy must not pass for a backup.
  const partial = `${target}.partial`;
  const database = new Sqlite(source, { fileMustExist: true });
  try {
    rmSync(partial, { force: true });
    database.prepare('vacuum into ?').run(partial);
    renameSync(partial, target);
  } catch (error) {
    if (existsSync(partial)) rmSync(partial);
    throw new SetupError(`Cannot write the backup ${target}: ${causeOf(error)}`, { cause: error });
  } finally {
    database.close();
  }
}
