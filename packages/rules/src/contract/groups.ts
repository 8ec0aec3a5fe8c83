import { z } from 'zod';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { id, instant, line, listOf, nothing, typedInviteCode } from './fields';

export const MAX_GROUPS_PER_USER = 100;

export const groupProblems = {
  group_name_length: [400, 'A group name has 1 to 40 characters'],
  group_name_mismatch: [400, "Type the group's name to confirm"],
  group_not_found: [404, 'This group does not exist, or you are not in it'],
  code_of_other_group: [404, 'That is the code of another group'],
  member_not_found: [404, 'That person is not a member of this group'],
  last_admin: [409, 'Make someone else an admin first'],
  only_member: [409, 'You are the only member. Delete the group instead'],
  too_many_groups: [409, 'You can be in up to 100 groups'],
} as const satisfies ProblemTable;

export const role = z.enum(['admin', 'member']);
export type Role = z.output<typeof role>;

const groupName = z.object({ name: line(1, 40, 'group_name_length') });

const group = z.object({
  id,
  name: z.string(),
  inviteCode: z.string(),
  inviteUrl: z.string(),
  createdAt: instant,
  /** The caller's own role and player. */
  role,
  playerId: id,
});
export type Group = z.output<typeof group>;

const groupOverview = group.extend({
  memberCount: z.int(),
  lastSession: z.object({ gameName: z.string(), playedAt: instant }).nullable(),
});
export type GroupOverview = z.output<typeof groupOverview>;

export const groupsApi = {
  listGroups: endpoint({
    method: 'GET',
    path: '/groups',
    summary: "The caller's groups, the most recently active first",
    response: listOf(groupOverview),
    events: ['leaderboard.changed'],
  }),
  createGroup: endpoint({
    method: 'POST',
    path: '/groups',
    summary: 'Create a group, with the caller as its admin. Sending its id again renames it.',
    body: groupName.extend({ id: id.optional() }),
    response: group,
    events: ['group.changed'],
  }),
  getInvitation: endpoint({
    method: 'GET',
    path: '/auth/invitation',
    summary: 'The name of the group that an invite code opens. A wrong code counts as a guess.',
    access: 'public',
    query: z.object({ code: typedInviteCode }),
    response: z.object({ groupName: z.string() }),
  }),
  joinGroup: endpoint({
    method: 'POST',
    path: '/groups/join',
    summary:
      'Join a group by its invite code. Joining again changes nothing. With `groupId`, no other group is joined.',
    body: z.object({ code: typedInviteCode, groupId: id.optional() }),
    response: group.extend({ isNewMember: z.boolean() }),
    events: ['group.changed'],
  }),
  getGroup: endpoint({ method: 'GET', path: '/groups/:groupId', summary: 'One group', response: group }),
  renameGroup: endpoint({
    method: 'PATCH',
    path: '/groups/:groupId',
    summary: 'Rename a group',
    access: 'admin',
    body: groupName,
    response: group,
    events: ['group.changed'],
  }),
  regenerateInviteCode: endpoint({
    method: 'POST',
    path: '/groups/:groupId/invite-code',
    summary: 'Replace the invite code. The old one stops working.',
    access: 'admin',
    response: group,
    events: ['group.changed'],
  }),
  setRole: endpoint({
    method: 'PATCH',
    path: '/groups/:groupId/members/:userId',
    summary: "Change a member's role",
    access: 'admin',
    body: z.object({ role }),
    response: nothing,
    events: ['group.changed'],
  }),
  removeMember: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId/members/:userId',
    summary:
      'Remove a member. Their player becomes a guest, and the codes of the group and its drafts change.',
    access: 'admin',
    response: nothing,
    events: ['group.changed'],
  }),
  leaveGroup: endpoint({
    method: 'POST',
    path: '/groups/:groupId/leave',
    summary: "Leave a group. The caller's player becomes a guest.",
    response: nothing,
    events: ['group.changed'],
  }),
  deleteGroup: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId',
    summary: 'Delete a group and all that it holds, confirmed by its name',
    access: 'admin',
    body: groupName,
    response: nothing,
    events: ['group.changed'],
  }),
};
