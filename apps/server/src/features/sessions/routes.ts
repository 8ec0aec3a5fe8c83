import { countBefore, listedSteps, outcomeOf, pairOf, sessionsApi } from '@tracker/rules';
import type { SavedSession, SessionFields, Step } from '@tracker/rules';
import type { Member } from '../../http/caller';
import type { Feature } from '../../http/router';
import { Refusal } from '../../refusal';
import { readGroupView } from '../stats/group-view';
import type { GroupView } from '../stats/group-view';
import { resolvePair } from '../stats/rivalries';
import { readDeletedPage } from './deleted';
import { watchRewards } from './rewards';
import { deleteSession, editSession, logSession, restoreSession, writeSessions } from './service';
import type { SessionWrite } from './store';
import { findSessionRecord, readSessionDetail, readSessionPage } from './views';

function stepsMatching(view: GroupView, filter: { gameId?: string; playerId?: string }): Step[][] {
  const gameId = filter.gameId && view.game(filter.gameId).id;
  if (filter.playerId) return listedSteps(view.standings, view.roster.get(filter.playerId).id, gameId);
  return [gameId ? (view.standings.games.get(gameId)?.steps ?? []) : view.standings.steps];
}

export const sessionRoutes: Feature = ({ serve }, services) => {
  const { db, standings: cache } = services;

  async function save(
    member: Member,
    { id, results }: SessionFields & { id: string },
    change: (write: SessionWrite) => Promise<void>,
  ): Promise<SavedSession> {
    // Taking a loser out of a session can join two of their streaks, so earlier players are watched too.
    const earlier = (await cache.read(member)).stepsById.get(id)?.results ?? [];
    const playerIds = [...results, ...earlier].map((result) => result.playerId);
    const rewardsAt = await watchRewards(services, member, playerIds);
    const version = await writeSessions(services, member, change);
    const rewards = await rewardsAt(version);
    const record = await findSessionRecord(db, member.groupId, id);
    if (!record) throw new Refusal('session_not_found');
    const standings = await cache.read({
      groupId: member.groupId,
      version: Math.max(version, record.changed_in),
    });
    return {
      id,
      version: record.version,
      ...rewards,
      session: await readSessionDetail(db, member, standings, record),
    };
  }

  serve(sessionsApi.logSession, ({ member, body }) => save(member, body, (write) => logSession(write, body)));

  serve(sessionsApi.editSession, ({ member, params: { sessionId }, body }) =>
    save(member, { ...body, id: sessionId }, (write) => editSession(write, member, sessionId, body)),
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
    const view = await readGroupView(services, member);
    return readSessionPage(db, view, stepsMatching(view, query), query);
  });

  serve(sessionsApi.listSharedSessions, async ({ member, params, query }) => {
    const view = await readGroupView(services, member);
    return readSessionPage(db, view, [pairOf(view.standings, ...resolvePair(view, params)).steps], query);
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
