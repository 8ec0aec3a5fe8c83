import type { Kysely, Selectable } from 'kysely';
import type { ChatTables } from './chat';
import type { CoreTables } from './core';
import type { GoogleTables } from './google';
import type { ImportTables } from './imports';
import type { MailTables } from './mail';
import type { NotificationTables } from './notifications';
import type { ScheduleTables } from './schedule';
import type { TournamentTables } from './tournaments';

/** Times are epoch milliseconds. */
export type Tables = CoreTables &
  ScheduleTables &
  NotificationTables &
  TournamentTables &
  ChatTables &
  ImportTables &
  MailTables &
  GoogleTables;

/** The database, or a transaction on it. On SQLite, using the outer one inside a transaction hangs. */
export type Database = Kysely<Tables>;

export type Row<Table extends keyof Tables> = Selectable<Tables[Table]>;
