import { hasResult, playersIn } from './types';
import type { Lineup, Match } from './types';

export interface TableRow {
  playerId: string;
  seed: number;
  /** Players whom nothing separates share one: 1, 1, 3. */
  place: number;
  points: number;
  /** Buchholz in a Swiss, otherwise 0. */
  tiebreak: number;
  /** Points against the players on the same points and Buchholz, where those split the tie. */
  pointsAmongTied: number | null;
  hasLeft: boolean;
  wins: number;
  draws: number;
  losses: number;
  byes: number;
  /** One for each match with a result. */
  opponents: string[];
}

const sum = (values: number[]): number => values.reduce((total, value) => total + value, 0);

function pointsFrom(matches: readonly Match[], playerId: string): number {
  const own = matches.filter((match) => playersIn(match).includes(playerId));
  return sum(own.map(({ winnerId, isDraw }) => (isDraw ? 0.5 : Number(winnerId === playerId))));
}

function rowOf({ seeds, withdrawn }: Lineup, playerId: string, matches: readonly Match[]): TableRow {
  const own = matches.filter((match) => playersIn(match).includes(playerId));
  const played = own.filter(hasResult);
  const wins = played.filter((match) => match.winnerId === playerId).length;
  const draws = played.filter((match) => match.isDraw).length;
  return {
    playerId,
    seed: seeds.indexOf(playerId) + 1,
    place: 1,
    points: pointsFrom(own, playerId),
    tiebreak: 0,
    pointsAmongTied: null,
    hasLeft: withdrawn.includes(playerId),
    wins,
    draws,
    losses: played.length - wins - draws,
    byes: own.filter((match) => match.playerBId === null).length,
    opponents: played.flatMap(playersIn).filter((id) => id !== playerId),
  };
}

/** By points, then Buchholz in a Swiss, then the results among those still tied. Those who left come last. */
export function tableOf(lineup: Lineup, matches: readonly Match[]): TableRow[] {
  const { format, seeds } = lineup;
  const played = matches.filter(hasResult);
  // A Swiss round is paired as soon as the last one ends, but its bye counts only once it is under way.
  const latestRound = Math.max(0, ...played.map((match) => match.round));
  const counted = format === 'swiss' ? matches.filter((match) => match.round <= latestRound) : matches;
  const rows = seeds.map((playerId) => rowOf(lineup, playerId, counted));
  if (format === 'swiss') {
    const points = new Map(rows.map((row) => [row.playerId, row.points]));
    for (const row of rows) row.tiebreak = sum(row.opponents.map((id) => points.get(id) ?? 0));
  }
  const lead = (one: TableRow, other: TableRow): number =>
    Number(other.hasLeft) - Number(one.hasLeft) || one.points - other.points || one.tiebreak - other.tiebreak;
  for (const row of rows) {
    const tied = rows.filter((other) => lead(other, row) === 0).map((other) => other.playerId);
    const amongTied = played.filter((match) => playersIn(match).every((id) => tied.includes(id)));
    const own = pointsFrom(amongTied, row.playerId);
    const theirs = tied.map((id) => pointsFrom(amongTied, id));
    row.place +=
      rows.filter((other) => lead(other, row) > 0).length + theirs.filter((points) => points > own).length;
    if (theirs.some((points) => points !== own)) row.pointsAmongTied = own;
  }
  return rows.sort((one, other) => one.place - other.place || one.seed - other.seed);
}
