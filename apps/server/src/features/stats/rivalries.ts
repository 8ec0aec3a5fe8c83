import {
  compareNames,
  intensityOf,
  labelOf,
  outcomeOf,
  pairChance,
  pairOf,
  rankedRivalries,
  recordOf,
  SETTLED_PLAYS,
  splitFor,
} from '@tracker/rules';
import type { PairTally, Rivalry, RivalryDetail, Standings } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { Refusal } from '../../refusal';
import { readRoster } from '../players/roster';
import { CHART_POINTS, chartOf } from './figures';
import type { GroupView } from './group-view';
import { historyOf } from './pair-histories';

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
  const [pair] = rankedRivalries(view.standings, 1);
  return pair ? toListedRivalry(view, pair) : null;
}

export async function resolvePair(
  db: Database,
  ids: { groupId: string; playerAId: string; playerBId: string },
): Promise<[string, string]> {
  const roster = await readRoster(db, ids.groupId, [ids.playerAId, ids.playerBId]);
  const [aId, bId] = [roster.get(ids.playerAId).id, roster.get(ids.playerBId).id];
  if (aId === bId) throw new Refusal('same_player');
  return [aId, bId];
}

export function toRivalryDetail(view: GroupView, aId: string, bId: string): RivalryDetail {
  const { standings } = view;
  const pair = pairOf(standings, aId, bId);
  const history = historyOf(standings, pair);
  const games = [...history.games].map(([gameId, split]) => ({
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
    together: { plays: pair.playsTogether, wins: pair.winsTogether },
    neitherWon: pair.shared - pair.winsA - pair.winsB - pair.bothWon,
    isTopRivalry: rankedRivalries(standings, 1)[0] === pair,
    run:
      pair.run === 0
        ? null
        : { playerId: pair.run > 0 ? pair.playerAId : pair.playerBId, wins: Math.abs(pair.run) },
    games: games.sort((a, b) => b.shared - a.shared || compareNames(a.gameName, b.gameName)),
    chanceHistory: chartOf(history.steps, CHART_POINTS, (step) =>
      pairChance(outcomeOf(step, aId).ratingAfter, outcomeOf(step, bId).ratingAfter),
    ),
  };
}
