// eslint-disable-next-line @typescript-eslint/triple-slash-reference -- the app's compiler finds it no other way
/// <reference path="./blossom.d.ts" />
import blossom from 'edmonds-blossom-fixed';
import { newMatch } from './new-match';
import { tableOf } from './table';
import type { TableRow } from './table';
import { isPending } from './types';
import type { Lineup, Match } from './types';

// Each cost outweighs the sum of all smaller ones over the 16 matches of a full round.
const POINTS_GAP_COST = 1000;
const REMATCH_COST = 100_000_000;

type HaveMet = (one: TableRow, other: TableRow) => boolean;

interface RoundPlan {
  pairs: string[][];
  rematches: number;
}

/** Players on equal points pair top half against bottom half; otherwise neighbours in the table pair. */
function costOf(ranked: TableRow[], one: TableRow, other: TableRow, haveMet: HaveMet): number {
  const halfPointsApart = 2 * (one.points - other.points);
  const level = ranked.filter((row) => row.points === one.points).length;
  const idealDistance = halfPointsApart === 0 ? Math.floor(level / 2) : 1;
  return (
    (haveMet(one, other) ? REMATCH_COST : 0) +
    halfPointsApart ** 2 * POINTS_GAP_COST +
    Math.abs(ranked.indexOf(other) - ranked.indexOf(one) - idealDistance)
  );
}

/** Solves the whole round at once, since pairing from the top down can leave only a rematch at the bottom. */
function pairEvenField(ranked: TableRow[], haveMet: HaveMet): RoundPlan {
  const edges = ranked.flatMap((one, from) =>
    ranked
      .slice(from + 1)
      .map((other, offset): [number, number, number] => [
        from,
        from + 1 + offset,
        2 * REMATCH_COST - costOf(ranked, one, other, haveMet),
      ]),
  );
  const plan: RoundPlan = { pairs: [], rematches: 0 };
  blossom(edges, true).forEach((to, from) => {
    const [one, other] = [ranked[from], ranked[to]];
    if (!one || !other || to < from) return;
    plan.pairs.push([one.playerId, other.playerId]);
    if (haveMet(one, other)) plan.rematches++;
  });
  return plan;
}

/** The bye goes to the lowest player who has had the fewest and whose bye forces no rematch, or the fewest. */
function pairOddField(ranked: TableRow[], haveMet: HaveMet): string[][] {
  let best: RoundPlan = { pairs: [], rematches: Infinity };
  const fewestByes = Math.min(...ranked.map((row) => row.byes));
  for (const resting of ranked.filter((row) => row.byes === fewestByes).reverse()) {
    const playing = ranked.filter((row) => row !== resting);
    const { pairs, rematches } = pairEvenField(playing, haveMet);
    if (rematches < best.rematches) best = { pairs: [...pairs, [resting.playerId]], rematches };
    if (rematches === 0) break;
  }
  return best.pairs;
}

/** The matches so far, and the next round once all of them are done. */
export function swissMatches(lineup: Lineup, played: readonly Match[]): Match[] {
  const round = Math.max(0, ...played.map((match) => match.round)) + 1;
  if (round > lineup.rounds || played.some(isPending)) return [...played];
  const ranked = tableOf(lineup, played).filter((row) => !row.hasLeft);
  if (ranked.length < 2) return [...played];
  const haveMet: HaveMet = (one, other) => one.opponents.includes(other.playerId);
  const pairs =
    ranked.length % 2 === 0 ? pairEvenField(ranked, haveMet).pairs : pairOddField(ranked, haveMet);
  return [...played, ...pairs.map((pair, slot) => newMatch(round, slot, pair))];
}
