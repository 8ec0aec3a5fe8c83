import { z } from 'zod';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { id, instant, linkSecret, listOf, nothing } from './fields';

export const INBOX_SIZE = 100;
/** The socket event that carries one `InboxItem` to its user. */
export const NOTIFICATION_EVENT = 'notification';

export const MAILED_KINDS = [
  'poll_created',
  'poll_reminder',
  'poll_changed',
  'poll_answered',
  'poll_closed',
  'date_chosen',
  'event_created',
  'event_changed',
  'event_cancelled',
  'event_reminder',
] as const;
export type MailedKind = (typeof MAILED_KINDS)[number];

export const NOTIFICATION_KINDS = [...MAILED_KINDS, 'match_ready', 'chat_message'] as const;
export type NotificationKind = (typeof NOTIFICATION_KINDS)[number];

export const notificationProblems = {} as const satisfies ProblemTable;

const kind = z.enum(NOTIFICATION_KINDS);

const mailedKind = z.enum(MAILED_KINDS);

export const noticeChanges = z.array(
  z.enum(['time', 'place', 'title', 'length', 'date_added', 'date_removed', 'reopened']),
);
export type NoticeChange = z.output<typeof noticeChanges>[number];

export const inboxItem = z.object({
  id,
  kind,
  groupId: id,
  groupName: z.string(),
  /** The poll, event or tournament that it is about. For chat, the group. */
  subjectId: id,
  title: z.string(),
  startsAt: instant.nullable(),
  place: z.string().nullable().default(null),
  /** With `poll_changed` and `event_changed`. */
  changes: noticeChanges.default([]),
  /** With `match_ready`. */
  opponentName: z.string().nullable().default(null),
  createdAt: instant,
  isRead: z.boolean(),
});
export type InboxItem = z.output<typeof inboxItem>;

const switches = z.record(z.string(), z.boolean());

export const notificationsApi = {
  listNotifications: endpoint({
    method: 'GET',
    path: '/notifications',
    summary: "The caller's latest 100 notifications, newest first, and how many of them are unread",
    response: listOf(inboxItem).extend({ unreadCount: z.int() }),
    events: ['inbox.changed', 'tournament.changed'],
  }),
  markNotificationsRead: endpoint({
    method: 'POST',
    path: '/notifications/read',
    summary: 'Mark notifications as read. One about chat leaves the inbox.',
    body: z.object({ ids: z.array(id).min(1).max(INBOX_SIZE) }),
    response: nothing,
    events: ['inbox.changed'],
  }),
  getNotificationSettings: endpoint({
    method: 'GET',
    path: '/notifications/settings',
    summary: 'Which kinds of notification the caller gets',
    response: switches,
    events: ['inbox.changed'],
  }),
  setNotificationSettings: endpoint({
    method: 'PATCH',
    path: '/notifications/settings',
    summary: 'Turn kinds of notification on or off. Those left out stay as they were.',
    body: z.partialRecord(kind, z.boolean()),
    response: switches,
    events: ['inbox.changed'],
  }),
  getMailSettings: endpoint({
    method: 'GET',
    path: '/notifications/mail-settings',
    summary: 'Which kinds of notification the caller gets by mail',
    response: switches,
    events: ['inbox.changed'],
  }),
  setMailSettings: endpoint({
    method: 'PATCH',
    path: '/notifications/mail-settings',
    summary: 'Turn kinds of mail on or off. Those left out stay as they were.',
    body: z.partialRecord(mailedKind, z.boolean()),
    response: switches,
    events: ['inbox.changed'],
  }),
  openUnsubscribe: endpoint({
    method: 'GET',
    path: '/unsubscribe',
    summary: 'Redirect to the page that stops mail. Opening it changes nothing.',
    access: 'public',
    query: z.object({ key: linkSecret }),
    response: z.string(),
    produces: 'text/plain',
  }),
  unsubscribe: endpoint({
    method: 'POST',
    path: '/unsubscribe',
    summary: "Stop one kind of mail or all, with a mail's key. It takes RFC 8058's one-click form.",
    access: 'public',
    query: z.object({ key: linkSecret, kind: mailedKind.optional() }),
    response: nothing,
  }),
};
