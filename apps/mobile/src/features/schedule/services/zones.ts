import { isTimeZone, wallClock, zoneNameAt } from '@tracker/rules';
import { t } from 'i18next';
import moment from 'moment';
import { currentLanguage } from '@/i18n';

/** "Thu 19:00 Lisbon time", or nothing where the device's own clock shows the same. */
export function inOtherZone(startsAt: string, timeZone: string | null): string | null {
  // An old phone may not know a zone that the server does.
  if (!timeZone || !isTimeZone(timeZone)) return null;
  const time = Date.parse(startsAt);
  const there = wallClock(time, timeZone);
  if (there === time + moment(time).utcOffset() * 60_000) return null;
  // A zone's id holds its city in English.
  const zone =
    currentLanguage() === 'pt'
      ? zoneNameAt(time, timeZone, 'pt-PT')
      : timeZone.replace(/.*\//, '').replace(/_/g, ' ');
  return t('schedule.inZone', { time: moment.utc(there).format('ddd LT'), zone });
}
