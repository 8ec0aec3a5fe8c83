import { fitsTable } from '@tracker/rules';
import type { Game } from '@tracker/rules';

export const SHELVES = ['all', 'owned', 'neverPlayed'] as const;
export const ORDERS = ['mostPlayed', 'longestUnplayed'] as const;

export interface Wishes {
  shelf: (typeof SHELVES)[number];
  players?: number;
  /** At most. */
  minutes?: number;
  /** Left out, the games keep their order. */
  order?: (typeof ORDERS)[number];
}

const lastPlayed = (game: Game): number =>
  game.lastPlayedAt ? Date.parse(game.lastPlayedAt) : Number.MIN_SAFE_INTEGER;

/** A game whose player count or time is unknown does not pass a filter on it. */
export function gamesFor<Item extends Game>(
  games: readonly Item[],
  { shelf, players, minutes, order }: Wishes,
): Item[] {
  const fitting = games.filter(
    (game) =>
      (shelf === 'all' || (shelf === 'owned' ? game.owned : game.plays === 0)) &&
      (!players || fitsTable(game, players)) &&
      (!minutes || (game.playTimeMin ?? Infinity) <= minutes),
  );
  if (!order) return fitting;
  return fitting.sort((a, b) => (order === 'mostPlayed' ? b.plays - a.plays : lastPlayed(a) - lastPlayed(b)));
}
