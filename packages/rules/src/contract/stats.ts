import { z } from 'zod';
import { teamsProblem } from '../sides';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { chartPoint, id, instant, listOf, periodQuery, timeZoneName } from './fields';
import { playerTag } from './players';
import { achievementCode, label, MAX_PLAYERS_PER_SESSION, teamNumber } from './sessions';

export const MAX_LISTED_RIVALRIES = 1000;

export const statsProblems = {
  same_player: [400, 'Pick two different players'],
} as const satisfies ProblemTable;

const winRecord = z.object({ plays: z.int(), wins: z.int() });
const record = winRecord.extend({ winRate: z.int().nullable(), rating: z.number() });
const streaks = { currentStreak: z.int(), bestStreak: z.int() };
export const sessionLink = z.object({ sessionId: id, gameName: z.string(), playedAt: instant });
export type SessionLink = z.output<typeof sessionLink>;

const leaderboardRow = playerTag.extend({
  ...record.shape,
  place: z.int().nullable(),
  level: z.int(),
  isGuest: z.boolean().default(false),
  isRegular: z.boolean().default(false),
  /** Whether they won each of their last five sessions, oldest first. */
  form: z.array(z.boolean()).default([]),
  /** As they stood before the last night played. Left out if they did not play that night. */
  before: winRecord.extend({ rating: z.number() }).optional(),
  placesGained: z.int().nullable().default(null),
});
export type LeaderboardRow = z.output<typeof leaderboardRow>;

const split = z.object({ shared: z.int(), winsA: z.int(), winsB: z.int() });
const pairOdds = { chanceA: z.number(), labelA: label, labelB: label, isEarlyDays: z.boolean() };

export const rivalry = split.extend({
  ...pairOdds,
  playerAId: id,
  playerBId: id,
  playerA: playerTag,
  playerB: playerTag,
  intensity: z.int().nullable(),
});
export type Rivalry = z.output<typeof rivalry>;

const rivalryDetail = rivalry.extend({
  ratingA: z.number(),
  ratingB: z.number(),
  bothWon: z.int(),
  neitherWon: z.int(),
  /** As team-mates. */
  together: winRecord.default({ plays: 0, wins: 0 }),
  isTopRivalry: z.boolean(),
  /** Straight wins, counting only sessions in which one beat the other. */
  run: z.object({ playerId: id, wins: z.int() }).nullable(),
  games: z.array(split.extend({ ...pairOdds, gameId: id, gameName: z.string() })),
  /** A's chance after each shared session, thinned to 60 points. */
  chanceHistory: z.array(chartPoint),
});
export type RivalryDetail = z.output<typeof rivalryDetail>;

/** Over the players who have the figure. Null when nobody does. */
const groupFigure = z.object({ average: z.number(), best: z.number() }).nullable();

const gameRecord = record.extend({
  ...streaks,
  gameId: id,
  gameName: z.string(),
  bestScore: z.int().nullable(),
  bestScoreSessionId: id.nullable(),
});

/** The histories are thinned to 30 sessions. */
const playerAtGame = gameRecord.extend({
  ...playerTag.shape,
  ratingHistory: z.array(chartPoint),
  scoreHistory: z.array(chartPoint),
});
export type PlayerAtGame = z.output<typeof playerAtGame>;

const playerStats = playerTag.extend({
  ...record.shape,
  ...streaks,
  xp: z.int(),
  level: z.int(),
  isClaimable: z.boolean(),
  achievements: z.array(z.object({ code: achievementCode, unlockedAt: instant })),
  locked: z.array(z.object({ code: achievementCode, reached: z.int(), goal: z.int() })),
  games: z.array(gameRecord),
  /** The rating after each session, thinned to 60 points. */
  ratingHistory: z.array(chartPoint),
  /** The last ten sessions, oldest first. */
  recentForm: z.array(sessionLink.extend({ isWinner: z.boolean() })),
  peakRating: sessionLink.extend({ rating: z.number() }).nullable(),
  bestStreakEnd: sessionLink.nullable(),
  asFavourite: winRecord,
  asUnderdog: winRecord,
  biggestUpset: sessionLink.extend({ winChance: z.number() }).nullable(),
  group: z.object({ plays: groupFigure, winRate: groupFigure, rating: groupFigure, xp: groupFigure }),
  /** This player is A. The closest rival first. */
  rivals: z.array(rivalry),
});
export type PlayerStats = z.output<typeof playerStats>;

const seatOdds = playerTag.extend({ winChance: z.number(), label, rating: z.number(), plays: z.int() });
export type SeatOdds = z.output<typeof seatOdds>;

const commaList = z.string().transform((list) => list.split(',').map((item) => item.trim()));

const oddsQuery = z
  .object({
    playerIds: commaList.pipe(
      z.array(id).min(2, 'too_few_players').max(MAX_PLAYERS_PER_SESSION, 'table_too_large'),
    ),
    gameId: id.optional(),
    teams: commaList
      .transform((list) => list.map(Number))
      .pipe(z.array(teamNumber))
      .optional(),
  })
  .superRefine(({ playerIds, teams }, context) => {
    if (!Array.isArray(teams)) return;
    const message =
      teams.length === playerIds.length ? teamsProblem(teams.map((team) => ({ team }))) : 'team_missing';
    if (message) context.addIssue({ code: 'custom', message, path: ['teams'] });
  });

export const statsApi = {
  getLeaderboard: endpoint({
    method: 'GET',
    path: '/groups/:groupId/leaderboard',
    summary: 'Players by rating, then wins: overall, or in one game',
    query: periodQuery.safeExtend({
      gameId: id.optional(),
      regulars: z.stringbool().optional(),
      timeZone: timeZoneName.default('UTC'),
    }),
    response: listOf(leaderboardRow).extend({
      /** When the night began that the movement is from. */
      lastNightAt: instant.nullable().default(null),
      topRivalry: rivalry.nullable(),
      favourites: winRecord.optional(),
    }),
    events: ['leaderboard.changed', 'players.changed', 'library.changed', 'tournament.changed'],
  }),
  getPlayerStats: endpoint({
    method: 'GET',
    path: '/groups/:groupId/players/:playerId/stats',
    summary: "A player's figures, records, achievements and rivals",
    query: periodQuery,
    response: playerStats,
    events: ['leaderboard.changed', 'library.changed', 'tournament.changed'],
  }),
  getPlayerAtGame: endpoint({
    method: 'GET',
    path: '/groups/:groupId/players/:playerId/games/:gameId',
    summary: "One player's figures in one game",
    query: periodQuery,
    response: playerAtGame,
    events: ['leaderboard.changed'],
  }),
  listRivalries: endpoint({
    method: 'GET',
    path: '/groups/:groupId/rivalries',
    summary: 'The 1,000 most intense rivalries, and how often favourites have won',
    response: listOf(rivalry).extend({ favourites: winRecord }),
    events: ['leaderboard.changed'],
  }),
  getRivalry: endpoint({
    method: 'GET',
    path: '/groups/:groupId/rivalries/:playerAId/:playerBId',
    summary: "Any two players' head-to-head record and odds",
    response: rivalryDetail.extend({ favourites: winRecord }),
    events: ['leaderboard.changed'],
  }),
  getOdds: endpoint({
    method: 'GET',
    path: '/groups/:groupId/odds',
    summary: "Each player's label and win chance at a table. playerIds and teams are separated by commas.",
    query: oddsQuery,
    response: listOf(seatOdds).extend({ favourites: winRecord }),
    events: ['leaderboard.changed'],
  }),
};
