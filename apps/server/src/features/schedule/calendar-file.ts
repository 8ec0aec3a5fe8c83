import { EVENT_REMINDER_LEAD_MS, spanOf } from '@tracker/rules';
import { createEvents } from 'ics';
import type { EventAttributes } from 'ics';
import type { EventRow } from './event-queries';

const MAX_LINE_OCTETS = 75;

/** iCalendar text can hold no control character but a tab and an escaped line break. */
function calendarText(text: string): string {
  return text.replace(/\r\n?/g, '\n').replace(/[^\P{Cc}\n\t]/gu, '');
}

function foldByOctets(line: string): string {
  let folded = '';
  let octets = 0;
  for (const character of line) {
    const size = Buffer.byteLength(character);
    const isFull = octets + size > MAX_LINE_OCTETS;
    folded += isFull ? `\r\n ${character}` : character;
    octets = (isFull ? 1 : octets) + size;
  }
  return folded;
}

export interface CalendarEntry {
  event: EventRow;
  link: string;
  isDeclined?: boolean;
}

/** A feed has a name. A file that had one would make some calendars open a new calendar for it. */
export function toCalendarFile(entries: CalendarEntry[], name?: string): string {
  const events = entries.map(({ event, link, isDeclined }): EventAttributes => {
    const title = calendarText(event.title);
    const isOff = isDeclined || event.is_cancelled === 1;
    return {
      ...spanOf(event.starts_at, event.duration_min),
      uid: event.id,
      sequence: event.revision,
      status: event.is_cancelled ? 'CANCELLED' : 'CONFIRMED',
      transp: isOff ? 'TRANSPARENT' : 'OPAQUE',
      lastModified: event.changed_at,
      title,
      location: calendarText(event.place ?? ''),
      description: link,
      alarms: isOff
        ? []
        : [
            {
              action: 'display',
              description: title,
              trigger: { minutes: EVENT_REMINDER_LEAD_MS / 60_000, before: true },
            },
          ],
    };
  });
  const { error, value } = createEvents(events, { productId: 'board-game-group-tracker', calName: name });
  if (!value) throw error;
  // The library folds lines by characters, and RFC 5545 counts octets.
  return value.replaceAll('\r\n\t', '').split('\r\n').map(foldByOctets).join('\r\n');
}
