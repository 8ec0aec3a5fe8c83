import { randomUUID } from 'node:crypto';
import type { NotificationKind } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import { localPushService } from '../../push/push-service';
import type { Services } from '../../services';

/** Holds no one's name, so that deleting an account leaves none behind. */
export interface NotificationContent {
  kind: NotificationKind;
  groupId: string;
  /** The poll, event or tournament. For chat, the group. */
  subjectId: string;
  title: string;
  /** Epoch milliseconds. */
  startsAt?: number | null;
  /** A player, whose name is looked up on reading. */
  opponentId?: string;
}

export type StoredNotification = Row<'notifications'>;

async function usersWhoWant(
  trx: Database,
  kind: NotificationKind,
  userIds: readonly string[],
): Promise<string[]> {
  if (userIds.length === 0) return [];
  const users = await trx
    .selectFrom('users')
    .leftJoin('muted_notifications as muted', (join) =>
      join.onRef('muted.user_id', '=', 'users.id').on('muted.kind', '=', kind),
    )
    .select('users.id')
    .where('users.id', 'in', userIds)
    .where('muted.kind', 'is', null)
    .execute();
  return users.map((user) => user.id);
}

/** Fills the inboxes within the caller's transaction. Hand the result to `deliver` after the commit. */
export async function notify(
  trx: Database,
  now: number,
  userIds: readonly string[],
  { kind, groupId, subjectId, title, startsAt, opponentId }: NotificationContent,
): Promise<StoredNotification[]> {
  const stored = (await usersWhoWant(trx, kind, userIds)).map((userId): StoredNotification => ({
    id: randomUUID(),
    user_id: userId,
    group_id: groupId,
    kind,
    subject_id: subjectId,
    title,
    starts_at: startsAt ?? null,
    opponent_id: opponentId ?? null,
    created_at: now,
    is_read: 0,
  }));
  if (stored.length > 0) await trx.insertInto('notifications').values(stored).execute();
  return stored;
}

export function deliver(services: Services, stored: readonly StoredNotification[]): void {
  const push = localPushService(services);
  for (const { user_id, id, kind } of stored) push.send(user_id, { id, kind });
}

/** Takes a subject's notifications out of every inbox, as when it is deleted. */
export async function withdraw(trx: Database, groupId: string, subjectId: string): Promise<void> {
  await trx
    .deleteFrom('notifications')
    .where('group_id', '=', groupId)
    .where('subject_id', '=', subjectId)
    .execute();
}

export async function retitle(
  trx: Database,
  groupId: string,
  subjectId: string,
  title: string,
): Promise<void> {
  await trx
    .updateTable('notifications')
    .set({ title })
    .where('group_id', '=', groupId)
    .where('subject_id', '=', subjectId)
    .execute();
}
