import { PlayCalendar } from '@tracker/rules';
import type { Step } from '@tracker/rules';

const ZONES_KEPT = 8;

/** A list of steps only ever grows, since a replay makes new ones. Its calendars go when it does. */
const calendars = new WeakMap<readonly Step[], Map<string, PlayCalendar>>();

export function calendarOf(steps: readonly Step[], timeZone: string): PlayCalendar {
  const byZone = calendars.get(steps) ?? new Map<string, PlayCalendar>();
  const calendar = byZone.get(timeZone) ?? new PlayCalendar(timeZone);
  if (byZone.size >= ZONES_KEPT) byZone.clear();
  calendars.set(steps, byZone.set(timeZone, calendar));
  return calendar.catchUp(steps);
}
