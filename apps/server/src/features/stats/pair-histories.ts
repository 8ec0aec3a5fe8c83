import { PairHistory } from '@tracker/rules';
import type { PairTally, Standings } from '@tracker/rules';

const PAIRS_KEPT = 50;

/** Standings only ever grow, since a replay makes new ones. Their pairs' histories go when they do. */
const histories = new WeakMap<Standings, Map<PairTally, PairHistory>>();

export function historyOf(standings: Standings, pair: PairTally): PairHistory {
  const byPair = histories.get(standings) ?? new Map<PairTally, PairHistory>();
  const history = byPair.get(pair) ?? new PairHistory(pair.playerAId, pair.playerBId);
  if (byPair.size >= PAIRS_KEPT) byPair.clear();
  histories.set(standings, byPair.set(pair, history));
  return history.catchUp(standings);
}
