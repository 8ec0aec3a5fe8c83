import { z } from 'zod';
import { MAX_ENTRIES, TOURNAMENT_FORMATS } from '../tournaments/types';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { created, cursor, id, instant, line, nothing, pageOf, typedInviteCode } from './fields';
import { playerTag } from './players';
import { score, unlockedAchievement } from './sessions';

export const tournamentProblems = {
  tournament_name_length: [400, "A tournament's name has 1 to 60 characters"],
  format_unknown: [400, 'The format is round_robin, single_elim or swiss'],
  rounds_invalid: [400, 'A Swiss has 1 to 31 rounds'],
  entered_twice: [400, 'A player can enter a tournament only once'],
  field_too_large: [400, 'A tournament has up to 32 players'],
  result_unclear: [400, 'Pick the winner or a draw'],
  winner_not_in_match: [400, "The winner is one of the match's two players"],
  draw_not_allowed: [400, 'Single Elimination has no draws'],
  not_your_match: [403, "Only the match's players and the organiser can enter its result"],
  tournament_not_found: [404, 'This tournament does not exist, or you are not in it'],
  match_not_found: [404, 'This match does not exist. Its round may have been paired again'],
  tournament_full: [409, 'This tournament is full, with 32 players'],
  tournament_started: [409, 'This tournament has already started'],
  tournament_finished: [409, 'A finished tournament cannot be deleted'],
  too_few_entries: [409, 'A tournament needs at least 4 players to start'],
  too_many_rounds: [409, 'A Swiss needs more players than rounds. Add players or lower the rounds'],
  tournament_not_running: [409, 'This tournament is not running'],
  match_is_bye: [409, 'A bye has no result'],
  match_forfeited: [409, 'A player has left the tournament, so this match is forfeited'],
  stale_result: [409, 'Someone else changed this result while you had it open'],
  result_settled: [409, 'A later match depends on this result. The organiser must clear that one first'],
} as const satisfies ProblemTable;

const format = z.enum(TOURNAMENT_FORMATS, 'format_unknown');

const formatFields = z.object({
  format,
  /** Swiss only. Left out, it follows from the number of players at the start. */
  rounds: z
    .int('rounds_invalid')
    .min(1, 'rounds_invalid')
    .max(MAX_ENTRIES - 1, 'rounds_invalid')
    .nullish(),
});
export type FormatFields = z.output<typeof formatFields>;

const newTournament = formatFields.extend({
  id: id.optional(),
  name: line(1, 60, 'tournament_name_length'),
  gameId: z.guid('game_required').toLowerCase(),
  playerIds: z.array(id).max(MAX_ENTRIES, 'field_too_large').default([]),
});
export type NewTournament = z.output<typeof newTournament>;

const scores = z.object({ scoreA: score, scoreB: score });

const resultFields = z
  .object({
    winnerId: id.nullable().default(null),
    isDraw: z.boolean().default(false),
    /** Logs the match as a session too, or changes the scores of the one that it has. */
    session: scores.optional(),
    /** The match's version as the caller saw it. If it has changed since, a different result is refused. */
    version: z.int().optional(),
  })
  .refine(({ winnerId, isDraw }) => isDraw === (winnerId === null), {
    error: 'result_unclear',
    path: ['winnerId'],
  });
export type ResultFields = z.output<typeof resultFields>;

const tournamentSummary = z.object({
  id,
  groupId: id,
  name: z.string(),
  gameId: id,
  gameName: z.string(),
  format,
  status: z.enum(['draft', 'running', 'finished']),
  entryCount: z.int(),
  createdAt: instant,
});
export type TournamentSummary = z.output<typeof tournamentSummary>;

const entry = playerTag.extend({
  /** In a draft, the order of entry. */
  seed: z.int(),
  place: z.int(),
  points: z.number(),
  tiebreak: z.number(),
  wins: z.int(),
  draws: z.int(),
  losses: z.int(),
  /** Points against the players on the same points and Buchholz, where those split the tie. */
  pointsAmongTied: z.number().nullable().default(null),
  hasLeft: z.boolean().default(false),
  isChampion: z.boolean(),
});
export type TournamentEntry = z.output<typeof entry>;

const match = z.object({
  id,
  round: z.int(),
  slot: z.int(),
  playerAId: id,
  playerBId: id.nullable(),
  winnerId: id.nullable(),
  isDraw: z.boolean(),
  isForfeit: z.boolean().default(false),
  status: z.enum(['pending', 'done']),
  version: z.int().default(0),
  lastChange: z.object({ name: z.string(), at: instant }).nullable().default(null),
  session: scores.extend({ id }).nullable(),
  /** A later match that depends on the result has been played. */
  isSettled: z.boolean(),
});
export type TournamentMatch = z.output<typeof match>;

const tournamentDetail = tournamentSummary.extend({
  inviteCode: z.string(),
  inviteUrl: z.string(),
  lowestWins: z.boolean().default(false),
  /** In a draft, only a Swiss's chosen number. */
  rounds: z.int().nullable(),
  organiserId: id.nullable(),
  organiserName: z.string().nullable(),
  canOrganise: z.boolean(),
  /** False for someone who joined by code from outside the group. */
  isMember: z.boolean(),
  /** The caller's player, if entered. */
  ownPlayerId: id.nullable(),
  /** By place. */
  entries: z.array(entry),
  /** By round and slot, byes included. A bracket's match appears once both of its players are known. */
  matches: z.array(match),
});
export type TournamentDetail = z.output<typeof tournamentDetail>;

const events = ['tournament.changed'] as const;
const resultEvents = ['tournament.changed', 'leaderboard.changed'] as const;
const listing = { query: z.object({ cursor: cursor.optional() }), response: pageOf(tournamentSummary) };

export const tournamentsApi = {
  listTournaments: endpoint({
    method: 'GET',
    path: '/groups/:groupId/tournaments',
    summary: "A group's tournaments, newest first, 50 at a time",
    ...listing,
    events,
  }),
  listEnteredTournaments: endpoint({
    method: 'GET',
    path: '/tournaments',
    summary: 'The tournaments that the caller has entered, in any group, newest first, 50 at a time',
    ...listing,
    events,
  }),
  createTournament: endpoint({
    method: 'POST',
    path: '/groups/:groupId/tournaments',
    summary:
      'Create a draft tournament, with the caller as its organiser. Sending its id again revises the draft.',
    body: newTournament,
    response: created.extend({ inviteCode: z.string() }),
    events,
  }),
  joinTournament: endpoint({
    method: 'POST',
    path: '/tournaments/join',
    summary: 'Enter a draft by its code, also from outside the group. Joining twice changes nothing.',
    body: z.object({ code: typedInviteCode }),
    response: created,
    events: ['tournament.changed', 'players.changed'],
  }),
  getTournament: endpoint({
    method: 'GET',
    path: '/tournaments/:tournamentId',
    summary: "A tournament's standings and matches, for the group's members and its own players",
    response: tournamentDetail,
    events,
  }),
  setTournamentFormat: endpoint({
    method: 'PUT',
    path: '/tournaments/:tournamentId/format',
    summary: "Change a draft's format and rounds",
    body: formatFields,
    response: nothing,
    events,
  }),
  deleteTournament: endpoint({
    method: 'DELETE',
    path: '/tournaments/:tournamentId',
    summary: 'Delete an unfinished tournament. Its sessions stay.',
    response: nothing,
    events: ['tournament.changed', 'players.changed', 'leaderboard.changed'],
  }),
  addEntry: endpoint({
    method: 'PUT',
    path: '/tournaments/:tournamentId/entries/:playerId',
    summary: "Enter one of the group's players in a draft",
    response: nothing,
    events,
  }),
  removeEntry: endpoint({
    method: 'DELETE',
    path: '/tournaments/:tournamentId/entries/:playerId',
    summary: 'Take a player out of a draft: oneself, or anyone as the organiser',
    response: nothing,
    events: ['tournament.changed', 'players.changed'],
  }),
  withdrawEntry: endpoint({
    method: 'POST',
    path: '/tournaments/:tournamentId/entries/:playerId/withdraw',
    summary: 'Take a player out of a running tournament, forfeiting their unplayed matches',
    response: z.object({ unlocked: z.array(unlockedAchievement) }),
    events: resultEvents,
  }),
  startTournament: endpoint({
    method: 'POST',
    path: '/tournaments/:tournamentId/start',
    summary: 'Fix the seeds and pair the first matches',
    response: nothing,
    events,
  }),
  enterResult: endpoint({
    method: 'PUT',
    path: '/tournaments/:tournamentId/matches/:matchId/result',
    summary: "Enter or correct a result. The match's session, if it has one, follows.",
    body: resultFields,
    response: z.object({ unlocked: z.array(unlockedAchievement) }),
    events: resultEvents,
  }),
  clearResult: endpoint({
    method: 'DELETE',
    path: '/tournaments/:tournamentId/matches/:matchId/result',
    summary: 'Clear a result, and delete its session. With `version`, only if the match still has it.',
    query: z.object({ version: z.coerce.number<number>().int().optional() }),
    response: nothing,
    events: resultEvents,
  }),
};
