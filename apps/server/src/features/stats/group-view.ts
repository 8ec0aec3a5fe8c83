import { toInstant } from '@tracker/rules';
import type { Mark, PlayerGameTally, Standings, Step } from '@tracker/rules';
import type { Row } from '../../database/tables';
import type { Services } from '../../services';
import { readLibrary } from '../games/queries';
import { readRoster } from '../players/roster';
import type { Roster } from '../players/roster';

/** A group's standings, with the players and games that they name. */
export interface GroupView {
  standings: Standings;
  roster: Roster;
  /** Refuses an id from outside the group. */
  game: (gameId: string) => Row<'games'>;
}

export async function readGroupView(
  { db, standings: cache }: Services,
  group: { groupId: string; version: number },
): Promise<GroupView> {
  for (;;) {
    const standings = await cache.read(group);
    const sessionCount = standings.steps.length;
    const [roster, library] = await Promise.all([
      readRoster(db, group.groupId),
      readLibrary(db, group.groupId),
    ]);
    // A session that was added meanwhile could name a player or game that these two reads missed.
    if (standings.steps.length !== sessionCount) continue;
    return { standings, roster, game: library.get };
  }
}

export function playedAtOf(step: Step | undefined): string | null {
  return step ? toInstant(step.playedAt) : null;
}

export function bestMarkOf(tally: PlayerGameTally, game: Row<'games'>): Mark | null {
  return game.lowest_wins ? tally.lowest : tally.highest;
}
