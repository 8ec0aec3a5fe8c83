import { MAX_ENTRIES } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { toFlag } from '../../database/tables/flag';
import { findMember } from '../../http/caller';
import { Refusal } from '../../refusal';
import { readRoster } from '../players/roster';
import { ensureUserPlayer } from '../players/user-player';
import { findViewer, requireOrganiser } from './access';
import type { Viewer } from './access';
import { releaseIfOutsider } from './invitations';
import { enteredAs } from './queries';
import type { Tournament } from './queries';
import type { TournamentWrite } from './write-tournament';

export function requireDraft({ row }: Pick<Tournament, 'row'>): void {
  if (row.started_at !== null) throw new Refusal('tournament_started');
}

/** Adds those of the players who are not in the draft yet. */
export async function enter(trx: Database, tournament: Tournament, playerIds: string[]): Promise<void> {
  const { row, entries } = tournament;
  const roster = await readRoster(trx, row.group_id, playerIds);
  const players = playerIds.map((playerId) => roster.get(playerId));
  if (new Set(players).size < players.length) throw new Refusal('entered_twice');
  const added = players.filter(({ id }) => !enteredAs(tournament, id));
  if (added.length === 0) return;
  requireDraft(tournament);
  if (entries.length + added.length > MAX_ENTRIES) throw new Refusal('tournament_full');
  let seed = entries.at(-1)?.seed ?? 0;
  for (const { id, user_id: userId } of added) {
    const isOutsider = userId !== null && !(await findMember(trx, row.group_id, userId));
    await trx
      .insertInto('tournament_entries')
      .values({ tournament_id: row.id, player_id: id, seed: ++seed, is_invited: toFlag(isOutsider) })
      .execute();
  }
}

export async function joinTournament(write: TournamentWrite, code: string): Promise<void> {
  const { trx, tournament, userId } = write;
  // The code may have been replaced while this request waited for the lock.
  if (tournament.row.invite_code !== code) throw new Refusal('code_not_found');
  if ((await findViewer(trx, tournament, userId))?.enteredId) return;
  requireDraft(tournament);
  const playerId = await ensureUserPlayer(trx, write);
  await enter(trx, tournament, [playerId]);
  await trx
    .updateTable('tournament_entries')
    .set({ is_invited: 1 })
    .where('tournament_id', '=', tournament.row.id)
    .where('player_id', '=', enteredAs(tournament, playerId) ?? playerId)
    .execute();
}

export async function addEntry(
  { trx, tournament }: TournamentWrite,
  viewer: Viewer,
  playerId: string,
): Promise<void> {
  requireOrganiser(viewer);
  await enter(trx, tournament, [playerId]);
}

export async function removeEntry(write: TournamentWrite, viewer: Viewer, playerId: string): Promise<void> {
  const { trx, tournament } = write;
  const enteredId = enteredAs(tournament, playerId);
  if (!enteredId) return;
  if (enteredId !== viewer.enteredId) requireOrganiser(viewer);
  requireDraft(tournament);
  await trx
    .deleteFrom('tournament_entries')
    .where('tournament_id', '=', tournament.row.id)
    .where('player_id', '=', enteredId)
    .execute();
  await releaseIfOutsider(trx, tournament.roster.get(enteredId));
}
