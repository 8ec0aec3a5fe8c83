import type { ChangeEvent } from '@tracker/rules';
import { announce } from '../../realtime/announce';
import type { Services } from '../../services';
import { writeAndNotify } from '../notifications/notify';
import type { NotifyingWrite } from '../notifications/notify';
import type { SessionWrite } from '../sessions/store';
import { admitViewer } from './access';
import type { Viewer } from './access';
import { readTournament, readTournamentRow, usersBehind } from './queries';
import type { Tournament } from './queries';

/** One write to a tournament, which it holds as it stood once the group was locked. */
export interface TournamentWrite extends SessionWrite, NotifyingWrite {
  tournament: Tournament;
}

export interface TournamentRequest {
  tournamentId: string;
  userId: string;
  events: readonly ChangeEvent[];
}

/** Runs a change in one transaction, then tells the group and the players from outside it. Checks no access. */
export async function changeTournament(
  services: Services,
  { tournamentId, userId, events }: TournamentRequest,
  change: (write: TournamentWrite) => Promise<void>,
): Promise<void> {
  const { db, bus } = services;
  const { group_id: groupId } = await readTournamentRow(db, tournamentId);
  const outsiders = await writeAndNotify(services, groupId, async (write) => {
    const { trx } = write;
    const tournament = await readTournament(trx, tournamentId);
    await change({ ...write, userId, tournament });
    const involved = [...new Set([userId, ...usersBehind(tournament, tournament.lineup.seeds)])];
    const members = await trx
      .selectFrom('memberships')
      .select('user_id')
      .where('group_id', '=', groupId)
      .where('user_id', 'in', involved)
      .execute();
    return involved.filter((id) => !members.some((member) => member.user_id === id));
  });
  for (const event of events) announce(bus, event, groupId);
  for (const outsider of outsiders) announce(bus, 'tournament.changed', groupId, { userId: outsider });
}

/** `changeTournament` for someone who may see the tournament. */
export function writeTournament(
  services: Services,
  request: TournamentRequest,
  change: (write: TournamentWrite, viewer: Viewer) => Promise<void>,
): Promise<void> {
  return changeTournament(services, request, async (write) =>
    change(write, await admitViewer(write.trx, write.tournament, request.userId)),
  );
}
