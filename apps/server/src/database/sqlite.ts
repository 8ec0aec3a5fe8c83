import { chmodSync, existsSync } from 'node:fs';
import { setTimeout as sleep } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { CompiledQuery, SqliteAdapter, SqliteDialect, SqliteDriver } from 'kysely';
import type { DatabaseConnection, Dialect, QueryResult, SqliteDatabase } from 'kysely';
import { LRUCache } from 'lru-cache';

const KEPT_STATEMENTS = 500;
const LOCK_WAIT_MS = 5000;
const LOCK_RETRY_MS = 20;

export function isLocked(error: unknown): boolean {
  return error instanceof Sqlite.SqliteError && error.code.startsWith('SQLITE_BUSY');
}

/** SQLite's own wait for another program's lock would stop the whole process. This one lets other queries by. */
class PatientDriver extends SqliteDriver {
  constructor(private readonly database: SqliteDatabase) {
    super({ database });
  }

  override async acquireConnection(): Promise<DatabaseConnection> {
    const connection = await super.acquireConnection();
    return {
      executeQuery: (query) => this.execute(connection, query),
      streamQuery: (query, chunkSize) => connection.streamQuery(query, chunkSize),
    };
  }

  /** Takes the write lock first, so that no later statement of the transaction has to wait for it. */
  override async beginTransaction(connection: DatabaseConnection): Promise<void> {
    await connection.executeQuery(CompiledQuery.raw('begin immediate'));
  }

  private async execute<Row>(
    connection: DatabaseConnection,
    query: CompiledQuery,
  ): Promise<QueryResult<Row>> {
    const deadline = performance.now() + LOCK_WAIT_MS;
    const mayRetry = !this.database.inTransaction;
    for (;;) {
      try {
        return await connection.executeQuery(query);
      } catch (error) {
        if (!mayRetry || !isLocked(error) || performance.now() > deadline) throw error;
      }
      await super.releaseConnection();
      await sleep(LOCK_RETRY_MS);
      await super.acquireConnection();
    }
  }
}

// Kysely assumes that SQLite cannot roll back a schema change. It can, and a failed migration needs it to.
class TransactionalAdapter extends SqliteAdapter {
  override get supportsTransactionalDdl(): boolean {
    return true;
  }
}

class ServerDialect extends SqliteDialect {
  constructor(private readonly database: SqliteDatabase) {
    super({ database });
  }

  override createDriver(): SqliteDriver {
    return new PatientDriver(this.database);
  }

  override createAdapter(): SqliteAdapter {
    return new TransactionalAdapter();
  }
}

/** Kysely prepares every query anew, which is slow and leaves native memory for the garbage collector. */
function reusingStatements(database: Sqlite.Database): SqliteDatabase {
  const statements = new LRUCache<string, Sqlite.Statement>({
    max: KEPT_STATEMENTS,
    memoMethod: (text) => database.prepare(text),
  });
  return {
    prepare: (text) => statements.memo(text),
    close: () => database.close(),
    get inTransaction() {
      return database.inTransaction;
    },
  };
}

export function sqliteDialect(file: string): Dialect {
  const database = new Sqlite(file);
  for (const part of [file, `${file}-wal`, `${file}-shm`].filter(existsSync)) chmodSync(part, 0o600);
  database.pragma('journal_mode = WAL');
  // In WAL mode the default skips most syncs, so a power cut could lose an acknowledged write.
  database.pragma('synchronous = FULL');
  database.pragma('foreign_keys = ON');
  database.pragma('secure_delete = ON');
  database.pragma('busy_timeout = 0');
  // An insert of many rows keeps a journal of its own, which would otherwise go to a file.
  database.pragma('temp_store = MEMORY');
  return new ServerDialect(reusingStatements(database));
}
