import { randomUUID } from 'node:crypto';
import { foldText } from '@tracker/rules';
import { findMember } from '../../http/caller';
import { announce } from '../../realtime/announce';
import { Refusal } from '../../refusal';
import type { Services } from '../../services';
import { findGroupByCode, replaceInviteCode, unusedGroupCode } from '../groups/invite-code';
import { membersOf } from '../groups/members';
import { writeGroup } from '../groups/write-group';
import { replaceDraftCodes } from '../tournaments/invitations';
import { addMember, deleteGroup, endMembership } from './members';

export async function createGroup(
  { db, now, bus }: Services,
  userId: string,
  { id = randomUUID(), name }: { id?: string; name: string },
): Promise<string> {
  await db.transaction().execute(async (trx) => {
    const inviteCode = await unusedGroupCode(trx);
    const { version, created_by: creatorId } = await trx
      .insertInto('groups')
      .values({ id, name, invite_code: inviteCode, version: 1, created_by: userId, created_at: now() })
      .onConflict((conflict) =>
        conflict.column('id').doUpdateSet((row) => ({ name, version: row('groups.version', '+', 1) })),
      )
      .returning(['version', 'created_by'])
      .executeTakeFirstOrThrow();
    if (version === 1)
      return addMember(trx, { group_id: id, user_id: userId, role: 'admin', joined_at: now() });
    const isSecondTry = creatorId === userId && (await findMember(trx, id, userId))?.role === 'admin';
    if (!isSecondTry) throw new Refusal('id_taken');
  });
  announce(bus, 'group.changed', id);
  return id;
}

export async function joinGroup(
  { db, now, bus }: Services,
  userId: string,
  { code, groupId }: { code: string; groupId?: string },
): Promise<{ groupId: string; isNewMember: boolean }> {
  const group = await findGroupByCode(db, code);
  if (!group) throw new Refusal('code_not_found');
  if (groupId && groupId !== group.id) throw new Refusal('code_of_other_group');
  const isNewMember = await writeGroup(db, group.id, async (trx) => {
    // The code may have been replaced while this request waited for the lock.
    if (!(await findGroupByCode(trx, code))) throw new Refusal('code_not_found');
    if (await findMember(trx, group.id, userId)) return false;
    await addMember(trx, { group_id: group.id, user_id: userId, role: 'member', joined_at: now() });
    return true;
  });
  if (isNewMember) announce(bus, 'group.changed', group.id);
  return { groupId: group.id, isNewMember };
}

export async function renameGroup({ db }: Services, groupId: string, name: string): Promise<void> {
  await writeGroup(db, groupId, (trx) =>
    trx.updateTable('groups').set({ name }).where('id', '=', groupId).execute(),
  );
}

export async function removeMember(
  { db, bus }: Services,
  { groupId, userId }: { groupId: string; userId: string },
  { newCodes }: { newCodes: boolean },
): Promise<void> {
  await writeGroup(db, groupId, async (trx) => {
    await endMembership(trx, groupId, userId);
    if (!newCodes) return;
    await replaceInviteCode(trx, groupId);
    await replaceDraftCodes(trx, groupId);
  });
  announce(bus, 'group.changed', groupId, { userId });
}

export async function deleteGroupNamed(
  { db, bus }: Services,
  groupId: string,
  typedName: string,
): Promise<void> {
  const members = await writeGroup(db, groupId, async (trx) => {
    const { name } = await trx
      .selectFrom('groups')
      .select('name')
      .where('id', '=', groupId)
      .executeTakeFirstOrThrow();
    if (foldText(name) !== foldText(typedName)) throw new Refusal('group_name_mismatch');
    const leaving = await membersOf(trx, groupId);
    await deleteGroup(trx, groupId);
    return leaving;
  });
  for (const member of members) announce(bus, 'group.changed', groupId, { userId: member.user_id });
}
