export const HOUR_MS = 3_600_000;
export const DAY_MS = 24 * HOUR_MS;

/** Names only: Node also takes an offset such as "+01:00", which knows nothing of clock changes. */
export function isTimeZone(name: string): boolean {
  if (!/^[A-Za-z][\w+/-]{0,63}$/.test(name)) return false;
  try {
    clockOf(name);
    return true;
  } catch {
    return false;
  }
}

/** "Western European Standard Time", or "Hora padrão da Europa Ocidental". */
export function zoneNameAt(time: number, timeZone: string, locale: string): string {
  const parts = new Intl.DateTimeFormat(locale, { timeZone, timeZoneName: 'long' }).formatToParts(time);
  return parts.find((part) => part.type === 'timeZoneName')?.value ?? timeZone;
}

let lastClock: { timeZone: string; format: Intl.DateTimeFormat } | undefined;

/** Making a format takes twenty times as long as using one. */
function clockOf(timeZone: string): Intl.DateTimeFormat {
  if (lastClock?.timeZone !== timeZone) {
    const format = new Intl.DateTimeFormat('en-US', {
      timeZone,
      hour12: false,
      year: 'numeric',
      month: 'numeric',
      day: 'numeric',
      hour: 'numeric',
      minute: 'numeric',
    });
    lastClock = { timeZone, format };
  }
  return lastClock.format;
}

/** What a clock in the zone shows at an instant, as the instant at which a UTC clock shows the same. */
export function wallClock(time: number, timeZone: string): number {
  const parts = clockOf(timeZone).formatToParts(time);
  const part = (type: string): number => Number(parts.find((found) => found.type === type)?.value);
  // Some engines call midnight 24.
  const minute = Date.UTC(part('year'), part('month') - 1, part('day'), part('hour') % 24, part('minute'));
  return minute + time - Math.floor(time / 60_000) * 60_000;
}

/** `wallClock` for a long run of rising times. It looks an offset up once for as long as that holds. */
export function runningClock(timeZone: string): (time: number) => number {
  const offsetAt = (time: number): number => wallClock(time, timeZone) - time;
  let known = { from: Infinity, span: 0, offset: 0 };
  return (time) => {
    if (time < known.from || time > known.from + known.span) {
      known = { from: time, span: 20 * DAY_MS, offset: offsetAt(time) };
      while (offsetAt(time + known.span) !== known.offset) known.span = Math.floor(known.span / 2);
    }
    return time + known.offset;
  };
}

export interface ZonedTime {
  time: number;
  /** The clocks jump over the time that was asked for, so this is as much later as they jump. */
  wasSkipped: boolean;
}

/** The instant at which the zone's clocks show a time. Of one that they show twice, the first. */
export function fromWallClock(wall: number, timeZone: string): ZonedTime {
  const byOffsetAt = (near: number): number => wall - (wallClock(near, timeZone) - near);
  const [byEarlierOffset, byLaterOffset] = [byOffsetAt(wall - DAY_MS), byOffsetAt(wall + DAY_MS)];
  if (byEarlierOffset === byLaterOffset) return { time: byEarlierOffset, wasSkipped: false };
  const time = [byEarlierOffset, byLaterOffset].find((guess) => wallClock(guess, timeZone) === wall);
  return { time: time ?? byEarlierOffset, wasSkipped: time === undefined };
}

/** Calendar days: the clock time stays the same across a daylight-saving change. */
export function addDays(time: number, days: number, timeZone: string): ZonedTime {
  return fromWallClock(wallClock(time, timeZone) + days * DAY_MS, timeZone);
}
