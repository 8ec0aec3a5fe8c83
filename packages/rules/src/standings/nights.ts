import { DAY_MS, HOUR_MS, runningClock } from '../schedule/zones';
import type { Step } from './types';

const SMALL_HOURS_MS = 5 * HOUR_MS;
const LONGEST_BREAK_MS = 6 * HOUR_MS;

/**
 * Given session times oldest first, says which night each belongs to, as that day's midnight on a UTC clock.
 * It is the session's own day, unless play went on past midnight.
 */
export function nightFinder(timeZone: string): (playedAt: number) => { day: number; night: number } {
  const clock = runningClock(timeZone);
  let previous = { playedAt: -Infinity, night: 0 };
  return (playedAt) => {
    const wall = clock(playedAt);
    const day = Math.floor(wall / DAY_MS) * DAY_MS;
    const goesOn = wall - day < SMALL_HOURS_MS && playedAt - previous.playedAt < LONGEST_BREAK_MS;
    previous = { playedAt, night: goesOn ? previous.night : day };
    return { day, night: previous.night };
  };
}

/** "2026-03" */
export const monthOf = (day: number): string => new Date(day).toISOString().slice(0, 7);

/** A list of steps by local month and night. */
export class PlayCalendar {
  nights = 0;
  /** Oldest first, without empty months. */
  readonly months: { month: string; sessions: number }[] = [];
  /** The first session of the latest night on which one counted. */
  lastNightStart: Step | undefined;

  private readonly find: ReturnType<typeof nightFinder>;
  private seen = 0;
  private monthEnd = -Infinity;
  private current: { night: number; start: Step } | undefined;

  constructor(timeZone: string) {
    this.find = nightFinder(timeZone);
  }

  /** Takes in the steps that the list has gained since the last call. */
  catchUp(steps: readonly Step[]): this {
    for (const step of steps.slice(this.seen)) {
      const { day, night } = this.find(step.playedAt);
      if (night !== this.current?.night) {
        this.current = { night, start: step };
        this.nights++;
      }
      if (step.counted) this.lastNightStart = this.current.start;
      const month = this.months[this.months.length - 1];
      if (month && day < this.monthEnd) month.sessions++;
      else {
        this.months.push({ month: monthOf(day), sessions: 1 });
        this.monthEnd = new Date(day).setUTCMonth(new Date(day).getUTCMonth() + 1, 1);
      }
    }
    this.seen = steps.length;
    return this;
  }
}
