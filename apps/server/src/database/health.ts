import type { Database } from './tables';

const ANSWER_LASTS_MS = 1000;
/** More room than a session takes, so that this fails no later than logging does. */
const FILLER = ' '.repeat(64 * 1024);

/** A check that rejects unless the database takes a write. Anyone can ask, so callers share one a second. */
export function createHealthCheck(db: Database): () => Promise<void> {
  let latest: Promise<void> | undefined;
  return () =>
    (latest ??= db
      .transaction()
      .execute(async (trx) => {
        await trx.insertInto('health_checks').values({ filler: FILLER }).execute();
        await trx.deleteFrom('health_checks').execute();
      })
      .finally(() => setTimeout(() => (latest = undefined), ANSWER_LASTS_MS).unref()));
}
