// Decides which player or game of the group each name of the file stands for.
import { randomUUID } from 'node:crypto';
import {
  createNamer,
  cutText,
  ensure,
  isSameGame,
  MAX_GAME_NAME_LENGTH,
  MAX_PLAYER_NAME_LENGTH,
  nameKey,
} from '@tracker/rules';
import type { MatchChoice } from '@tracker/rules';
import type { Library } from '../games/queries';
import type { Roster } from '../players/roster';
import type { FileGame, FileName, PlayFile } from './reading/plays';

export interface Match extends FileName {
  /** What sessions name. It may be a claimed guest or a merged game, so that undoing that returns them. */
  id: string;
  countsAs: string;
  isNew: boolean;
}

export type GameMatch = Match & FileGame;

/** Ids by the keys of earlier imports. */
type Remembered = ReadonlyMap<string, string>;

function newIds(): Omit<Match, keyof FileName> {
  const id = randomUUID();
  return { id, countsAs: id, isNew: true };
}

/** Names that the importer joined share the match of the one at the end of their chain. */
function matchAll<Item extends FileName, Matched>(
  items: Item[],
  choices: MatchChoice[],
  matchOne: (item: Item, choice: MatchChoice | undefined) => Matched,
): (key: string) => Matched {
  const byKey = new Map(items.map((item) => [item.key, item]));
  const chosen = new Map(choices.map((choice) => [choice.key, choice]));
  const matches = new Map<string, Matched>();
  for (const item of items) {
    const chain = new Set<Item>();
    let end = item;
    for (let next: Item | undefined = item; next && !chain.has(next);) {
      chain.add((end = next));
      next = matches.has(end.key) ? undefined : byKey.get(chosen.get(end.key)?.sameAs ?? '');
    }
    const choice = chosen.get(end.key);
    const match = matches.get(end.key) ?? matchOne(end, choice?.sameAs ? undefined : choice);
    for (const { key } of chain) matches.set(key, match);
  }
  return (key) => {
    const match = matches.get(key);
    if (!match) throw new Error('A play names what its file does not list');
    return match;
  };
}

/** Cuts the file's names to their limit, and numbers namesakes. */
export function withDistinctNames(players: FileName[]): FileName[] {
  const nameOf = createNamer(MAX_PLAYER_NAME_LENGTH);
  return players.map(({ key, name }) => ({ key, name: nameOf(name) }));
}

export function matchPlayers(
  { players, format }: PlayFile,
  roster: Roster,
  remembered: Remembered,
  choices: MatchChoice[],
): (key: string) => Match {
  const known = new Set(roster.all.map(({ id }) => id));
  // An export tells its people apart, so a newcomer is not someone who is matched to another of them.
  const taken = new Set(format === 'bgstats' ? players.map(({ key }) => remembered.get(key)) : []);
  // Of namesakes the last stays: a member before a guest, and a guest before one who has been claimed.
  const byName = new Map(
    roster.all
      .filter(({ id }) => !roster.get(id).is_former_member && !taken.has(id))
      .sort(
        (a, b) =>
          Number(!a.claimed_by) - Number(!b.claimed_by) ||
          Number(!b.user_id) - Number(!a.user_id) ||
          b.created_at - a.created_at,
      )
      .map(({ id, name }) => [nameKey(name), id]),
  );
  return matchAll(withDistinctNames(players), choices, (player, choice) => {
    const id = choice
      ? choice.id
      : [remembered.get(player.key), byName.get(nameKey(player.name))].find((other) =>
          known.has(other ?? ''),
        );
    return { ...player, ...(id ? { id, countsAs: roster.get(id).id, isNew: false } : newIds()) };
  });
}

export function matchGames(
  { games }: PlayFile,
  library: Library,
  remembered: Remembered,
  choices: MatchChoice[],
): (key: string) => GameMatch {
  const known = new Set(library.all.map(({ id }) => id));
  const stored = new Map<string, Library['all']>();
  for (const game of library.all) ensure(stored, nameKey(game.name), () => []).push(game);
  const made = new Map<string, GameMatch[]>();

  return matchAll(games, choices, (entry, choice) => {
    const game = { ...entry, name: cutText(entry.name, MAX_GAME_NAME_LENGTH) };
    const twins = stored.get(nameKey(game.name))?.filter((other) => isSameGame(other, game)) ?? [];
    const twin = twins.find(({ year }) => year === game.year) ?? twins[0];
    const earlier = remembered.get(game.key) ?? '';
    const id = choice?.id ?? (!choice && known.has(earlier) ? earlier : twin?.id);
    if (id) {
      const { id: countsAs, cooperative, lowest_wins } = library.get(id);
      return {
        ...game,
        id,
        countsAs,
        isNew: false,
        cooperative: game.cooperative || Boolean(cooperative),
        lowestWins: Boolean(lowest_wins),
      };
    }
    const namesakes = ensure(made, nameKey(game.name), (): GameMatch[] => []);
    const match = namesakes.find((other) => isSameGame(other, game)) ?? { ...game, ...newIds() };
    namesakes.push(match);
    match.owned ||= game.owned;
    return match;
  });
}
