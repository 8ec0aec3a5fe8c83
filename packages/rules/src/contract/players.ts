import { z } from 'zod';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { created, id, instant, line, listOf, nothing } from './fields';
import { role } from './groups';

export const MAX_PLAYERS_PER_GROUP = 1000;
export const FORMER_MEMBER = 'Former member';

export const playerProblems = {
  guest_name_length: [400, "A guest's name has 1 to 30 characters"],
  player_not_found: [404, 'That player is not in this group'],
  not_a_guest: [409, 'That player is not a guest'],
  former_member: [409, "A former member's record cannot be claimed, merged or changed"],
  claim_shared_session: [409, 'Both played in the same session, so they are different people'],
  claim_shared_tournament: [409, 'Both entered the same tournament, so they are different people'],
  not_claimed: [409, 'Nobody has claimed that guest'],
  guest_in_use: [409, 'A guest with sessions, tournaments or merged guests cannot be deleted'],
  too_many_players: [409, 'A group can have up to 1,000 players'],
} as const satisfies ProblemTable;

export const MAX_PLAYER_NAME_LENGTH = 30;
export const guestName = line(1, MAX_PLAYER_NAME_LENGTH, 'guest_name_length');

/** Enough to show a player. */
export const playerTag = z.object({ playerId: id, name: z.string(), avatarUrl: z.string().nullable() });
export type PlayerTag = z.output<typeof playerTag>;

const player = z.object({
  id,
  name: z.string(),
  avatarUrl: z.string().nullable(),
  /** Null for a guest. */
  userId: id.nullable(),
  /** Null for a guest, and for someone who only joined a tournament. */
  role: role.nullable(),
  isFormerMember: z.boolean(),
  rating: z.number(),
  plays: z.int(),
  lastPlayedAt: instant.nullable(),
  claimedGuests: z.array(z.object({ id, name: z.string() })),
});
export type Player = z.output<typeof player>;

const record = z.object({ plays: z.int(), wins: z.int() });

const twins = z.array(z.object({ id, intoId: id }));
export type Twins = z.output<typeof twins>;

export const playersApi = {
  listPlayers: endpoint({
    method: 'GET',
    path: '/groups/:groupId/players',
    summary: 'Members and guests, by name',
    response: listOf(player),
    events: ['players.changed', 'leaderboard.changed'],
  }),
  addGuest: endpoint({
    method: 'POST',
    path: '/groups/:groupId/players',
    summary: 'Add a guest. Sending an id again changes nothing.',
    body: z.object({ id: id.optional(), name: guestName }),
    response: created,
    events: ['players.changed'],
  }),
  renameGuest: endpoint({
    method: 'PATCH',
    path: '/groups/:groupId/players/:playerId',
    summary: 'Rename a guest',
    body: z.object({ name: guestName }),
    response: nothing,
    events: ['group.changed'],
  }),
  deleteGuest: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId/players/:playerId',
    summary: 'Delete a guest who has no sessions or tournaments',
    response: nothing,
    events: ['group.changed'],
  }),
  listTwins: endpoint({
    method: 'GET',
    path: '/groups/:groupId/twins',
    summary: 'Up to 100 guests and 100 games that are likely to be another under a near name',
    access: 'admin',
    response: z.object({ players: twins, games: twins }),
    events: ['players.changed', 'library.changed', 'leaderboard.changed'],
  }),
  mergeGuest: endpoint({
    method: 'POST',
    path: '/groups/:groupId/players/:playerId/merge',
    summary: "Join a guest's history to another player's. It is undone like a claim.",
    access: 'admin',
    body: z.object({ intoId: id }),
    response: created,
    events: ['group.changed'],
  }),
  previewClaim: endpoint({
    method: 'GET',
    path: '/groups/:groupId/players/:playerId/claim',
    summary: 'What claiming a guest, or merging them into `intoId`, would join. Refused where that would be.',
    query: z.object({ intoId: id.optional() }),
    response: z.object({
      name: z.string(),
      guest: record.extend({
        games: z.int(),
        firstPlayedAt: instant.nullable(),
        lastPlayedAt: instant.nullable(),
      }),
      own: record,
    }),
    events: ['leaderboard.changed'],
  }),
  claimGuest: endpoint({
    method: 'POST',
    path: '/groups/:groupId/players/:playerId/claim',
    summary: "Join a guest's history to the caller's. Answers with the caller's player.",
    response: created,
    events: ['group.changed'],
  }),
  undoClaim: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId/players/:playerId/claim',
    summary: 'Give a claimed or merged guest their own history back',
    access: 'admin',
    response: nothing,
    events: ['group.changed'],
  }),
};
