import { toInstant } from '@tracker/rules';
import type { Group, GroupOverview } from '@tracker/rules';
import { Refusal } from '../../refusal';
import type { Services } from '../../services';

async function readGroupsOf({ db, publicUrl }: Services, userId: string, onlyId?: string): Promise<Group[]> {
  const rows = await db
    .selectFrom('memberships')
    .innerJoin('groups', 'groups.id', 'memberships.group_id')
    .innerJoin('players', (join) =>
      join.onRef('players.group_id', '=', 'groups.id').on('players.user_id', '=', userId),
    )
    .select([
      'groups.id',
      'groups.name',
      'invite_code',
      'groups.created_at',
      'role',
      'players.id as playerId',
    ])
    .where('memberships.user_id', '=', userId)
    .$if(onlyId !== undefined, (query) => query.where('groups.id', '=', onlyId ?? ''))
    .execute();
  return rows.map(({ invite_code, created_at, ...group }) => ({
    ...group,
    inviteCode: invite_code,
    inviteUrl: `${publicUrl()}/join?code=${invite_code}`,
    createdAt: toInstant(created_at),
  }));
}

export async function readGroup(
  services: Services,
  ids: { groupId: string; userId: string },
): Promise<Group> {
  const [group] = await readGroupsOf(services, ids.userId, ids.groupId);
  if (!group) throw new Refusal('group_not_found');
  return group;
}

async function withActivity({ db }: Services, group: Group): Promise<GroupOverview> {
  const { memberCount } = await db
    .selectFrom('memberships')
    .select((row) => row.fn.countAll<number>().as('memberCount'))
    .where('group_id', '=', group.id)
    .executeTakeFirstOrThrow();
  const last = await db
    .selectFrom('sessions')
    .innerJoin('games as named', 'named.id', 'sessions.game_id')
    .innerJoin('games', 'games.id', 'named.counts_as')
    .select(['games.name', 'played_at'])
    .where('sessions.group_id', '=', group.id)
    .where('deleted_at', 'is', null)
    .orderBy('played_at', 'desc')
    .orderBy('seq', 'desc')
    .limit(1)
    .executeTakeFirst();
  const lastSession = last ? { gameName: last.name, playedAt: toInstant(last.played_at) } : null;
  return { ...group, memberCount, lastSession };
}

export async function listGroups(services: Services, userId: string): Promise<GroupOverview[]> {
  const groups = await readGroupsOf(services, userId);
  const overviews = await Promise.all(groups.map((group) => withActivity(services, group)));
  const activeAt = (group: GroupOverview): number =>
    Date.parse(group.lastSession?.playedAt ?? group.createdAt);
  return overviews.sort((a, b) => activeAt(b) - activeAt(a));
}
