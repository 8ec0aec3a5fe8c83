import { fromCursor, PAGE_SIZE, toCursor, toInstant } from '@tracker/rules';
import type { Lineup, TournamentSummary } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import { refuse } from '../../refusal';
import { readMatches } from '../matches/queries';
import type { StoredMatch } from '../matches/queries';
import { tournamentsEnteredBy } from '../players/entered-tournaments';
import { readRoster } from '../players/roster';
import type { Roster } from '../players/roster';

/** A tournament with everything in it. Players are named as they were entered. */
export interface Tournament {
  row: Row<'tournaments'>;
  entries: Row<'tournament_entries'>[];
  lineup: Lineup;
  matches: StoredMatch[];
  roster: Roster;
}

export function readTournamentRow(db: Database, tournamentId: string): Promise<Row<'tournaments'>> {
  return db
    .selectFrom('tournaments')
    .selectAll()
    .where('id', '=', tournamentId)
    .executeTakeFirstOrThrow(refuse('tournament_not_found'));
}

export function findTournamentByCode(db: Database, code: string): Promise<Row<'tournaments'> | undefined> {
  return db.selectFrom('tournaments').selectAll().where('invite_code', '=', code).executeTakeFirst();
}

export async function readTournament(db: Database, tournamentId: string): Promise<Tournament> {
  const row = await readTournamentRow(db, tournamentId);
  const entries = await db
    .selectFrom('tournament_entries')
    .selectAll()
    .where('tournament_id', '=', tournamentId)
    .orderBy('seed')
    .execute();
  const seeds = entries.map((entry) => entry.player_id);
  const withdrawn = entries
    .filter((entry) => entry.left_in !== null)
    .sort((a, b) => Number(a.left_in) - Number(b.left_in))
    .map((entry) => entry.player_id);
  return {
    row,
    entries,
    lineup: { format: row.format, rounds: row.rounds ?? 0, seeds, withdrawn },
    // A read that overlaps the start must not show a draft with matches.
    matches: row.started_at === null ? [] : await readMatches(db, 'tournament_id', tournamentId),
    roster: await readRoster(db, row.group_id, seeds),
  };
}

/** The entry that counts as a player, which may be that of a guest whom they claimed. */
export function enteredAs({ lineup, roster }: Tournament, playerId: string): string | undefined {
  return lineup.seeds.find((enteredId) => enteredId === playerId || roster.get(enteredId).id === playerId);
}

/** The accounts behind some entered players. A guest has none. */
export function usersBehind({ roster }: Tournament, playerIds: readonly string[]): string[] {
  return playerIds.flatMap((playerId) => roster.get(playerId).user_id ?? []);
}

export function summaryOf(
  row: Row<'tournaments'>,
  game: { id: string; name: string },
  entryCount: number,
): TournamentSummary {
  const unfinished = row.started_at === null ? 'draft' : 'running';
  return {
    id: row.id,
    groupId: row.group_id,
    name: row.name,
    gameId: game.id,
    gameName: game.name,
    format: row.format,
    status: row.finished_at === null ? unfinished : 'finished',
    entryCount,
    createdAt: toInstant(row.created_at),
  };
}

/** A group's tournaments, or those that a user has entered. */
export async function readTournamentPage(
  db: Database,
  owner: { groupId: string } | { userId: string },
  cursor: string | undefined,
): Promise<{ items: TournamentSummary[]; nextCursor: string | null }> {
  let query = db
    .selectFrom('tournaments')
    .innerJoin('games as named', 'named.id', 'tournaments.game_id')
    .innerJoin('games', 'games.id', 'named.counts_as')
    .selectAll('tournaments')
    .select((row) => [
      'games.id as gameId',
      'games.name as gameName',
      row
        .selectFrom('tournament_entries')
        .select(row.fn.countAll<number>().as('count'))
        .whereRef('tournament_id', '=', 'tournaments.id')
        .as('entryCount'),
    ])
    .orderBy('tournaments.created_at', 'desc')
    .orderBy('seq', 'desc')
    .limit(PAGE_SIZE + 1);
  if ('groupId' in owner) {
    query = query.where('tournaments.group_id', '=', owner.groupId);
  } else {
    query = query.where('tournaments.id', 'in', tournamentsEnteredBy(db, owner.userId));
  }
  if (cursor) {
    const { time, seq } = fromCursor(cursor);
    query = query.where((row) =>
      row(row.refTuple('tournaments.created_at', 'seq'), '<', row.tuple(time, seq)),
    );
  }
  const rows = await query.execute();
  const last = rows.length > PAGE_SIZE ? rows[PAGE_SIZE - 1] : undefined;
  return {
    items: rows
      .slice(0, PAGE_SIZE)
      .map((row) => summaryOf(row, { id: row.gameId, name: row.gameName }, row.entryCount ?? 0)),
    nextCursor: last ? toCursor(last.created_at, last.seq) : null,
  };
}
