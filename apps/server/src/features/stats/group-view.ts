import { toInstant } from '@tracker/rules';
import type { Period, SessionLink, Standings, Step } from '@tracker/rules';
import type { Database } from '../../database/tables';
import type { Services } from '../../services';
import { readLibrary } from '../games/queries';
import type { LibraryGame } from '../games/queries';
import { readRoster } from '../players/roster';
import type { Roster } from '../players/roster';

interface Naming {
  gameId: string;
  results: readonly { playerId: string }[];
}

export interface Names {
  roster: Roster;
  /** Refuses an id from outside the group. */
  game: (gameId: string) => LibraryGame;
  covers: (session: Naming) => boolean;
}

/** A group's standings, with the players and games that a call names. */
export interface GroupView extends Names {
  /** Of the period that was asked for. */
  standings: Standings;
  allTime: Standings;
}

type Ids = Iterable<string> | 'all';

interface Needs {
  players: Ids;
  games: Ids;
}

/** Past this, reading the whole list is quicker than naming each. */
const MOST_NAMED = 500;

function named(ids: Ids): string[] | undefined {
  const distinct = ids === 'all' ? undefined : [...new Set(ids)];
  return distinct && distinct.length <= MOST_NAMED ? distinct : undefined;
}

export async function readNames(db: Database, groupId: string, { players, games }: Needs): Promise<Names> {
  const [roster, library] = await Promise.all([
    readRoster(db, groupId, named(players)),
    readLibrary(db, groupId, named(games)),
  ]);
  const covers = ({ gameId, results }: Naming): boolean =>
    library.all.some(({ id }) => id === gameId) &&
    results.every(({ playerId }) => roster.all.some(({ id }) => id === playerId));
  return { roster, game: library.get, covers };
}

export function namedBy(sessions: readonly Naming[]): Needs {
  return {
    players: sessions.flatMap(({ results }) => results.map(({ playerId }) => playerId)),
    games: sessions.map(({ gameId }) => gameId),
  };
}

export async function readGroupView(
  { db, standings: cache }: Services,
  group: { groupId: string; version: number },
  needsOf: (standings: Standings) => Needs,
  period: Period = {},
): Promise<GroupView> {
  for (;;) {
    const standings = await cache.readPeriod(group, period);
    const allTime = await cache.read(group);
    const sessionCount = allTime.steps.length;
    const names = await readNames(db, group.groupId, needsOf(standings));
    // A session that was added meanwhile could name a player or game that these two reads missed.
    if (allTime.steps.length !== sessionCount) continue;
    return { ...names, standings, allTime };
  }
}

export function linkTo({ game }: GroupView, { id, gameId, playedAt }: Step): SessionLink {
  return { sessionId: id, gameName: game(gameId).name, playedAt: toInstant(playedAt) };
}
