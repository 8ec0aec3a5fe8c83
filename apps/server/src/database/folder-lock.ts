import { mkdirSync } from 'node:fs';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { causeOf, SetupError } from '../config';
import { isLocked } from './sqlite';

/**
 * Keeps a second server out of a SQLite folder, since live events would not cross between the two.
 * The lock is the system's, so it goes when the process does, however that ends.
 */
export function lockFolder(folder: string): { close: () => void } {
  let lock: Sqlite.Database | undefined;
  try {
    mkdirSync(folder, { recursive: true, mode: 0o700 });
    lock = new Sqlite(join(folder, 'tracker.lock'), { timeout: 0 });
    return lock.exec('pragma journal_mode = memory; begin exclusive');
  } catch (error) {
    lock?.close();
    throw new SetupError(
      isLocked(error)
        ? `Another server is using DATA_DIR ${folder}. Stop it, or set DATABASE_URL to share PostgreSQL.`
        : `Cannot use DATA_DIR ${folder}: ${causeOf(error)}`,
      { cause: error },
    );
  }
}
