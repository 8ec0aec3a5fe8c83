import { randomUUID } from 'node:crypto';
import type { FormatFields, NewTournament } from '@tracker/rules';
import type { Row } from '../../database/tables';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import type { Services } from '../../services';
import { readGame } from '../games/queries';
import { requireSecondTry } from '../groups/second-try';
import { writeGroup } from '../groups/write-group';
import { withdraw } from '../notifications/notify';
import { requireOrganiser } from './access';
import type { Viewer } from './access';
import { enter, requireDraft } from './entries';
import { releaseIfOutsider, unusedTournamentCode } from './invitations';
import { readTournament } from './queries';
import type { TournamentWrite } from './write-tournament';

function formatColumns({ format, rounds }: FormatFields): Pick<Row<'tournaments'>, 'format' | 'rounds'> {
  return { format, rounds: format === 'swiss' ? (rounds ?? null) : null };
}

/** A second try replaces what the first one stored, and keeps those who have joined by code meanwhile. */
export function createTournament(
  { db, now }: Services,
  member: Member,
  { id = randomUUID(), ...fields }: NewTournament,
): Promise<{ id: string; inviteCode: string }> {
  const { groupId, userId } = member;
  return writeGroup(db, groupId, async (trx, version) => {
    await readGame(trx, groupId, fields.gameId);
    const typed = { ...formatColumns(fields), game_id: fields.gameId, name: fields.name };
    const row = await trx
      .insertInto('tournaments')
      .values({
        ...typed,
        id,
        group_id: groupId,
        invite_code: await unusedTournamentCode(trx),
        organiser_id: userId,
        seq: version,
        created_at: now(),
      })
      .onConflict((conflict) => conflict.column('id').doUpdateSet(typed))
      .returningAll()
      .executeTakeFirstOrThrow();
    requireSecondTry(member, row.group_id, row.organiser_id);
    requireDraft({ row });
    await trx
      .deleteFrom('tournament_entries')
      .where('tournament_id', '=', id)
      .where('is_invited', '=', 0)
      .execute();
    await enter(trx, await readTournament(trx, id), fields.playerIds);
    return { id, inviteCode: row.invite_code };
  });
}

export async function setFormat(write: TournamentWrite, viewer: Viewer, fields: FormatFields): Promise<void> {
  const { trx, tournament } = write;
  requireOrganiser(viewer);
  requireDraft(tournament);
  await trx
    .updateTable('tournaments')
    .set(formatColumns(fields))
    .where('id', '=', tournament.row.id)
    .execute();
}

export async function deleteTournament({ trx, tournament }: TournamentWrite, viewer: Viewer): Promise<void> {
  const { id, group_id: groupId, finished_at: finishedAt } = tournament.row;
  requireOrganiser(viewer);
  if (finishedAt !== null) throw new Refusal('tournament_finished');
  const matchIds = trx.selectFrom('tournament_matches').select('id').where('tournament_id', '=', id);
  await trx.updateTable('sessions').set({ match_id: null }).where('match_id', 'in', matchIds).execute();
  await trx
    .updateTable('sessions')
    .set({ former_match_id: null })
    .where('group_id', '=', groupId)
    .where('deleted_at', 'is not', null)
    .where('former_match_id', 'in', matchIds)
    .execute();
  await withdraw(trx, groupId, id);
  await trx.deleteFrom('tournaments').where('id', '=', id).execute();
  for (const player of tournament.roster.current) await releaseIfOutsider(trx, player);
}
