import { bestScoreOf, compareMoments, compareNames } from '@tracker/rules';
import type { Game, GameStats, Standings } from '@tracker/rules';
import type { Roster } from '../players/roster';
import { bestMarkOf, playedAtOf } from '../stats/group-view';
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
    mergedGames: game.merged,
  };
}

export function toGameStats(game: LibraryGame, standings: Standings, roster: Roster): GameStats {
  const records = roster.current.flatMap(({ id }) => {
    const tally = standings.players.get(id)?.games.get(game.id);
    return tally ? { ...roster.tag(id), wins: tally.wins, best: bestMarkOf(tally, game) } : [];
  });
  records.sort((a, b) => compareNames(a.name, b.name));

  const mostWins = Math.max(1, ...records.map(({ wins }) => wins));
  const topScore = bestScoreOf(
    records.map(({ best }) => best?.value ?? null),
    Boolean(game.lowest_wins),
  );
  const holders = records.filter(({ best }) => best?.value === topScore);
  const [firstSet] = holders.flatMap(({ best }) => best?.step ?? []).sort(compareMoments);
  const totals = standings.games.get(game.id);
  return {
    ...toGame(game, standings),
    averageScore: totals?.scoreCount ? totals.scoreSum / totals.scoreCount : null,
    topScore:
      topScore !== null && firstSet ? { score: topScore, sessionId: firstSet.id, players: holders } : null,
    topWinners: records.filter(({ wins }) => wins === mostWins),
  };
}
