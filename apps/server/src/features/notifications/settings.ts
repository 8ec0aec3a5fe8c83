import { MAILED_KINDS, NOTIFICATION_KINDS } from '@tracker/rules';
import type { NotificationKind } from '@tracker/rules';
import type { Database } from '../../database/tables';

const CHANNELS = {
  inbox: { table: 'muted_notifications', kinds: NOTIFICATION_KINDS },
  mail: { table: 'muted_mail', kinds: MAILED_KINDS },
} as const;
export type Channel = keyof typeof CHANNELS;

export async function readSettings(
  db: Database,
  channel: Channel,
  userId: string,
): Promise<Record<string, boolean>> {
  const { table, kinds } = CHANNELS[channel];
  const muted = await db.selectFrom(table).select('kind').where('user_id', '=', userId).execute();
  return Object.fromEntries(kinds.map((kind) => [kind, !muted.some((row) => row.kind === kind)]));
}

export function changeSettings(
  db: Database,
  channel: Channel,
  userId: string,
  changes: Partial<Record<NotificationKind, boolean>>,
): Promise<void> {
  const { table, kinds } = CHANNELS[channel];
  return db.transaction().execute(async (trx) => {
    for (const kind of kinds) {
      if (changes[kind] === true) {
        await trx.deleteFrom(table).where('user_id', '=', userId).where('kind', '=', kind).execute();
      } else if (changes[kind] === false) {
        await trx
          .insertInto(table)
          .values({ user_id: userId, kind })
          .onConflict((conflict) => conflict.doNothing())
          .execute();
      }
    }
  });
}

export async function usersWhoWant(
  db: Database,
  channel: Channel,
  kind: NotificationKind,
  userIds: readonly string[],
): Promise<string[]> {
  const { table, kinds } = CHANNELS[channel];
  if (userIds.length === 0 || !kinds.some((carried) => carried === kind)) return [];
  const users = await db
    .selectFrom('users')
    .select('id')
    .where('id', 'in', userIds)
    .where(
      'id',
      'not in',
      db.selectFrom(table).select('user_id').where('user_id', 'in', userIds).where('kind', '=', kind),
    )
    .execute();
  return users.map((user) => user.id);
}
