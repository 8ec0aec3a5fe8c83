import { compareNames } from '@tracker/rules';
import type { Attendee, Role } from '@tracker/rules';
import type { Database } from '../../database/tables';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import { membersOf } from '../groups/members';
import type { NotifyingWrite } from '../notifications/notify';
import { readRoster } from '../players/roster';

/** The group's current members, by name. */
export async function readAttendees(db: Database, { groupId, userId }: Member): Promise<Attendee[]> {
  const memberIds = new Set((await membersOf(db, groupId)).map((member) => member.user_id));
  const roster = await readRoster(db, groupId);
  return roster.current
    .flatMap(({ id, user_id }) =>
      user_id && memberIds.has(user_id)
        ? { ...roster.tag(id), userId: user_id, isMe: user_id === userId }
        : [],
    )
    .sort((a, b) => compareNames(a.name, b.name) || compareNames(a.userId, b.userId));
}

export async function memberIds({ trx, groupId }: NotifyingWrite, except?: Member): Promise<string[]> {
  const members = await membersOf(trx, groupId);
  return members.map((member) => member.user_id).filter((userId) => userId !== except?.userId);
}

interface Created {
  created_by: string | null;
}

export function canManage({ role, userId }: Member, { created_by }: Created): boolean {
  return role === 'admin' || created_by === userId;
}

export function requireManager(member: Member, created: Created): void {
  if (!canManage(member, created)) throw new Refusal('organisers_only');
}

/** Who is asked to pick a poll's date: its creator, or the admins once the creator has left. */
export function pickersOf({ created_by }: Created, members: { user_id: string; role: Role }[]): string[] {
  const creator = members.filter((member) => member.user_id === created_by);
  const pickers = creator.length > 0 ? creator : members.filter((member) => member.role === 'admin');
  return pickers.map((member) => member.user_id);
}
