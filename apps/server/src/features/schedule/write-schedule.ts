import type { Database } from '../../database/tables';
import type { Member } from '../../http/caller';
import type { Services } from '../../services';
import { membersOf } from '../groups/members';
import { writeGroup } from '../groups/write-group';
import { deliver, notify } from '../notifications/notify';
import type { NotificationContent, StoredNotification } from '../notifications/notify';

export interface ScheduleWrite {
  trx: Database;
  groupId: string;
  version: number;
  /** Read once the group is locked, so that a write that waited is judged by when it happens. */
  now: number;
  tell: (userIds: string[], content: NotificationContent) => Promise<void>;
}

/** One write to a group's schedule. Its notifications are stored with it and delivered after the commit. */
export async function writeSchedule<Result>(
  services: Services,
  groupId: string,
  change: (write: ScheduleWrite) => Promise<Result>,
): Promise<Result> {
  const stored: StoredNotification[] = [];
  const result = await writeGroup(services.db, groupId, (trx, version) => {
    const now = services.now();
    const tell: ScheduleWrite['tell'] = async (userIds, content) => {
      stored.push(...(await notify(trx, now, userIds, content)));
    };
    return change({ trx, groupId, version, now, tell });
  });
  deliver(services, stored);
  return result;
}

export async function memberIds({ trx, groupId }: ScheduleWrite, except?: Member): Promise<string[]> {
  const members = await membersOf(trx, groupId);
  return members.map((member) => member.user_id).filter((userId) => userId !== except?.userId);
}
