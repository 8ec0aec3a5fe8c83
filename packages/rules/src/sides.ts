// The one place that decides whether a session counts, and who opposes whom in it.
import { oddsAt } from './rating';
import type { Odds } from './rating';

export interface Seated {
  team?: number | null;
}

export interface Table {
  counted: boolean;
  cooperative: boolean;
  results: readonly (Seated & { isWinner: boolean })[];
}

/** Whether its players played against each other, for the record. */
export function isContest({ counted, cooperative }: Omit<Table, 'results'>): boolean {
  return counted && !cooperative;
}

export function hasTeams(seats: readonly Seated[]): boolean {
  return seats.some((seat) => seat.team);
}

/** True for team-mates, and for a seat and itself. */
export function isSameSide(one: Seated, other: Seated): boolean {
  return one === other || (Boolean(one.team) && one.team === other.team);
}

/** The teams, or without teams each player alone, in the order of their first seats. */
export function sidesOf<Seat extends Seated>(seats: readonly Seat[]): Seat[][] {
  return seats
    .map((seat) => seats.filter((other) => isSameSide(seat, other)))
    .filter((side, at) => side[0] === seats[at]);
}

export function winnersOf<Seat extends { isWinner: boolean }>(seats: readonly Seat[]): Seat[] {
  return seats.filter((seat) => seat.isWinner);
}

export function teamsProblem(seats: readonly Seated[]): 'team_missing' | 'one_team' | undefined {
  if (!hasTeams(seats)) return undefined;
  if (seats.some((seat) => !seat.team)) return 'team_missing';
  return sidesOf(seats).length < 2 ? 'one_team' : undefined;
}

type TableProblem =
  | ReturnType<typeof teamsProblem>
  | 'cooperative_teams'
  | 'too_few_players'
  | 'cooperative_split'
  | 'winner_required'
  | 'team_split';

/** Why a session cannot be stored like this. One that does not count may have one player, and any winners or none. */
export function tableProblem({ counted, cooperative, results }: Table): TableProblem {
  const isSplit = (side: Table['results']): boolean => ![0, side.length].includes(winnersOf(side).length);
  if (results.length < (counted ? 2 : 1)) return 'too_few_players';
  const ofTeams = cooperative && hasTeams(results) ? 'cooperative_teams' : teamsProblem(results);
  if (ofTeams || !counted) return ofTeams;
  if (cooperative) return isSplit(results) ? 'cooperative_split' : undefined;
  if (winnersOf(results).length === 0) return 'winner_required';
  return sidesOf(results).some(isSplit) ? 'team_split' : undefined;
}

export type RatedSeat = Seated & { rating: number };

const meanRating = (side: readonly RatedSeat[]): number =>
  side.reduce((sum, { rating }) => sum + rating, 0) / side.length;

/** A team's rating is the mean of its players'. */
export function sideRating(seat: RatedSeat, seats: readonly RatedSeat[]): number {
  return seat.team ? meanRating(seats.filter((other) => isSameSide(seat, other))) : seat.rating;
}

/** A seat's label and chance to win, which are its side's at a table of the sides. */
export function oddsOf(seat: RatedSeat, seats: readonly RatedSeat[]): Odds {
  const table = sidesOf(seats).map(meanRating);
  return table.length < 2 ? { label: 'even', winChance: 1 } : oddsAt(sideRating(seat, seats), table);
}
