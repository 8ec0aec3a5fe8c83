import { EVENT_REMINDER_LEAD_MS, pathTo } from '@tracker/rules';
import type { Agenda } from '@tracker/rules';
import type { Reminder } from '@/services/push/types';

type AgendaEvent = Agenda['events'][number];

/** One for each event that the user has not declined. */
export function remindersFor(events: AgendaEvent[], describe: (event: AgendaEvent) => string): Reminder[] {
  return events
    .filter((event) => event.myReply !== 'no')
    .map((event) => ({
      id: event.id,
      at: Date.parse(event.startsAt) - EVENT_REMINDER_LEAD_MS,
      title: event.title,
      body: describe(event),
      href: pathTo('event', { groupId: event.groupId, eventId: event.id }),
    }));
}
