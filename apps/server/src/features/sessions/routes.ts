import { countBefore, listedSteps, outcomeOf, pairOf, sessionsApi } from '@tracker/rules';
import type { SavedSession, SessionFields, Standings, Step } from '@tracker/rules';
import type { Database } from '../../database/tables';
import type { Member } from '../../http/caller';
import type { Feature } from '../../http/router';
import { Refusal } from '../../refusal';
import { watchRewards } from '../achievements/rewards';
import { readGame } from '../games/queries';
import { readRoster } from '../players/roster';
import { namedBy, readNames } from '../stats/group-view';
import type { Names } from '../stats/group-view';
import { historyOf } from '../stats/pair-histories';
import { resolvePair } from '../stats/rivalries';
import { readDeletedPage } from './deleted';
import { deleteSession, editSession, logSession, restoreSession, writeSessions } from './service';
import type { SessionWrite } from './store';
import { findSessionRecord, readSessionDetail, readSessionPage } from './views';

async function stepsMatching(
  db: Database,
  groupId: string,
  standings: Standings,
  filter: { gameId?: string; playerId?: string },
): Promise<Step[][]> {
  const { playerId } = filter;
  const gameId = filter.gameId && (await readGame(db, groupId, filter.gameId)).id;
  if (playerId)
    return listedSteps(standings, (await readRoster(db, groupId, [playerId])).get(playerId).id, gameId);
  return [gameId ? (standings.games.get(gameId)?.steps ?? []) : standings.steps];
}

export const sessionRoutes: Feature = ({ serve }, services) => {
  const { db, standings: cache } = services;

  async function save(
    member: Member,
    { id, gameId, results }: SessionFields & { id: string },
    change: (write: SessionWrite, known?: Names) => Promise<void>,
  ): Promise<SavedSession> {
    // Taking a loser out of a session can join two of their streaks, so earlier players are watched too.
    const earlier = await cache.read(member).then(({ stepsById }) => stepsById.get(id)?.results ?? []);
    const naming = readNames(db, member.groupId, namedBy([{ gameId, results: [...results, ...earlier] }]));
    const watch = await watchRewards(
      services,
      member,
      naming.then(({ roster }) => roster.current),
    );
    const names = await naming;
    // They still hold if no other write came between. On PostgreSQL, reading them again would be a third of the call.
    const version = await writeSessions(services, member, (write) =>
      change(write, write.version === member.version + 1 ? names : undefined),
    );
    const [rewards, record] = await Promise.all([
      watch.afterSessions(version),
      findSessionRecord(db, member.groupId, id),
    ]);
    if (!record) throw new Refusal('session_not_found');
    const standings = await cache.read({
      groupId: member.groupId,
      version: Math.max(version, record.changed_in),
    });
    return {
      id,
      version: record.version,
      ...rewards,
      session: await readSessionDetail(db, member, standings, record, names),
    };
  }

  serve(sessionsApi.logSession, ({ member, body }) =>
    save(member, body, (write, known) => logSession(write, body, known)),
  );

  serve(sessionsApi.editSession, ({ member, params: { sessionId }, body }) =>
    save(member, { ...body, id: sessionId }, (write, known) =>
      editSession(write, member, sessionId, body, known),
    ),
  );

  serve(sessionsApi.deleteSession, async ({ member, params }) => {
    await writeSessions(services, member, (write) => deleteSession(write, member, params.sessionId));
    return {};
  });

  serve(sessionsApi.restoreSession, async ({ member, params }) => {
    await writeSessions(services, member, (write) => restoreSession(write, member, params.sessionId));
    return {};
  });

  serve(sessionsApi.listDeletedSessions, ({ member, query }) => readDeletedPage(db, member, query.cursor));

  serve(sessionsApi.listSessions, async ({ member, query }) => {
    const lists = await stepsMatching(db, member.groupId, await cache.read(member), query);
    return readSessionPage(db, member.groupId, lists, query);
  });

  serve(sessionsApi.listSharedSessions, async ({ member, params, query }) => {
    const players = await resolvePair(db, params);
    const standings = await cache.read(member);
    return readSessionPage(
      db,
      member.groupId,
      [historyOf(standings, pairOf(standings, ...players)).steps],
      query,
    );
  });

  serve(sessionsApi.getSession, async ({ member, params: { groupId, sessionId } }) => {
    const record = await findSessionRecord(db, groupId, sessionId);
    if (!record) throw new Refusal('session_not_found');
    // The results must be no older than the version beside them, or an edit could overwrite what it never saw.
    const standings = await cache.read({ groupId, version: Math.max(member.version, record.changed_in) });
    const detail = await readSessionDetail(db, member, standings, record);
    if (!detail) throw new Refusal('session_not_found');
    return detail;
  });

  serve(sessionsApi.listRatingsBefore, async ({ member, params }) => {
    const { players, stepsById } = await cache.read(member);
    const session = stepsById.get(params.sessionId);
    if (!session) throw new Refusal('session_not_found');
    const items = [...players].flatMap(([id, { steps }]) => {
      const plays = countBefore(steps, session);
      const previous = steps[plays - 1];
      return previous ? { id, plays, rating: outcomeOf(previous, id).ratingAfter } : [];
    });
    return { items };
  });
};
