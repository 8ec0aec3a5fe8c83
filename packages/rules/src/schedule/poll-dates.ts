import { addDays, DAY_MS, fromWallClock, HOUR_MS, wallClock } from './zones';
import type { ZonedTime } from './zones';

export const MIN_POLL_OPTIONS = 2;
export const MAX_POLL_OPTIONS = 10;

const EVENING_MS = 19 * HOUR_MS;
const WEEK_MS = 7 * DAY_MS;

/** What is wrong with each date, if anything. Of two equal dates, the second is the duplicate. */
export function dateProblems(
  times: readonly number[],
  now: number,
): ('date_in_past' | 'duplicate_date' | undefined)[] {
  return times.map((time, index) => {
    if (time <= now) return 'date_in_past';
    return times.indexOf(time) < index ? 'duplicate_date' : undefined;
  });
}

export function closingProblem(
  closesAt: number,
  times: readonly number[],
  now: number,
): 'closing_in_past' | 'closing_after_last_date' | undefined {
  if (closesAt <= now) return 'closing_in_past';
  return closesAt > Math.max(...times) ? 'closing_after_last_date' : undefined;
}

/** A day before the first date. Where that leaves under 12 hours to vote: 3 hours before it, or half way to it. */
export function defaultClosingTime(times: readonly number[], now: number, timeZone: string): number {
  const first = Math.min(...times.filter((time) => time > now), Math.max(...times));
  const dayBefore = addDays(first, -1, timeZone).time;
  return dayBefore - now >= 12 * HOUR_MS
    ? dayBefore
    : Math.max(first - 3 * HOUR_MS, Math.ceil((now + first) / 2));
}

/** 19:00, a week from today. */
export function defaultFirstDate(now: number, timeZone: string): number {
  const midnight = Math.floor(wallClock(now, timeZone) / DAY_MS) * DAY_MS;
  return fromWallClock(midnight + WEEK_MS + EVENING_MS, timeZone).time;
}

/** The same weekdays and clock times, the fewest whole weeks later that puts them all ahead and after the old ones. */
export function repeatDates(times: readonly number[], now: number, timeZone: string): ZonedTime[] {
  const after = wallClock(Math.max(now, ...times), timeZone);
  const weeks = Math.floor((after - wallClock(Math.min(...times), timeZone)) / WEEK_MS) + 1;
  return times.map((time) => addDays(time, 7 * weeks, timeZone));
}

export interface PollTimes {
  closesAt: number | null;
  lastOptionAt: number;
  isPicked: boolean;
}

/** Read from the clock rather than stored, so that it is right whether or not any timer ran. */
export function isPollOpen({ closesAt, lastOptionAt, isPicked }: PollTimes, now: number): boolean {
  return !isPicked && now < (closesAt ?? lastOptionAt);
}

export function canRemindAgain(remindedAt: number | null, now: number): boolean {
  return remindedAt === null || now - remindedAt >= DAY_MS;
}
