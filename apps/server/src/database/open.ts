import { join } from 'node:path';
import { Kysely, PostgresDialect, sql } from 'kysely';
import type { Dialect } from 'kysely';
import pg from 'pg';
import { causeOf, SetupError } from '../config';
import type { Config } from '../config';
import { migrate } from './migrate';
import { sqliteDialect } from './sqlite';
import type { Database, Tables } from './tables';

export function sqliteFile({ DATA_DIR }: Config): string {
  return join(DATA_DIR, 'tracker.sqlite');
}

function postgresDialect(connectionString: string, onError: (error: Error) => void): Dialect {
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    connectionString,
    types,
    connectionTimeoutMillis: 5000,
    keepAlive: true,
    keepAliveInitialDelayMillis: 10_000,
  });
  // Unheard, a connection's error would end the process.
  pool.on('error', onError).on('connect', (client) => client.on('error', onError));
  return new PostgresDialect({ pool });
}

/** Opens the database and brings its tables up to date. */
export async function openDatabase(config: Config, onError: (error: Error) => void): Promise<Database> {
  let db: Database | undefined;
  try {
    const dialect = config.DATABASE_URL
      ? postgresDialect(config.DATABASE_URL, onError)
      : sqliteDialect(sqliteFile(config));
    db = new Kysely<Tables>({ dialect });
    await migrate(db);
    return db;
  } catch (error) {
    await db?.destroy();
    if (error instanceof SetupError) throw error;
    const place = config.DATABASE_URL ? 'at DATABASE_URL' : `${sqliteFile(config)} in DATA_DIR`;
    throw new SetupError(`Cannot open the database ${place}: ${causeOf(error)}`, { cause: error });
  }
}

/** Empties SQLite's write-ahead log, where deleted rows would linger. It gives way to an outside reader. */
export async function dropDeletedData(db: Database, config: Config): Promise<void> {
  if (!config.DATABASE_URL) await sql`pragma wal_checkpoint(truncate)`.execute(db);
}
