import { optionsAhead, spanOf } from '@tracker/rules';
import type { EventSummary, PollSummary } from '@tracker/rules';

export type PollStage = 'open' | 'closed' | 'picked' | 'passed';
export type EventStage = 'upcoming' | 'started' | 'over' | 'cancelled';

/** Goes by the clock too, since the poll may have been read long ago. */
export function pollStage(poll: PollSummary & { chosenOptionId?: string | null }, now: number): PollStage {
  if (poll.chosenOptionId) return 'picked';
  if (optionsAhead(poll.options, now).length === 0) return 'passed';
  const isPastClosing = poll.closesAt !== null && Date.parse(poll.closesAt) <= now;
  return poll.status === 'closed' || isPastClosing ? 'closed' : 'open';
}

export function eventStage({ status, startsAt, durationMin }: EventSummary, now: number): EventStage {
  if (status === 'cancelled') return 'cancelled';
  if (spanOf(startsAt, durationMin).end <= now) return 'over';
  return Date.parse(startsAt) <= now ? 'started' : 'upcoming';
}

export function isAhead(event: EventSummary, now: number): boolean {
  return ['upcoming', 'started'].includes(eventStage(event, now));
}

/** When its stage can change by itself. */
export function turningPoints(poll: PollSummary): number[] {
  return [...timesOf(poll), ...(poll.closesAt ? [Date.parse(poll.closesAt)] : [])];
}

export function timesOf({ options }: PollSummary): number[] {
  return options.map((option) => Date.parse(option.startsAt));
}
