import {
  compareNames,
  compareRivalries,
  intensityOf,
  labelOf,
  outcomeOf,
  pairChance,
  pairOf,
  recordOf,
  SETTLED_PLAYS,
  splitFor,
} from '@tracker/rules';
import type { PairTally, Rivalry, RivalryDetail, Standings } from '@tracker/rules';
import { Refusal } from '../../refusal';
import { CHART_POINTS, chartOf } from './figures';
import type { GroupView } from './group-view';

type PairOdds = Pick<Rivalry, 'chanceA' | 'labelA' | 'labelB' | 'isEarlyDays'>;

function pairOdds(standings: Standings, aId: string, bId: string, gameId?: string): PairOdds {
  const a = recordOf(standings, aId, gameId);
  const b = recordOf(standings, bId, gameId);
  const chanceA = pairChance(a.rating, b.rating);
  const isEarlyDays = Math.min(a.steps.length, b.steps.length) < SETTLED_PLAYS;
  return { chanceA, labelA: labelOf(chanceA), labelB: labelOf(1 - chanceA), isEarlyDays };
}

export function toRivalry({ standings, roster }: GroupView, playerAId: string, playerBId: string): Rivalry {
  const pair = pairOf(standings, playerAId, playerBId);
  return {
    ...splitFor(playerAId, pair),
    ...pairOdds(standings, playerAId, playerBId),
    playerAId,
    playerBId,
    playerA: roster.tag(playerAId),
    playerB: roster.tag(playerBId),
    intensity: intensityOf(pair),
  };
}

/** With the higher-rated player as A. */
export function toListedRivalry(view: GroupView, { playerAId, playerBId }: PairTally): Rivalry {
  const isAhead = recordOf(view.standings, playerAId).rating >= recordOf(view.standings, playerBId).rating;
  return isAhead ? toRivalry(view, playerAId, playerBId) : toRivalry(view, playerBId, playerAId);
}

export function topRivalryOf(view: GroupView): Rivalry | null {
  const pair = topPairOf(view.standings);
  return pair && toListedRivalry(view, pair);
}

function topPairOf({ pairs }: Standings): PairTally | null {
  let top: PairTally | null = null;
  for (const pair of pairs) {
    if (intensityOf(pair) !== null && (!top || compareRivalries(pair, top) < 0)) top = pair;
  }
  return top;
}

export function resolvePair(
  { roster }: GroupView,
  ids: { playerAId: string; playerBId: string },
): [string, string] {
  const [aId, bId] = [roster.get(ids.playerAId).id, roster.get(ids.playerBId).id];
  if (aId === bId) throw new Refusal('same_player');
  return [aId, bId];
}

export function toRivalryDetail(view: GroupView, aId: string, bId: string): RivalryDetail {
  const { standings } = view;
  const pair = pairOf(standings, aId, bId);
  const games = [...pair.games].map(([gameId, split]) => ({
    ...splitFor(aId, pair, split),
    ...pairOdds(standings, aId, bId, gameId),
    gameId,
    gameName: view.game(gameId).name,
  }));
  return {
    ...toRivalry(view, aId, bId),
    ratingA: recordOf(standings, aId).rating,
    ratingB: recordOf(standings, bId).rating,
    bothWon: pair.bothWon,
    together: pair.together,
    neitherWon: pair.shared - pair.winsA - pair.winsB - pair.bothWon,
    isTopRivalry: topPairOf(standings) === pair,
    run:
      pair.run === 0
        ? null
        : { playerId: pair.run > 0 ? pair.playerAId : pair.playerBId, wins: Math.abs(pair.run) },
    games: games.sort((a, b) => b.shared - a.shared || compareNames(a.gameName, b.gameName)),
    chanceHistory: chartOf(pair.steps, CHART_POINTS, (step) =>
      pairChance(outcomeOf(step, aId).ratingAfter, outcomeOf(step, bId).ratingAfter),
    ),
  };
}
