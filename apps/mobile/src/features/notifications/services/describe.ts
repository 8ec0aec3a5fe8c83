import type { InboxItem, NotificationKind } from '@tracker/rules';
import { t } from 'i18next';
import type { IconName } from '@/components';
import { formatDayAndTime } from '@/i18n/format';
import type { LocalNotification } from '@/services/push';

const poll = ({ groupId, subjectId }: InboxItem): string => `/groups/${groupId}/polls/${subjectId}`;
const night = ({ groupId, subjectId }: InboxItem): string => `/groups/${groupId}/nights/${subjectId}`;

const KINDS: Record<NotificationKind, { icon: IconName; hrefOf: (item: InboxItem) => string }> = {
  poll_created: { icon: 'how-to-vote', hrefOf: poll },
  poll_reminder: { icon: 'alarm', hrefOf: poll },
  poll_closed: { icon: 'lock-clock', hrefOf: poll },
  date_chosen: { icon: 'event-available', hrefOf: night },
  event_created: { icon: 'event', hrefOf: night },
  event_changed: { icon: 'edit-calendar', hrefOf: night },
  event_cancelled: { icon: 'event-busy', hrefOf: night },
  match_ready: { icon: 'emoji-events', hrefOf: ({ subjectId }) => `/tournaments/${subjectId}` },
  chat_message: { icon: 'chat-bubble', hrefOf: ({ groupId }) => `/groups/${groupId}/chat` },
};

/** The same words for the inbox, a toast and the device. Later news of a subject replaces earlier on the device. */
export function describe(item: InboxItem): LocalNotification & { icon: IconName } {
  const { kind, subjectId, title, groupName, startsAt, opponentName } = item;
  const facts = [
    startsAt && formatDayAndTime(startsAt),
    opponentName && t('notifications.against', { name: opponentName }),
    groupName,
  ];
  return {
    id: `news:${subjectId}`,
    title: t(`notifications.titles.${kind}`, { title }),
    body: facts.filter(Boolean).join(' · '),
    href: KINDS[kind].hrefOf(item),
    icon: KINDS[kind].icon,
  };
}
