import { DAY_MS, fromWallClock, HOUR_MS, wallClock } from './zones';

export const DEFAULT_EVENT_MINUTES = 240;
export const MAX_EVENT_MINUTES = 72 * 60;
export const EVENT_REMINDER_LEAD_MS = 2 * HOUR_MS;

/** Epoch milliseconds. */
export interface Span {
  start: number;
  end: number;
}

export function spanOf(startsAt: string | number, durationMin = DEFAULT_EVENT_MINUTES): Span {
  const start = new Date(startsAt).getTime();
  return { start, end: start + durationMin * 60_000 };
}

export function spansOverlap(a: Span, b: Span): boolean {
  return a.start < b.end && b.start < a.end;
}

/** From shortly before the start, for those who come early, until a week after, for those who log late. */
export function isTimeToLog({ start, end }: Span, now: number): boolean {
  return now >= start - EVENT_REMINDER_LEAD_MS && now < end + 7 * DAY_MS;
}

/** The date for a session that is logged after its night: the end, within the day it began. Null means now. */
export function playedAtOfEvent({ start, end }: Span, now: number, timeZone: string): number | null {
  const nextDay = fromWallClock(
    (Math.floor(wallClock(start, timeZone) / DAY_MS) + 1) * DAY_MS,
    timeZone,
  ).time;
  return now < Math.max(end, nextDay) ? null : Math.min(end, nextDay - 60_000);
}

/** Named for the day where the reader is. */
export function calendarFileName(start: number, timeZone: string): string {
  return `game-night-${new Date(wallClock(start, timeZone)).toISOString().slice(0, 10)}.ics`;
}

/** A game whose player counts are unknown is not said to fit. */
export function fitsTable(
  { minPlayers, maxPlayers }: { minPlayers: number | null; maxPlayers: number | null },
  players: number,
): boolean {
  if (minPlayers === null && maxPlayers === null) return false;
  return players >= (minPlayers ?? 1) && players <= (maxPlayers ?? Infinity);
}
