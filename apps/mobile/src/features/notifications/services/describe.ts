import { pathOfNotice, wordNotice } from '@tracker/rules';
import type { InboxItem, NotificationKind } from '@tracker/rules';
import type { IconName } from '@/components';
import { currentLanguage } from '@/i18n';
import { formatDayAndTime } from '@/i18n/format';
import type { LocalNotification } from '@/services/push';

const ICONS: Record<NotificationKind, IconName> = {
  poll_created: 'how-to-vote',
  poll_reminder: 'alarm',
  poll_changed: 'edit-calendar',
  poll_answered: 'done-all',
  poll_closed: 'lock-clock',
  date_chosen: 'event-available',
  event_created: 'event',
  event_changed: 'edit-calendar',
  event_cancelled: 'event-busy',
  event_reminder: 'alarm',
  match_ready: 'emoji-events',
  chat_message: 'chat-bubble',
};

/** For the inbox, a toast and the device. Later news of a subject replaces earlier on the device. */
export function describe(item: InboxItem): LocalNotification & { icon: IconName } {
  const { title, facts } = wordNotice(item, currentLanguage(), formatDayAndTime);
  return {
    id: `news:${item.subjectId}`,
    title,
    body: facts.join(' · '),
    href: pathOfNotice(item),
    icon: ICONS[item.kind],
  };
}
