import {
  areRivals,
  compareNames,
  compareRivalries,
  emptyPlayerGameTally,
  outcomeOf,
  playerTallyOf,
  toInstant,
} from '@tracker/rules';
import type { PlayerAtGame, PlayerGameTally, PlayerStats } from '@tracker/rules';
import type { Row } from '../../database/tables';
import type { ProgressReader } from '../achievements/honours';
import { isOpenGuest } from '../players/service';
import { bestMarkOf, CHART_POINTS, chartOf, figuresOf, GAME_CHART_POINTS } from './figures';
import { linkTo } from './group-view';
import type { GroupView } from './group-view';
import { toRivalry } from './rivalries';

const RECENT_SESSIONS = 10;

function toGameRecord(tally: PlayerGameTally, game: Row<'games'>): PlayerStats['games'][number] {
  const best = bestMarkOf(tally, game);
  return {
    ...figuresOf(tally),
    gameId: game.id,
    gameName: game.name,
    bestScore: best?.value ?? null,
    bestScoreSessionId: best?.step.id ?? null,
  };
}

export function toPlayerAtGame(view: GroupView, ids: { playerId: string; gameId: string }): PlayerAtGame {
  const [tag, game] = [view.roster.tag(ids.playerId), view.game(ids.gameId)];
  const tally = playerTallyOf(view.standings, tag.playerId).games.get(game.id) ?? emptyPlayerGameTally();
  const historyOf = (figure: 'gameRatingAfter' | 'score'): PlayerAtGame['scoreHistory'] =>
    chartOf(tally.steps, GAME_CHART_POINTS, (step) => outcomeOf(step, tag.playerId)[figure]);
  return {
    ...tag,
    ...toGameRecord(tally, game),
    ratingHistory: historyOf('gameRatingAfter'),
    scoreHistory: historyOf('score'),
  };
}

function averageAndBest(figures: (number | null)[]): PlayerStats['group']['plays'] {
  const known = figures.filter((figure) => figure !== null);
  if (known.length === 0) return null;
  return { average: known.reduce((sum, figure) => sum + figure) / known.length, best: Math.max(...known) };
}

function groupFigures(
  { standings, allTime, roster }: GroupView,
  progress: ProgressReader,
): PlayerStats['group'] {
  const players = roster.current.flatMap((player) => {
    const tally = standings.players.get(player.id);
    return tally ? { ...figuresOf(tally), xp: progress(allTime, player).xp } : [];
  });
  return {
    plays: averageAndBest(players.map(({ plays }) => plays)),
    winRate: averageAndBest(players.map(({ winRate }) => winRate)),
    rating: averageAndBest(players.map(({ rating }) => rating)),
    xp: averageAndBest(players.map(({ xp }) => xp)),
  };
}

export function toPlayerStats(view: GroupView, progress: ProgressReader, playerId: string): PlayerStats {
  const player = view.roster.get(playerId);
  const tally = playerTallyOf(view.standings, player.id);
  const { steps, peakRating, bestStreakEnd, biggestUpset } = tally;
  const { achievements, ...levels } = progress(view.allTime, player);
  const games = [...tally.games].map(([gameId, inGame]) => toGameRecord(inGame, view.game(gameId)));

  return {
    ...view.roster.tag(player.id),
    ...figuresOf(tally),
    ...levels,
    isClaimable: isOpenGuest(player),
    achievements: achievements.map(({ code, unlockedAt }) => ({ code, unlockedAt: toInstant(unlockedAt) })),
    games: games.sort((a, b) => b.plays - a.plays || compareNames(a.gameName, b.gameName)),
    ratingHistory: chartOf(
      steps,
      CHART_POINTS,
      (step) => outcomeOf(step, player.id).ratingAfter,
      peakRating?.step,
    ),
    recentForm: steps
      .slice(-RECENT_SESSIONS)
      .map((step) => ({ ...linkTo(view, step), isWinner: outcomeOf(step, player.id).isWinner })),
    peakRating: peakRating && { ...linkTo(view, peakRating.step), rating: peakRating.value },
    bestStreakEnd: bestStreakEnd && linkTo(view, bestStreakEnd),
    asFavourite: tally.asFavourite,
    asUnderdog: tally.asUnderdog,
    biggestUpset: biggestUpset && {
      ...linkTo(view, biggestUpset.step),
      winChance: biggestUpset.value,
    },
    group: groupFigures(view, progress),
    rivals: [...tally.rivals]
      .filter(([, pair]) => areRivals(pair))
      .sort(([, a], [, b]) => compareRivalries(a, b))
      .map(([rivalId]) => toRivalry(view, player.id, rivalId)),
  };
}
