import { z } from 'zod';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { id, instant, listOf, nothing } from './fields';

export const INBOX_SIZE = 100;
/** The socket event that carries one `InboxItem` to its user. */
export const NOTIFICATION_EVENT = 'notification';

export const NOTIFICATION_KINDS = [
  'poll_created',
  'poll_reminder',
  'poll_closed',
  'date_chosen',
  'event_created',
  'event_changed',
  'event_cancelled',
  'match_ready',
  'chat_message',
] as const;
export type NotificationKind = (typeof NOTIFICATION_KINDS)[number];

export const notificationProblems = {} as const satisfies ProblemTable;

const kind = z.enum(NOTIFICATION_KINDS);

export const inboxItem = z.object({
  id,
  kind,
  groupId: id,
  groupName: z.string(),
  /** The poll, event or tournament that it is about. For chat, the group. */
  subjectId: id,
  title: z.string(),
  startsAt: instant.nullable(),
  /** With `match_ready`. */
  opponentName: z.string().nullable().default(null),
  createdAt: instant,
  isRead: z.boolean(),
});
export type InboxItem = z.output<typeof inboxItem>;

const notificationSettings = z.record(kind, z.boolean());
export type NotificationSettings = z.output<typeof notificationSettings>;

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
    response: notificationSettings,
    events: ['inbox.changed'],
  }),
  setNotificationSettings: endpoint({
    method: 'PATCH',
    path: '/notifications/settings',
    summary: 'Turn kinds of notification on or off. Those left out stay as they were.',
    body: z.partialRecord(kind, z.boolean()),
    response: notificationSettings,
    events: ['inbox.changed'],
  }),
};
