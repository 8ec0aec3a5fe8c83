import { z } from 'zod';
import { endpoint } from './endpoint';
import { id, listOf, periodQuery, timeZoneName } from './fields';
import { playerTag } from './players';
import { rivalry, sessionLink } from './stats';

/** Months and nights are this zone's. */
const zoned = { timeZone: timeZoneName.default('UTC') };
const month = z.object({ month: z.string(), sessions: z.int() });
const holders = z.array(playerTag);

const review = z.object({
  sessions: z.int(),
  nights: z.int(),
  /** Of the sessions that have a duration. */
  timed: z.object({ sessions: z.int(), minutes: z.int() }),
  months: z.array(month),
  /** The most played first. A new one had never been played before the period. */
  games: z.array(z.object({ id, name: z.string(), plays: z.int(), isNew: z.boolean() })),
  /** The best rated of the regulars, or of everyone where there are none. */
  champion: z.object({ players: holders, rating: z.number(), isRegular: z.boolean() }).nullable(),
  /** The session is the one in which it was first reached. */
  longestStreak: sessionLink.extend({ players: holders, wins: z.int() }).nullable(),
  biggestUpset: sessionLink.extend({ players: holders, winChance: z.number() }).nullable(),
  topRivalry: rivalry.nullable(),
});
export type Review = z.output<typeof review>;

export const reviewApi = {
  getReview: endpoint({
    method: 'GET',
    path: '/groups/:groupId/review',
    summary: "A period's totals, games and honours",
    query: periodQuery.safeExtend(zoned),
    response: review,
    events: ['leaderboard.changed'],
  }),
  listMonths: endpoint({
    method: 'GET',
    path: '/groups/:groupId/months',
    summary: 'The months that have sessions, oldest first',
    query: z.object(zoned),
    response: listOf(month),
    events: ['leaderboard.changed'],
  }),
};
