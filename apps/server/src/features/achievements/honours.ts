import { ACHIEVEMENTS, playerTallyOf, progressOf } from '@tracker/rules';
import type { Progress, Standings } from '@tracker/rules';
import type { Database } from '../../database/tables';
import type { RosterPlayer } from '../players/roster';

export type ProgressReader = (standings: Standings, player: RosterPlayer) => Progress;

/** Reads what earns Collector and Champion, and gives a way to work out any player's XP with them. */
export async function readProgress(db: Database, groupId: string): Promise<ProgressReader> {
  const owning = db
    .selectFrom('games')
    .select('owned_at as since')
    .where('group_id', '=', groupId)
    .where('owned_at', 'is not', null)
    // Merged games count once, from the first that was owned.
    .where(({ not, exists, selectFrom }) =>
      not(
        exists(
          selectFrom('games as twin')
            .select('twin.id')
            .whereRef('twin.counts_as', '=', 'games.counts_as')
            .where((row) =>
              row(row.refTuple('twin.owned_at', 'twin.id'), '<', row.refTuple('games.owned_at', 'games.id')),
            ),
        ),
      ),
    )
    .orderBy('owned_at')
    .limit(ACHIEVEMENTS.collector.goal);
  const winning = db
    .selectFrom('tournaments')
    .innerJoin('tournament_entries', 'tournament_entries.tournament_id', 'tournaments.id')
    .innerJoin('players', 'players.id', 'tournament_entries.player_id')
    .select((row) => ['counts_as', row.fn.min('champion_at').as('first')])
    .where('tournaments.group_id', '=', groupId)
    .where('champion_at', 'is not', null)
    .groupBy('counts_as');
  const [owned, titles] = await Promise.all([owning.execute(), winning.execute()]);
  const gamesOwnedAt = owned.flatMap((game) => game.since ?? []);
  const firstTitles = new Map(titles.map((title) => [title.counts_as, title.first]));
  return (standings, { id, created_at: addedAt }) =>
    progressOf(playerTallyOf(standings, id), {
      addedAt,
      gamesOwnedAt,
      firstTitleAt: firstTitles.get(id) ?? null,
    });
}
