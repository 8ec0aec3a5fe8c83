import { isTimeZone, wallClock } from '@tracker/rules';
import { t } from 'i18next';
import moment from 'moment';

/** "Thu 19:00 Lisbon time", or nothing where the device's own clock shows the same. */
export function inOtherZone(startsAt: string, timeZone: string | null): string | null {
  // An old phone may not know a zone that the server does.
  if (!timeZone || !isTimeZone(timeZone)) return null;
  const time = Date.parse(startsAt);
  const there = wallClock(time, timeZone);
  if (there === time + moment(time).utcOffset() * 60_000) return null;
  const city = timeZone.replace(/.*\//, '').replace(/_/g, ' ');
  return t('schedule.inZone', { time: moment.utc(there).format('ddd LT'), city });
}
