import { playedAtOf, playersApi, playerTallyOf, sortedByName } from '@tracker/rules';
import type { Feature } from '../../http/router';
import { membersOf } from '../groups/members';
import { writeGroup } from '../groups/write-group';
import { checkClaim, claimantOf, claimGuest, undoClaim, visibleClaims, winRecordOf } from './claims';
import { deleteGuest } from './delete-guest';
import { readRoster } from './roster';
import { addPlayer, renameGuest } from './service';

export const playerRoutes: Feature = ({ serve }, { db, now, standings: cache }) => {
  serve(playersApi.listPlayers, async ({ member }) => {
    const roles = new Map((await membersOf(db, member.groupId)).map(({ user_id, role }) => [user_id, role]));
    const standings = await cache.read(member);
    const roster = await readRoster(db, member.groupId);
    const claimed = visibleClaims(roster, member.role);
    const items = roster.current.map(({ id, user_id: userId, is_former_member }) => {
      const { steps, rating } = playerTallyOf(standings, id);
      return {
        ...roster.tag(id),
        id,
        userId,
        role: roles.get(userId ?? '') ?? null,
        isFormerMember: Boolean(is_former_member),
        rating,
        plays: steps.length,
        lastPlayedAt: playedAtOf(steps.at(-1)),
        claimedGuests: claimed.filter((guest) => guest.counts_as === id),
      };
    });
    return { items: sortedByName(items) };
  });

  serve(playersApi.addGuest, async ({ member: { groupId }, body }) => ({
    id: await writeGroup(db, groupId, (trx) => addPlayer(trx, { ...body, groupId, now: now() })),
  }));

  serve(playersApi.renameGuest, async ({ params: { groupId, playerId }, body }) => {
    await writeGroup(db, groupId, (trx) => renameGuest(trx, groupId, playerId, body.name));
    return {};
  });

  serve(playersApi.deleteGuest, async ({ params: { groupId, playerId } }) => {
    await writeGroup(db, groupId, (trx) => deleteGuest(trx, groupId, playerId));
    return {};
  });

  serve(playersApi.mergeGuest, async ({ member: { groupId, userId }, params, body: { intoId } }) => ({
    id: await writeGroup(db, groupId, (trx, version) =>
      claimGuest(trx, version, { groupId, userId, guestId: params.playerId, intoId }),
    ),
  }));

  serve(playersApi.previewClaim, async ({ member, params: { playerId }, query }) => {
    const roster = await readRoster(db, member.groupId);
    const own = claimantOf(roster, member.userId, query.intoId);
    const standings = await cache.read(member);
    await checkClaim(db, { roster, standings }, playerId, own.id);
    const { steps, games } = playerTallyOf(standings, playerId);
    return {
      name: roster.get(playerId).name,
      own: winRecordOf(standings, own.id),
      guest: {
        ...winRecordOf(standings, playerId),
        games: games.size,
        firstPlayedAt: playedAtOf(steps[0]),
        lastPlayedAt: playedAtOf(steps.at(-1)),
      },
    };
  });

  serve(playersApi.claimGuest, async ({ member: { groupId, userId }, params }) => ({
    id: await writeGroup(db, groupId, (trx, version) =>
      claimGuest(trx, version, { groupId, userId, guestId: params.playerId }),
    ),
  }));

  serve(playersApi.undoClaim, async ({ params: { groupId, playerId } }) => {
    await writeGroup(db, groupId, (trx, version) => undoClaim(trx, version, groupId, playerId));
    return {};
  });
};
