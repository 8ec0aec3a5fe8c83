import { MAX_GROUPS_PER_USER } from '@tracker/rules';
import type { Role } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import { Refusal } from '../../refusal';
import { findLastMessage } from '../chat/queries';
import { membersOf } from '../groups/members';
import { ensureUserPlayer, turnIntoGuest } from '../players/user-player';
import { endInvitations } from '../tournaments/invitations';

export async function addMember(
  trx: Database,
  membership: Omit<Row<'memberships'>, 'chat_read_seq'>,
): Promise<void> {
  const { group_id: groupId, user_id: userId, joined_at: now } = membership;
  const joined = await trx
    .selectFrom('memberships')
    .select('group_id')
    .where('user_id', '=', userId)
    .execute();
  if (joined.length >= MAX_GROUPS_PER_USER) throw new Refusal('too_many_groups');
  const lastMessage = await findLastMessage(trx, groupId);
  await trx
    .insertInto('memberships')
    .values({ ...membership, chat_read_seq: lastMessage?.seq ?? 0 })
    .execute();
  await ensureUserPlayer(trx, { groupId, userId, now });
}

/** The other members, once it is certain that the user is one. */
async function membersBeside(trx: Database, groupId: string, userId: string): Promise<Row<'memberships'>[]> {
  const members = await membersOf(trx, groupId);
  if (!members.some((member) => member.user_id === userId)) throw new Refusal('member_not_found');
  return members.filter((member) => member.user_id !== userId);
}

const hasAdmin = (members: Row<'memberships'>[]): boolean =>
  members.some((member) => member.role === 'admin');

export async function setRole(trx: Database, groupId: string, userId: string, role: Role): Promise<void> {
  const others = await membersBeside(trx, groupId, userId);
  if (role !== 'admin' && !hasAdmin(others)) throw new Refusal('last_admin');
  await trx
    .updateTable('memberships')
    .set({ role })
    .where('group_id', '=', groupId)
    .where('user_id', '=', userId)
    .execute();
}

export async function endMembership(trx: Database, groupId: string, userId: string): Promise<void> {
  const others = await membersBeside(trx, groupId, userId);
  if (others.length === 0) throw new Refusal('only_member');
  if (!hasAdmin(others)) throw new Refusal('last_admin');
  await trx.deleteFrom('memberships').where('group_id', '=', groupId).where('user_id', '=', userId).execute();
  await endInvitations(trx, groupId, userId);
  await turnIntoGuest(trx, groupId, userId);
}

export async function deleteGroup(trx: Database, groupId: string): Promise<void> {
  // Sessions go first, so that deleting the games does not rewrite each of them on the way.
  await trx.deleteFrom('sessions').where('group_id', '=', groupId).execute();
  await trx.deleteFrom('groups').where('id', '=', groupId).execute();
}

/** Before an account is deleted: the group keeps an admin, or goes if nobody is left to see it. */
export async function handOverGroup(trx: Database, groupId: string, userId: string): Promise<void> {
  const others = (await membersOf(trx, groupId)).filter((member) => member.user_id !== userId);
  const [longestStanding] = others;
  if (!longestStanding) await deleteGroup(trx, groupId);
  else if (!hasAdmin(others)) await setRole(trx, groupId, longestStanding.user_id, 'admin');
}
