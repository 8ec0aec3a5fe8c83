import { playedAtOf } from '@tracker/rules';
import type { Game, Standings } from '@tracker/rules';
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
