import type { Odds } from '../rating';
import { oddsOf } from '../sides';
import { emptyPairTally, listedSteps, playerTallyOf } from './tallies';
import { compareMoments } from './timeline';
import type { Outcome, PairTally, Split, Standings, Step } from './types';

export const RIVALRY_MIN_SESSIONS = 5;

const closeness = ({ shared, winsA, winsB }: Split): number => shared - Math.abs(winsA - winsB);

/** Two players of whom neither has beaten the other are not rivals. */
export function areRivals({ winsA, winsB }: Split): boolean {
  return winsA + winsB > 0;
}

export function intensityOf(split: Split): number | null {
  return split.shared >= RIVALRY_MIN_SESSIONS && areRivals(split) ? closeness(split) : null;
}

/** Of one player's records as A: whom they trail by most, and whom they lead by most. A tie goes to the longer record. */
export function nemesisAndFavourite<Pair extends Split>(
  records: readonly Pair[],
): { nemesis?: Pair; favourite?: Pair } {
  const widest = (sign: number): Pair | undefined => {
    const lead = ({ winsA, winsB }: Split): number => sign * (winsA - winsB);
    return records
      .filter((record) => lead(record) > 0)
      .sort((a, b) => lead(b) - lead(a) || b.winsA - a.winsA)[0];
  };
  return { nemesis: widest(-1), favourite: widest(1) };
}

/** The most intense first; then more decided sessions; then the more recent session. */
export function compareRivalries(a: PairTally, b: PairTally): number {
  return (
    Number(intensityOf(b) !== null) - Number(intensityOf(a) !== null) ||
    closeness(b) - closeness(a) ||
    b.winsA + b.winsB - (a.winsA + a.winsB) ||
    (a.last && b.last ? compareMoments(b.last, a.last) : 0) ||
    (a.playerAId + a.playerBId < b.playerAId + b.playerBId ? -1 : 1)
  );
}

/** The first `most`. A large group has too many pairs to sort whole, so it keeps only those that can still make the list. */
export function rankedRivalries({ pairs }: Standings, most = Infinity): PairTally[] {
  let best: PairTally[] = [];
  let lastListed: PairTally | undefined;
  for (const pair of pairs) {
    if (intensityOf(pair) === null || (lastListed && compareRivalries(pair, lastListed) > 0)) continue;
    if (best.push(pair) < 2 * most) continue;
    best = best.sort(compareRivalries).slice(0, most);
    lastListed = best[most - 1];
  }
  return best.sort(compareRivalries).slice(0, most);
}

/** A pair's record, empty if they have never met. Its A and B may be either way round: see `splitFor`. */
export function pairOf(standings: Standings, oneId: string, otherId: string): PairTally {
  return standings.players.get(oneId)?.rivals.get(otherId) ?? emptyPairTally(oneId, otherId);
}

/** In any kind of session. Only the shorter of the two histories is searched. */
export function havePlayedTogether(standings: Standings, oneId: string, otherId: string): boolean {
  const { steps } = playerTallyOf(standings, oneId);
  if (steps.length > playerTallyOf(standings, otherId).steps.length)
    return havePlayedTogether(standings, otherId, oneId);
  return listedSteps(standings, oneId)
    .flat()
    .some((step) => step.results.some((result) => result.playerId === otherId));
}

/** One of a pair's splits, turned so that `playerId` is A. */
export function splitFor(playerId: string, pair: PairTally, { shared, winsA, winsB }: Split = pair): Split {
  return playerId === pair.playerAId ? { shared, winsA, winsB } : { shared, winsA: winsB, winsB: winsA };
}

export function oddsBefore(step: Step, outcome: Outcome): Odds {
  const own = { team: outcome.team, rating: outcome.ratingBefore };
  return oddsOf(
    own,
    step.results.map((other) => (other === outcome ? own : { team: other.team, rating: other.ratingBefore })),
  );
}
