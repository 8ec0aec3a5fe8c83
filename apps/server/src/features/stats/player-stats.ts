import {
  areRivals,
  compareNames,
  compareRivalries,
  outcomeOf,
  playerTallyOf,
  sampleSteps,
  toInstant,
  winRateOf,
} from '@tracker/rules';
import type { PlayerStats, Step, Tally } from '@tracker/rules';
import { isOpenGuest } from '../players/service';
import { bestMarkOf } from './group-view';
import type { GroupView } from './group-view';
import type { ProgressReader } from './honours';
import { CHART_POINTS, toRivalry } from './rivalries';

const RECENT_SESSIONS = 10;

type Figures = Pick<PlayerStats, 'plays' | 'wins' | 'winRate' | 'rating' | 'currentStreak' | 'bestStreak'>;

export function figuresOf({ steps, wins, rating, currentStreak, bestStreak }: Tally): Figures {
  return {
    plays: steps.length,
    wins,
    winRate: winRateOf(wins, steps.length),
    rating,
    currentStreak,
    bestStreak,
  };
}

function averageAndBest(figures: (number | null)[]): PlayerStats['group']['plays'] {
  const known = figures.filter((figure) => figure !== null);
  if (known.length === 0) return null;
  return { average: known.reduce((sum, figure) => sum + figure) / known.length, best: Math.max(...known) };
}

function groupFigures({ standings, roster }: GroupView, progress: ProgressReader): PlayerStats['group'] {
  const players = roster.current.flatMap((player) => {
    const tally = standings.players.get(player.id);
    return tally ? { ...figuresOf(tally), xp: progress(standings, player).xp } : [];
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
  const { achievements, ...levels } = progress(view.standings, player);
  const linkTo = ({ id, gameId, playedAt }: Step): NonNullable<PlayerStats['bestStreakEnd']> => ({
    sessionId: id,
    gameName: view.game(gameId).name,
    playedAt: toInstant(playedAt),
  });
  const games = [...tally.games].map(([gameId, inGame]) => {
    const game = view.game(gameId);
    const best = bestMarkOf(inGame, game);
    const bests = { bestScore: best?.value ?? null, bestScoreSessionId: best?.step.id ?? null };
    return { ...figuresOf(inGame), ...bests, gameId, gameName: game.name };
  });

  return {
    ...view.roster.tag(player.id),
    ...figuresOf(tally),
    ...levels,
    isClaimable: isOpenGuest(player),
    achievements: achievements.map(({ code, unlockedAt }) => ({ code, unlockedAt: toInstant(unlockedAt) })),
    games: games.sort((a, b) => b.plays - a.plays || compareNames(a.gameName, b.gameName)),
    ratingHistory: sampleSteps(steps, CHART_POINTS, peakRating?.step).map((step) => ({
      playedAt: toInstant(step.playedAt),
      value: outcomeOf(step, player.id).ratingAfter,
    })),
    recentForm: steps
      .slice(-RECENT_SESSIONS)
      .map((step) => ({ ...linkTo(step), isWinner: outcomeOf(step, player.id).isWinner })),
    peakRating: peakRating && { ...linkTo(peakRating.step), rating: peakRating.value },
    bestStreakEnd: bestStreakEnd && linkTo(bestStreakEnd),
    asFavourite: tally.asFavourite,
    asUnderdog: tally.asUnderdog,
    biggestUpset: biggestUpset && {
      ...linkTo(biggestUpset.step),
      winChance: biggestUpset.value,
    },
    group: groupFigures(view, progress),
    rivals: [...tally.rivals]
      .filter(([, pair]) => areRivals(pair))
      .sort(([, a], [, b]) => compareRivalries(a, b))
      .map(([rivalId]) => toRivalry(view, player.id, rivalId)),
  };
}
