import { accountsApi, groupsApi } from '@tracker/rules';
import type { Feature } from '../../http/router';
import { Refusal } from '../../refusal';
import { findGroupByCode, replaceInviteCode } from '../groups/invite-code';
import { listGroups, readGroup } from '../groups/queries';
import { writeGroup } from '../groups/write-group';
import { deleteAccount } from './delete-account';
import { setRole } from './members';
import { createGroup, deleteGroupNamed, joinGroup, removeMember, renameGroup } from './service';

export const membershipRoutes: Feature = ({ serve, throttle }, services) => {
  const { db } = services;

  serve(groupsApi.listGroups, async ({ caller }) => ({ items: await listGroups(services, caller.userId) }));

  serve(groupsApi.createGroup, async ({ caller: { userId }, body, services }) => {
    const groupId = await createGroup(services, userId, body);
    return readGroup(services, { groupId, userId });
  });

  serve(groupsApi.getInvitation, ({ query, request }) =>
    throttle.codeGuess(request, async () => {
      const group = await findGroupByCode(db, query.code);
      if (!group) throw new Refusal('code_not_found');
      return { groupName: group.name };
    }),
  );

  serve(groupsApi.joinGroup, async ({ caller: { userId }, body, request, services }) => {
    const { groupId, isNewMember } = await throttle.codeGuess(request, () =>
      joinGroup(services, userId, body),
    );
    return { ...(await readGroup(services, { groupId, userId })), isNewMember };
  });

  serve(groupsApi.getGroup, ({ member }) => readGroup(services, member));

  serve(groupsApi.renameGroup, async ({ member, body }) => {
    await renameGroup(services, member.groupId, body.name);
    return readGroup(services, member);
  });

  serve(groupsApi.regenerateInviteCode, async ({ member }) => {
    await writeGroup(db, member.groupId, (trx) => replaceInviteCode(trx, member.groupId));
    return readGroup(services, member);
  });

  serve(groupsApi.setRole, async ({ params: { groupId, userId }, body }) => {
    await writeGroup(db, groupId, (trx) => setRole(trx, groupId, userId, body.role));
    return {};
  });

  serve(groupsApi.removeMember, async ({ params }) => {
    await removeMember(services, params, { newCodes: true });
    return {};
  });

  serve(groupsApi.leaveGroup, async ({ member, services }) => {
    await removeMember(services, member, { newCodes: false });
    return {};
  });

  serve(groupsApi.deleteGroup, async ({ member, body, services }) => {
    await deleteGroupNamed(services, member.groupId, body.name);
    return {};
  });

  serve(accountsApi.deleteAccount, async ({ caller }) => {
    await deleteAccount(services, caller.userId);
    return {};
  });
};
