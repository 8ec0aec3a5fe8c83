import { eliminationMatches } from './elimination';
import { roundRobinMatches } from './round-robin';
import { swissMatches } from './swiss';
import { tableOf } from './table';
import { isPending, playersIn, wasPlayed } from './types';
import type { Lineup, Match, TournamentFormat } from './types';

export type MatchResult = Pick<Match, 'winnerId' | 'isDraw'>;

export const NO_RESULT: MatchResult = { winnerId: null, isDraw: false };

/** Fixed by the size of the field, except in a Swiss, where it is the default. */
export function usualRounds(format: TournamentFormat, players: number): number {
  if (format === 'round_robin') return players % 2 === 0 ? players - 1 : players;
  return Math.ceil(Math.log2(players));
}

/** Within this many rounds a Swiss can always avoid a rematch. */
export function roundsWithoutRematch(players: number): number {
  return Math.ceil(players / 2);
}

/** The highest rating first. Ratings that are equal at six decimals keep their order of entry. */
export function seedByRating(entered: readonly string[], ratingOf: (playerId: string) => number): string[] {
  const strength = (playerId: string): number => Math.round(ratingOf(playerId) * 1e6);
  return [...entered].sort(
    (one, other) => strength(other) - strength(one) || entered.indexOf(one) - entered.indexOf(other),
  );
}

function withPairings(lineup: Lineup, matches: Match[]): Match[] {
  if (lineup.format === 'swiss') return swissMatches(lineup, matches);
  if (lineup.format === 'single_elim') return eliminationMatches(lineup, matches);
  return matches.length > 0 ? matches : roundRobinMatches(lineup);
}

/** Of two players who have both left, the first to leave loses. */
function forfeitOf({ withdrawn }: Lineup, match: Match): Match | undefined {
  const leaver = withdrawn.find((playerId) => playersIn(match).includes(playerId));
  if (!leaver || !isPending(match)) return undefined;
  return {
    ...match,
    isForfeit: true,
    winnerId: leaver === match.playerAId ? match.playerBId : match.playerAId,
  };
}

/** Adds every pairing that is due, and forfeits the unplayed matches of those who have left. */
export function withMatchesDue(lineup: Lineup, matches: Match[]): Match[] {
  const paired = withPairings(lineup, matches);
  if (!paired.some((match) => forfeitOf(lineup, match))) return paired;
  return withMatchesDue(
    lineup,
    paired.map((match) => forfeitOf(lineup, match) ?? match),
  );
}

export function openingMatches(lineup: Lineup): Match[] {
  return withMatchesDue(lineup, []);
}

function dependsOn(format: TournamentFormat, later: Match, earlier: Match): boolean {
  if (format === 'round_robin' || later.round <= earlier.round) return false;
  return format === 'swiss' || later.slot === Math.floor(earlier.slot / 2 ** (later.round - earlier.round));
}

/** A result is settled once a match whose pairing came from it has been played. */
export function isSettled(format: TournamentFormat, matches: readonly Match[], match: Match): boolean {
  return matches.some((later) => dependsOn(format, later, match) && wasPlayed(later));
}

/** All the matches after entering, correcting or clearing the result of one that is not settled. */
export function withResult(
  lineup: Lineup,
  matches: readonly Match[],
  match: Match,
  { winnerId, isDraw }: MatchResult,
): Match[] {
  const kept = matches
    .filter((other) => !dependsOn(lineup.format, other, match))
    .map((other) => (other === match ? { ...match, winnerId, isDraw } : other));
  return withMatchesDue(lineup, kept);
}

/** The matches that are next for both of their players. */
export function readyMatches<Known extends Match>(matches: readonly Known[]): Known[] {
  const pending = matches.filter(isPending);
  const isFreeIn = (round: number, playerId: string): boolean =>
    !pending.some((match) => match.round < round && playersIn(match).includes(playerId));
  return pending.filter((match) => playersIn(match).every((id) => isFreeIn(match.round, id)));
}

export function isFinished(matches: readonly Match[]): boolean {
  return matches.length > 0 && !matches.some(isPending);
}

/** Nobody until the finish, and never someone who left or was knocked out. Players still tied share the title. */
export function championsOf(lineup: Lineup, matches: readonly Match[]): string[] {
  if (!isFinished(matches)) return [];
  return tableOf(lineup, matches)
    .filter((row) => row.place === 1 && !row.hasLeft && (lineup.format !== 'single_elim' || row.losses === 0))
    .map((row) => row.playerId);
}
