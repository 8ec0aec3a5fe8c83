import { toInstant } from '@tracker/rules';
import type { Period, SessionLink, Standings, Step } from '@tracker/rules';
import type { Row } from '../../database/tables';
import type { Services } from '../../services';
import { readLibrary } from '../games/queries';
import { readRoster } from '../players/roster';
import type { Roster } from '../players/roster';

/** A group's standings, with the players and games that they name. */
export interface GroupView {
  /** Of the period that was asked for. */
  standings: Standings;
  allTime: Standings;
  roster: Roster;
  /** Refuses an id from outside the group. */
  game: (gameId: string) => Row<'games'>;
}

export async function readGroupView(
  { db, standings: cache }: Services,
  group: { groupId: string; version: number },
  period: Period = {},
): Promise<GroupView> {
  for (;;) {
    const standings = await cache.readPeriod(group, period);
    const allTime = await cache.read(group);
    const sessionCount = allTime.steps.length;
    const [roster, library] = await Promise.all([
      readRoster(db, group.groupId),
      readLibrary(db, group.groupId),
    ]);
    // A session that was added meanwhile could name a player or game that these two reads missed.
    if (allTime.steps.length !== sessionCount) continue;
    return { standings, allTime, roster, game: library.get };
  }
}

export function linkTo({ game }: GroupView, { id, gameId, playedAt }: Step): SessionLink {
  return { sessionId: id, gameName: game(gameId).name, playedAt: toInstant(playedAt) };
}
