import {
  bestScoreOf,
  compareMoments,
  compareNames,
  emptyGameTally,
  placeContenders,
  winningScoreOf,
} from '@tracker/rules';
import type { GameStats, Standings } from '@tracker/rules';
import type { LibraryGame } from '../games/queries';
import { toGame } from '../games/views';
import type { Roster } from '../players/roster';
import { bestMarkOf, chartOf, figuresOf, GAME_CHART_POINTS } from './figures';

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
