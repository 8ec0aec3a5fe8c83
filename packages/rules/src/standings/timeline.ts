import { toInstant } from '../contract/fields';
import type { Moment, Outcome, Period, Step } from './types';

export function compareMoments(a: Moment, b: Moment): number {
  return a.playedAt - b.playedAt || a.seq - b.seq;
}

/** How many of the steps come before a moment. A binary search, so that no read grows with history. */
export function countBefore(steps: readonly Step[], moment: Moment): number {
  let low = 0;
  let high = steps.length;
  while (low < high) {
    const middle = (low + high) >>> 1;
    const step = steps[middle];
    if (step && compareMoments(step, moment) < 0) low = middle + 1;
    else high = middle;
  }
  return low;
}

/** Where a period's steps start and end in a list. */
export function boundsOf(
  steps: readonly Step[],
  { from = -Infinity, to = Infinity }: Period,
): [start: number, end: number] {
  const place = (playedAt: number): number => countBefore(steps, { playedAt, seq: -1 });
  return [place(from), place(to)];
}

/** Up to `size` of a period's steps before a moment, newest first, from some lists that share none. */
export function pageBefore(
  lists: readonly (readonly Step[])[],
  before: Moment | undefined,
  size: number,
  period: Period = {},
): { page: Step[]; hasMore: boolean } {
  const latest = lists.flatMap((steps) => {
    const [start, last] = boundsOf(steps, period);
    const end = before ? Math.min(last, countBefore(steps, before)) : last;
    return steps.slice(Math.max(start, end - size - 1), end);
  });
  return { page: latest.sort(compareMoments).reverse().slice(0, size), hasMore: latest.length > size };
}

/** At most `most` evenly spaced steps for a chart, always with the first, the last and `landmark`. */
export function sampleSteps(steps: readonly Step[], most: number, landmark?: Step): Step[] {
  if (steps.length <= most) return [...steps];
  const stride = (steps.length - 1) / (most - 1);
  const sample = Array.from({ length: most }, (_, index) => steps[Math.round(index * stride)] ?? []).flat();
  if (landmark && !sample.includes(landmark))
    sample[Math.min(countBefore(sample, landmark), most - 2)] = landmark;
  return sample;
}

export function outcomeOf(step: Step, playerId: string): Outcome {
  const outcome = step.results.find((result) => result.playerId === playerId);
  if (!outcome) throw new Error(`Player ${playerId} is not in session ${step.id}`);
  return outcome;
}

export function playedAtOf(step: Step | undefined): string | null {
  return step ? toInstant(step.playedAt) : null;
}
