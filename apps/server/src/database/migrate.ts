import { Migrator } from 'kysely';
import type { Migration } from 'kysely';
import { SetupError } from '../config';
import * as core from './migrations/0001-core';
import * as schedule from './migrations/0002-schedule';
import * as notifications from './migrations/0003-notifications';
import * as tournaments from './migrations/0004-tournaments';
import * as chat from './migrations/0005-chat';
import * as google from './migrations/0006-google';
import * as health from './migrations/0007-health';
import * as signUps from './migrations/0008-sign-ups';
import * as matchChanges from './migrations/0009-match-changes';
import * as chatReads from './migrations/0010-chat-reads';
import * as teamsAndMerges from './migrations/0011-teams-and-merges';
import * as imports from './migrations/0012-imports';
import * as covers from './migrations/0013-covers';
import * as mail from './migrations/0014-mail';
import type { Database } from './tables';

/** A released migration never changes. Add a new one. */
const migrations: Record<string, Migration> = {
  '0001-core': core,
  '0002-schedule': schedule,
  '0003-notifications': notifications,
  '0004-tournaments': tournaments,
  '0005-chat': chat,
  '0006-google': google,
  '0007-health': health,
  '0008-sign-ups': signUps,
  '0009-match-changes': matchChanges,
  '0010-chat-reads': chatReads,
  '0011-teams-and-merges': teamsAndMerges,
  '0012-imports': imports,
  '0013-covers': covers,
  '0014-mail': mail,
};

// Kysely gives this fault no code.
const UNKNOWN_MIGRATION = /previously executed migration .* is missing/;

/** Processes that start together take turns, under a lock in the database. */
export async function migrate(db: Database): Promise<void> {
  const { error } = await new Migrator({
    db,
    provider: { getMigrations: async () => migrations },
  }).migrateToLatest();
  if (error instanceof Error && UNKNOWN_MIGRATION.test(error.message)) {
    throw new SetupError(
      'The database was written by a newer release. Upgrade this server, or restore a backup made by this release.',
    );
  }
  if (error) throw error;
}
