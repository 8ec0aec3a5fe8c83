import { randomUUID } from 'node:crypto';
import { DAY_MS } from '@tracker/rules';
import type { NoticeChange, NotificationKind } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import { queueMail } from '../../mail/queue';
import { localPushService } from '../../push/push-service';
import type { Services } from '../../services';
import { writeGroup } from '../groups/write-group';
import { usersWhoWant } from './settings';

/** Holds no one's name, so that deleting an account leaves none behind. */
export interface NotificationContent {
  kind: NotificationKind;
  groupId: string;
  /** The poll, event or tournament. For chat, the group. */
  subjectId: string;
  title: string;
  /** Epoch milliseconds. */
  startsAt?: number | null;
  place?: string | null;
  changes?: NoticeChange[];
  /** Whoever caused it, and so gets no mail. */
  actorId?: string;
  /** A player, whose name is looked up on reading. */
  opponentId?: string;
}

export interface NotifyingWrite {
  trx: Database;
  groupId: string;
  version: number;
  /** Read once the group is locked, so that a write that waited is judged by when it happens. */
  now: number;
  tell: (userIds: readonly string[], content: NotificationContent) => Promise<void>;
}

const MAIL_KEEPS_MS = 3 * DAY_MS;

async function fillInboxes(
  trx: Database,
  now: number,
  userIds: readonly string[],
  content: NotificationContent,
): Promise<Row<'notifications'>[]> {
  const rows = (await usersWhoWant(trx, 'inbox', content.kind, userIds)).map(
    (userId): Row<'notifications'> => ({
      id: randomUUID(),
      user_id: userId,
      group_id: content.groupId,
      kind: content.kind,
      subject_id: content.subjectId,
      title: content.title,
      starts_at: content.startsAt ?? null,
      place: content.place ?? null,
      changes: JSON.stringify(content.changes ?? []),
      opponent_id: content.opponentId ?? null,
      created_at: now,
      is_read: 0,
    }),
  );
  if (rows.length > 0) await trx.insertInto('notifications').values(rows).execute();
  return rows;
}

/** One write to a group. Its notifications and mail are stored with it, and sent after the commit. */
export async function writeAndNotify<Result>(
  services: Services,
  groupId: string,
  change: (write: NotifyingWrite) => Promise<Result>,
): Promise<Result> {
  const stored: Row<'notifications'>[] = [];
  let hasMail = false;
  const result = await writeGroup(services.db, groupId, (trx, version) => {
    const now = services.now();
    async function tell(userIds: readonly string[], content: NotificationContent): Promise<void> {
      const { kind, subjectId, changes, actorId } = content;
      stored.push(...(await fillInboxes(trx, now, userIds, content)));
      const readers = await usersWhoWant(
        trx,
        'mail',
        kind,
        userIds.filter((userId) => userId !== actorId),
      );
      await queueMail(trx, now, readers, {
        kind,
        groupId,
        details: { subjectId, changes },
        staleAt: now + MAIL_KEEPS_MS,
      });
      hasMail ||= readers.length > 0;
    }
    return change({ trx, groupId, version, now, tell });
  });
  const push = localPushService(services);
  for (const { user_id, id, kind } of stored) push.send(user_id, { id, kind });
  if (hasMail) await services.postman.wake();
  return result;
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
