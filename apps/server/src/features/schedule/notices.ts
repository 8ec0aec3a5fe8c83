import { HOUR_MS } from '@tracker/rules';
import type { NoticeChange, NotificationKind } from '@tracker/rules';
import type { Member } from '../../http/caller';
import { membersOf } from '../groups/members';
import type { NotificationContent, NotifyingWrite } from '../notifications/notify';
import type { EventRow } from './event-queries';
import { memberIds, pickersOf } from './people';
import type { PollRow } from './poll-queries';

export function aboutPoll(kind: NotificationKind, poll: PollRow): NotificationContent {
  return { kind, groupId: poll.group_id, subjectId: poll.id, title: poll.title, place: poll.place };
}

export function aboutEvent(kind: NotificationKind, event: EventRow): NotificationContent {
  const { group_id: groupId, id: subjectId, title, place, starts_at: startsAt } = event;
  return { kind, groupId, subjectId, title, place, startsAt };
}

/** The names whose flags are set. */
export function changesAmong(flags: Partial<Record<NoticeChange, boolean>>): NoticeChange[] {
  return (Object.keys(flags) as NoticeChange[]).filter((change) => flags[change]);
}

/** Three dates added in a row are one piece of news, for anyone who has not read the first. */
export async function tellOfPollChange(
  write: NotifyingWrite,
  poll: PollRow,
  by: Member,
  changes: NoticeChange[],
): Promise<void> {
  if (changes.length === 0) return;
  const unread = await write.trx
    .selectFrom('notifications')
    .select('user_id')
    .where('group_id', '=', poll.group_id)
    .where('subject_id', '=', poll.id)
    .where('changes', '=', JSON.stringify(changes))
    .where('is_read', '=', 0)
    .where('created_at', '>', write.now - HOUR_MS)
    .execute();
  const told = new Set(unread.map((row) => row.user_id));
  const others = (await memberIds(write, by)).filter((userId) => !told.has(userId));
  await write.tell(others, { ...aboutPoll('poll_changed', poll), changes });
}

export async function askForPick(
  write: NotifyingWrite,
  kind: 'poll_closed' | 'poll_answered',
  poll: PollRow,
  by?: Member,
): Promise<void> {
  if (poll.last_option_at <= write.now) return;
  const pickers = pickersOf(poll, await membersOf(write.trx, write.groupId));
  await write.tell(
    pickers.filter((userId) => userId !== by?.userId),
    aboutPoll(kind, poll),
  );
}
