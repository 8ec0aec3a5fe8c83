import { z } from 'zod';
import { ACHIEVEMENT_CODES } from '../progress';
import { LABELS } from '../rating';
import { MAX_SCORE, MIN_SCORE } from '../scores';
import { tableProblem } from '../sides';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { cursor, id, instant, listOf, nothing, pageOf, periodQuery, text, timeZoneName } from './fields';
import { playerTag } from './players';

export const MAX_PLAYERS_PER_SESSION = 32;
export const MAX_SESSIONS_PER_GROUP = 50_000;
export const MAX_NOTES_LENGTH = 500;
export const MAX_DURATION_MIN = 9999;
const ONE_DAY_MS = 24 * 60 * 60 * 1000;

export const sessionProblems = {
  game_required: [400, 'Pick a game'],
  too_few_players: [400, 'Pick at least two players'],
  table_too_large: [400, 'A session has up to 32 players'],
  player_twice: [400, 'A player can be in a session only once'],
  winner_required: [400, 'Pick at least one winner'],
  cooperative_split: [400, 'In a cooperative session everyone wins or everyone loses'],
  cooperative_teams: [400, 'A cooperative session has no teams'],
  team_invalid: [400, 'Teams are numbered from 1 to 32'],
  team_missing: [400, 'Give every player a team, or none'],
  one_team: [400, 'Split the players into at least two teams'],
  team_split: [400, 'A team wins or loses together'],
  score_not_whole: [400, 'Scores are whole numbers, without a comma or point'],
  score_unreadable: [400, 'Type a number, or a sum such as 117+98'],
  score_out_of_range: [400, 'Scores go from −9999 to 99999'],
  duration_invalid: [400, 'Give the duration in whole minutes, up to 9,999'],
  notes_length: [400, 'Notes have up to 500 characters'],
  too_far_ahead: [400, 'The date can be at most 1 day in the future'],
  not_your_session: [403, 'Only the person who logged this session, or an admin, can change it'],
  session_not_found: [404, 'This session does not exist, or was deleted'],
  stale_edit: [409, 'Someone else changed this session while you were editing'],
  match_cleared: [409, "This session's tournament match has no played result now, so it cannot be restored"],
  match_has_session: [409, "This session's tournament match has another session now"],
  session_follows_match: [
    409,
    "This session's game, players and winner follow its tournament match, and it always counts. Correct it there",
  ],
  too_many_sessions: [409, 'A group can have up to 50,000 sessions'],
} as const satisfies ProblemTable;

export function isTooFarAhead(playedAt: number, now: number): boolean {
  return playedAt - now > ONE_DAY_MS;
}

export const score = z
  .int('score_not_whole')
  .min(MIN_SCORE, 'score_out_of_range')
  .max(MAX_SCORE, 'score_out_of_range')
  .nullish();

export const teamNumber = z
  .int('team_invalid')
  .min(1, 'team_invalid')
  .max(MAX_PLAYERS_PER_SESSION, 'team_invalid');

export const sessionFields = z
  .object({
    gameId: z.guid('game_required').toLowerCase(),
    playedAt: instant,
    cooperative: z.boolean().default(false),
    /** False for a session that is only a record, and moves no player's figures. */
    counted: z.boolean().default(true),
    durationMin: z
      .int('duration_invalid')
      .min(0, 'duration_invalid')
      .max(MAX_DURATION_MIN, 'duration_invalid')
      .nullish(),
    notes: text(0, MAX_NOTES_LENGTH, 'notes_length').nullish(),
    results: z
      .array(z.object({ playerId: id, score, isWinner: z.boolean(), team: teamNumber.nullish() }))
      .max(MAX_PLAYERS_PER_SESSION, 'table_too_large'),
  })
  .superRefine((table, context) => {
    const { results } = table;
    const refuse = (message: string): void =>
      context.addIssue({ code: 'custom', message, path: ['results'] });
    if (new Set(results.map((result) => result.playerId)).size < results.length) refuse('player_twice');
    const problem = tableProblem(table);
    if (problem) refuse(problem);
  });
export type SessionFields = z.output<typeof sessionFields>;

const newSession = sessionFields.safeExtend({ id });
export type NewSession = z.output<typeof newSession>;

export const achievementCode = z.enum(ACHIEVEMENT_CODES);
export const label = z.enum(LABELS);

const resultSummary = playerTag.extend({
  score: z.int().nullable(),
  isWinner: z.boolean(),
  rank: z.int().nullable(),
  team: z.int().nullable().default(null),
  /** They won, and the session was an upset. */
  wonAsUnderdog: z.boolean(),
});

const sessionSummary = z.object({
  id,
  gameId: id,
  gameName: z.string(),
  playedAt: instant,
  loggedAt: instant,
  cooperative: z.boolean(),
  counted: z.boolean().default(true),
  isUpset: z.boolean().default(false),
  /** By rank. */
  results: z.array(resultSummary),
});
export type SessionSummary = z.output<typeof sessionSummary>;

const deletedSession = sessionSummary.extend({ deletedAt: instant });
export type DeletedSession = z.output<typeof deletedSession>;

const resultDetail = resultSummary.extend({
  ratingBefore: z.number(),
  ratingAfter: z.number(),
  /** The odds as they stood before the session. */
  label,
  winChance: z.number(),
  playsBefore: z.int(),
  xp: z.int(),
  achievements: z.array(achievementCode),
  isPersonalRecord: z.boolean(),
});
export type ResultDetail = z.output<typeof resultDetail>;

const sessionDetail = sessionSummary.extend({
  version: z.int(),
  durationMin: z.int().nullable(),
  notes: z.string().nullable(),
  tournamentMatchId: id.nullable(),
  loggedBy: id.nullable(),
  loggedByName: z.string(),
  lastEdit: z.object({ name: z.string(), at: instant }).nullable(),
  canChange: z.boolean(),
  results: z.array(resultDetail),
});
export type SessionDetail = z.output<typeof sessionDetail>;

export const unlockedAchievement = z.object({ playerId: id, name: z.string(), code: achievementCode });
export type UnlockedAchievement = z.output<typeof unlockedAchievement>;

const savedSession = z.object({
  id,
  version: z.int(),
  unlocked: z.array(unlockedAchievement),
  levelUps: z.array(z.object({ playerId: id, level: z.int() })),
  /** Null when the id was sent again after its session was deleted. */
  session: sessionDetail.nullable(),
});
export type SavedSession = z.output<typeof savedSession>;

const exportOptions = z.object({
  timeZone: timeZoneName.optional(),
  separator: z.enum([',', ';']).default(','),
});
export type ExportOptions = z.output<typeof exportOptions>;

export const sessionsApi = {
  listSessions: endpoint({
    method: 'GET',
    path: '/groups/:groupId/sessions',
    summary: 'Sessions, newest first, 50 at a time',
    query: periodQuery.safeExtend({
      cursor: cursor.optional(),
      gameId: id.optional(),
      playerId: id.optional(),
    }),
    response: pageOf(sessionSummary),
    events: ['leaderboard.changed'],
  }),
  listSharedSessions: endpoint({
    method: 'GET',
    path: '/groups/:groupId/rivalries/:playerAId/:playerBId/sessions',
    summary: "Two players' competitive sessions, newest first, 50 at a time",
    query: z.object({ cursor: cursor.optional() }),
    response: pageOf(sessionSummary),
    events: ['leaderboard.changed'],
  }),
  logSession: endpoint({
    method: 'POST',
    path: '/groups/:groupId/sessions',
    summary: 'Log a session. Sending its id again changes nothing, even after a delete.',
    body: newSession,
    response: savedSession,
    events: ['leaderboard.changed'],
  }),
  getSession: endpoint({
    method: 'GET',
    path: '/groups/:groupId/sessions/:sessionId',
    summary: 'A session, with what it did to each player',
    response: sessionDetail,
    events: ['leaderboard.changed'],
  }),
  editSession: endpoint({
    method: 'PUT',
    path: '/groups/:groupId/sessions/:sessionId',
    summary: 'Replace a session, naming the version that the edit started from',
    body: sessionFields.safeExtend({ version: z.int() }),
    response: savedSession,
    events: ['leaderboard.changed', 'tournament.changed'],
  }),
  deleteSession: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId/sessions/:sessionId',
    summary: 'Delete a session',
    response: nothing,
    events: ['leaderboard.changed', 'tournament.changed'],
  }),
  restoreSession: endpoint({
    method: 'POST',
    path: '/groups/:groupId/sessions/:sessionId/restore',
    summary: "Undo a delete. A match's session is linked again, and follows the match.",
    response: nothing,
    events: ['leaderboard.changed', 'tournament.changed'],
  }),
  listDeletedSessions: endpoint({
    method: 'GET',
    path: '/groups/:groupId/deleted-sessions',
    summary: 'The deleted sessions that the caller may restore, the latest deleted first, 50 at a time',
    query: z.object({ cursor: cursor.optional() }),
    response: pageOf(deletedSession),
    events: ['leaderboard.changed', 'library.changed'],
  }),
  listRatingsBefore: endpoint({
    method: 'GET',
    path: '/groups/:groupId/sessions/:sessionId/ratings-before',
    summary: 'The rating of everyone who had played, as it stood before a session',
    response: listOf(z.object({ id, rating: z.number(), plays: z.int() })),
    events: ['leaderboard.changed'],
  }),
  exportSessions: endpoint({
    method: 'GET',
    path: '/groups/:groupId/sessions.csv',
    summary: 'Every session as CSV, one row for each result. With a timeZone, times are local.',
    query: exportOptions,
    response: z.unknown(),
    produces: 'text/csv',
  }),
};
