import { START_RATING } from '../rating';
import { DAY_MS } from '../schedule/zones';
import { sortedByName } from '../text';
import { countBefore, outcomeOf } from './timeline';
import type { Moment, Tally } from './types';

export const REGULAR_MIN_PLAYS = 5;
const REGULAR_WITHIN_MS = 365 * DAY_MS;

export interface Contender {
  name: string;
  rating: number;
  plays: number;
  wins: number;
}

const toSixDecimals = (rating: number): number => Math.round(rating * 1e6);

function compareStanding(a: Contender, b: Contender): number {
  return (
    Number(b.plays > 0) - Number(a.plays > 0) ||
    toSixDecimals(b.rating) - toSixDecimals(a.rating) ||
    b.wins - a.wins
  );
}

/** Sorts by rating, then wins. Exact ties share a place; those who have not played come last, without one. */
export function placeContenders<Row extends Contender>(
  rows: readonly Row[],
): (Row & { place: number | null })[] {
  const sorted = sortedByName(rows).sort(compareStanding);
  let place = 0;
  return sorted.map((row, index) => {
    const above = sorted[index - 1];
    if (!above || compareStanding(above, row) !== 0) place = index + 1;
    return { ...row, place: row.plays > 0 ? place : null };
  });
}

/** `latestAt` is the view's latest counted session. A period has none, since it needs no recent play. */
export function isRegular({ steps }: Tally, latestAt = -Infinity): boolean {
  return (
    steps.length >= REGULAR_MIN_PLAYS &&
    latestAt - Number(steps[steps.length - 1]?.playedAt) <= REGULAR_WITHIN_MS
  );
}

export function opensOnRegulars(rows: readonly { plays: number; isRegular: boolean }[]): boolean {
  const regulars = rows.filter((row) => row.isRegular).length;
  return regulars >= 3 && rows.filter((row) => row.plays > 0).length - regulars >= 5;
}

export type Standing = Omit<Contender, 'name'>;

export function standingBefore(
  { steps, wins }: Tally,
  playerId: string,
  moment: Moment,
  rating: 'ratingAfter' | 'gameRatingAfter',
): Standing {
  const plays = countBefore(steps, moment);
  const last = steps[plays - 1];
  return {
    plays,
    wins: wins - steps.slice(plays).filter((step) => outcomeOf(step, playerId).isWinner).length,
    rating: last ? outcomeOf(last, playerId)[rating] : START_RATING,
  };
}

/** Places the rows, and says how many places each has gained among them since `before`. Null for one that had none. */
export function placeWithMovement<Row extends Contender & { before?: Standing }>(
  rows: readonly Row[],
): (Row & { place: number | null; placesGained: number | null })[] {
  const placed = placeContenders(rows);
  const earlier = placeContenders(placed.map((row) => ({ ...row, ...row.before, row })));
  const placeBefore = new Map(earlier.map(({ row, place }) => [row, place]));
  return placed.map((row) => {
    const before = placeBefore.get(row);
    return { ...row, placesGained: before && row.place ? before - row.place : null };
  });
}
