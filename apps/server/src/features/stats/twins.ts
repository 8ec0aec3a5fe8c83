import { havePlayedTogether, indexByNearName, playerTallyOf } from '@tracker/rules';
import type { Standings, Twins } from '@tracker/rules';
import type { Library } from '../games/queries';
import type { Roster } from '../players/roster';
import { isOpenGuest } from '../players/service';

const MAX_TWINS = 100;

/** Pairs each item with the first near name above it that `mayMerge` allows. List those to keep first. */
function twinsAmong<Item extends { id: string; name: string }>(
  items: Item[],
  mayMerge: (item: Item, into: Item) => boolean,
): Twins {
  const nearTo = indexByNearName(items);
  const above = new Set<Item>();
  const twins: Twins = [];
  for (const item of items) {
    const into = nearTo(item.name).find((other) => above.has(other) && mayMerge(item, other));
    if (!into) above.add(item);
    else if (twins.push({ id: item.id, intoId: into.id }) === MAX_TWINS) break;
  }
  return twins;
}

export function likelyTwins(
  standings: Standings,
  roster: Roster,
  library: Library,
): { players: Twins; games: Twins } {
  const playsBy = (id: string): number => playerTallyOf(standings, id).steps.length;
  const playsOf = (id: string): number => standings.games.get(id)?.steps.length ?? 0;
  const players = roster.current
    .filter((player) => !player.is_former_member)
    .sort((a, b) => Number(isOpenGuest(a)) - Number(isOpenGuest(b)) || playsBy(b.id) - playsBy(a.id));
  const games = [...library.current].sort(
    (a, b) => Number(!a.external_id) - Number(!b.external_id) || playsOf(b.id) - playsOf(a.id),
  );
  return {
    players: twinsAmong(
      players,
      (guest, into) => isOpenGuest(guest) && !havePlayedTogether(standings, guest.id, into.id),
    ),
    // Two entries of the catalogue are two games, as are two years.
    games: twinsAmong(
      games,
      (game, into) => !game.external_id && (!game.year || !into.year || game.year === into.year),
    ),
  };
}
