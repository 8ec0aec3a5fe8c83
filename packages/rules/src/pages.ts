import { urlOf } from './contract/endpoint';
import type { ParamsOf } from './contract/endpoint';

/** The app's screens that name something, for its own links and for those that the server sends. */
const PAGES = {
  sessions: '/groups/:groupId/sessions',
  leaderboard: '/groups/:groupId/leaderboard',
  library: '/groups/:groupId/library',
  events: '/groups/:groupId/events',
  tournaments: '/groups/:groupId/tournaments',
  chat: '/groups/:groupId/chat',
  arrive: '/groups/:groupId/arrive',
  settings: '/groups/:groupId/settings',
  import: '/groups/:groupId/import',
  merge: '/groups/:groupId/merge',
  deleted: '/groups/:groupId/deleted',
  counting: '/groups/:groupId/counting',
  log: '/groups/:groupId/log',
  session: '/groups/:groupId/session/:sessionId',
  editSession: '/groups/:groupId/session/:sessionId/edit',
  review: '/groups/:groupId/review',
  player: '/groups/:groupId/players/:playerId',
  achievements: '/groups/:groupId/players/:playerId/achievements',
  playerAtGame: '/groups/:groupId/players/:playerId/games/:gameId',
  odds: '/groups/:groupId/odds',
  rivalries: '/groups/:groupId/rivalries',
  rivalry: '/groups/:groupId/rivalries/:playerAId/:playerBId',
  whatToPlay: '/groups/:groupId/what-to-play',
  gameSearch: '/groups/:groupId/games/search',
  newGame: '/groups/:groupId/games/new',
  game: '/groups/:groupId/games/:gameId',
  editGame: '/groups/:groupId/games/:gameId/edit',
  newPoll: '/groups/:groupId/polls/new',
  poll: '/groups/:groupId/polls/:pollId',
  newEvent: '/groups/:groupId/nights/new',
  event: '/groups/:groupId/nights/:eventId',
  editEvent: '/groups/:groupId/nights/:eventId/edit',
  newTournament: '/groups/:groupId/new-tournament',
  tournament: '/tournaments/:tournamentId',
} as const;
type Pages = typeof PAGES;

/** Keeps the path's shape, so that the router's types can check it against the route files. */
type Filled<Path> = Path extends `${infer Head}:${string}/${infer Tail}`
  ? `${Head}${string}/${Filled<Tail>}`
  : Path extends `${infer Head}:${string}`
    ? `${Head}${string}`
    : Path;

export function pathTo<Name extends keyof Pages>(
  name: Name,
  params: ParamsOf<{ path: Pages[Name] }>,
  query?: Record<string, string | number | undefined>,
): Filled<Pages[Name]> {
  return urlOf({ path: PAGES[name] }, { ...params, query }) as Filled<Pages[Name]>;
}

/** The kind of page that members share with people who may be outside the group. */
export function sharedPageOf(path: string): 'poll' | 'event' | undefined {
  return (['poll', 'event'] as const).find((name) =>
    new RegExp(`^${PAGES[name].replace(/:\w+/g, '[\\da-f-]{36}')}(\\?|$)`).test(path),
  );
}
