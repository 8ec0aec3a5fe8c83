import { ACHIEVEMENTS, playerTallyOf, progressOf } from '@tracker/rules';
import type { Progress, Standings } from '@tracker/rules';
import type { Database } from '../../database/tables';
import type { RosterPlayer } from '../players/roster';

export type ProgressReader = (standings: Standings, player: RosterPlayer) => Progress;

/** Reads what earns Collector and Champion, and gives a way to work out any player's XP with them. */
export async function readProgress(db: Database, groupId: string): Promise<ProgressReader> {
  const owned = await db
    .selectFrom('games')
    .select((row) => row.fn.min('owned_at').as('since'))
    .where('group_id', '=', groupId)
    .where('owned_at', 'is not', null)
    .groupBy('counts_as')
    .orderBy('since')
    .limit(ACHIEVEMENTS.collector.goal)
    .execute();
  const titles = await db
    .selectFrom('tournaments')
    .innerJoin('tournament_entries', 'tournament_entries.tournament_id', 'tournaments.id')
    .innerJoin('players', 'players.id', 'tournament_entries.player_id')
    .select((row) => ['counts_as', row.fn.min('champion_at').as('first')])
    .where('tournaments.group_id', '=', groupId)
    .where('champion_at', 'is not', null)
    .groupBy('counts_as')
    .execute();
  const gamesOwnedAt = owned.flatMap((game) => game.since ?? []);
  const firstTitles = new Map(titles.map((title) => [title.counts_as, title.first]));
  return (standings, { id, created_at: addedAt }) =>
    progressOf(playerTallyOf(standings, id), {
      addedAt,
      gamesOwnedAt,
      firstTitleAt: firstTitles.get(id) ?? null,
    });
}
