import {
  bestScoreOf,
  compareMoments,
  compareNames,
  emptyGameTally,
  placeContenders,
  winningScoreOf,
} from '@tracker/rules';
import type { Game, GameStats, Standings } from '@tracker/rules';
import type { Roster } from '../players/roster';
import { bestMarkOf, chartOf, figuresOf, GAME_CHART_POINTS, playedAtOf } from '../stats/figures';
import { coverUrlOf } from './covers';
import type { LibraryGame } from './queries';

export function toGame(game: LibraryGame, standings: Standings): Game {
  const steps = standings.games.get(game.id)?.steps ?? [];
  return {
    id: game.id,
    externalId: game.external_id,
    name: game.name,
    year: game.year,
    minPlayers: game.min_players,
    maxPlayers: game.max_players,
    playTimeMin: game.play_time_min,
    cooperative: Boolean(game.cooperative),
    lowestWins: Boolean(game.lowest_wins),
    owned: game.owned_at !== null,
    plays: steps.length,
    lastPlayedAt: playedAtOf(steps.at(-1)),
    coverUrl: coverUrlOf(game),
    mergedGames: game.merged,
  };
}

export function toGameStats(game: LibraryGame, standings: Standings, roster: Roster): GameStats {
  const records = roster.current.flatMap(({ id }) => {
    const tally = standings.players.get(id)?.games.get(game.id);
    return tally ? { ...roster.tag(id), ...figuresOf(tally), best: bestMarkOf(tally, game) } : [];
  });
  records.sort((a, b) => compareNames(a.name, b.name));

  const mostWins = Math.max(1, ...records.map(({ wins }) => wins));
  const topScore = bestScoreOf(
    records.map(({ best }) => best?.value ?? null),
    Boolean(game.lowest_wins),
  );
  const holders = records.filter(({ best }) => best?.value === topScore);
  const [firstSet] = holders.flatMap(({ best }) => best?.step ?? []).sort(compareMoments);
  const totals = standings.games.get(game.id) ?? emptyGameTally();
  return {
    ...toGame(game, standings),
    players: placeContenders(records).map((record) => ({ ...record, bestScore: record.best?.value ?? null })),
    averageWinningScore:
      totals.scoredWins.length > 0 ? totals.winningScoreSum / totals.scoredWins.length : null,
    scoreHistory: chartOf(totals.scoredWins, GAME_CHART_POINTS, (step) => winningScoreOf(step.results)),
    averageScore: totals.scoreCount ? totals.scoreSum / totals.scoreCount : null,
    topScore:
      topScore !== null && firstSet ? { score: topScore, sessionId: firstSet.id, players: holders } : null,
    topWinners: records.filter(({ wins }) => wins === mostWins),
  };
}
