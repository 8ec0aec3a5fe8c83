import { compareNames } from '@tracker/rules';
import type { NewSession, SessionSummary } from '@tracker/rules';
import type { QueuedSession } from '@/services/outbox/format';

const JUST_LOGGED_MS = 10 * 60_000;
const SAME_SITTING_MS = 60 * 60_000;

/** A queued session, shaped like those that the server lists. */
export function summaryOfQueued({ body, names, queuedAt }: QueuedSession): SessionSummary {
  const table = body.results.map((result) => ({ ...result, score: result.score ?? null }));
  return {
    ...body,
    isUpset: false,
    gameName: names[body.gameId] ?? '',
    loggedAt: new Date(queuedAt).toISOString(),
    results: table.map((result) => ({
      ...result,
      name: names[result.playerId] ?? '',
      avatarUrl: null,
      team: result.team ?? null,
      rank: result.isWinner ? 1 : null,
      wonAsUnderdog: false,
    })),
  };
}

/** A session just logged with the same game and players. "Play again" has `seen` the one that it repeats, and all before. */
export function findTwin(
  session: NewSession,
  recent: readonly SessionSummary[],
  now: number,
  seen?: SessionSummary,
): SessionSummary | undefined {
  const lineupOf = ({ results }: NewSession | SessionSummary): string =>
    results
      .map((result) => result.playerId)
      .sort()
      .join();
  const since = Math.max(now - JUST_LOGGED_MS, seen ? Date.parse(seen.loggedAt) : 0);
  return recent.find(
    (other) =>
      other.id !== session.id &&
      other.gameId === session.gameId &&
      Date.parse(other.loggedAt) > since &&
      Math.abs(Date.parse(other.playedAt) - Date.parse(session.playedAt)) < SAME_SITTING_MS &&
      lineupOf(other) === lineupOf(session),
  );
}

export function recentFirst<Item extends { name: string; lastPlayedAt: string | null }>(
  items: readonly Item[],
): Item[] {
  const timeOf = ({ lastPlayedAt }: Item): number =>
    lastPlayedAt ? Date.parse(lastPlayedAt) : Number.MIN_SAFE_INTEGER;
  return [...items].sort((a, b) => timeOf(b) - timeOf(a) || compareNames(a.name, b.name));
}
