import type { Database } from '../../database/tables';
import { findMember } from '../../http/caller';
import { Refusal } from '../../refusal';
import type { Tournament } from './queries';

/** What a user is to a tournament. */
export interface Viewer {
  isMember: boolean;
  canOrganise: boolean;
  /** Their player as entered. */
  enteredId: string | undefined;
}

/** Undefined for anyone who is neither in the group nor invited. Admins take over once the organiser has left. */
export async function findViewer(
  db: Database,
  tournament: Tournament,
  userId: string,
): Promise<Viewer | undefined> {
  const { row, entries, roster } = tournament;
  const member = await findMember(db, row.group_id, userId);
  const entry = entries.find(({ player_id }) => roster.get(player_id).user_id === userId);
  if (!member && !entry?.is_invited) return undefined;
  const organiser = row.organiser_id && (await findMember(db, row.group_id, row.organiser_id));
  const canOrganise = organiser ? organiser.userId === userId : member?.role === 'admin';
  return { isMember: Boolean(member), canOrganise, enteredId: entry?.player_id };
}

export async function admitViewer(db: Database, tournament: Tournament, userId: string): Promise<Viewer> {
  const viewer = await findViewer(db, tournament, userId);
  if (!viewer) throw new Refusal('tournament_not_found');
  return viewer;
}

export function requireOrganiser(viewer: Viewer): void {
  if (!viewer.canOrganise) throw new Refusal('organisers_only');
}
