import { DAY_MS, MAX_AGENDA_ITEMS, scheduleApi, urlOf } from '@tracker/rules';
import { lockUser } from '../../database/lock-user';
import type { Database } from '../../database/tables';
import { hashToken } from '../../http/caller';
import type { Feature } from '../../http/router';
import { refuse } from '../../refusal';
import { issueToken } from '../accounts/tokens';
import { toCalendarFile } from './calendar-file';
import { linkToEvent } from './event-views';

const PAST_KEPT_MS = 90 * DAY_MS;
const NAMES = { en: 'Game nights', pt: 'Noites de jogos' };

async function stopFeed(db: Database, userId: string): Promise<void> {
  await db.deleteFrom('tokens').where('user_id', '=', userId).where('purpose', '=', 'calendar').execute();
}

export const feedRoutes: Feature = ({ serve }, services) => {
  const { db, now, publicUrl } = services;

  serve(scheduleApi.getFeedStatus, async ({ caller }) => {
    const feeds = db
      .selectFrom('tokens')
      .select('hash')
      .where('user_id', '=', caller.userId)
      .where('purpose', '=', 'calendar');
    return { isOn: (await feeds.executeTakeFirst()) !== undefined };
  });

  serve(scheduleApi.replaceFeed, async ({ caller: { userId } }) => {
    const token = await db.transaction().execute(async (trx) => {
      await lockUser(trx, userId);
      await stopFeed(trx, userId);
      return issueToken(trx, now(), { userId, purpose: 'calendar' });
    });
    return { url: `${publicUrl()}/api${urlOf(scheduleApi.getFeed, { query: { token } })}` };
  });

  serve(scheduleApi.stopFeed, async ({ caller }) => {
    await stopFeed(db, caller.userId);
    return {};
  });

  serve(scheduleApi.getFeed, async ({ query }) => {
    const user = await db
      .selectFrom('tokens')
      .innerJoin('users', 'users.id', 'user_id')
      .select(['id', 'language'])
      .where('hash', '=', hashToken(query.token))
      .where('purpose', '=', 'calendar')
      .executeTakeFirstOrThrow(refuse('link_ended'));
    const theirs = db
      .selectFrom('memberships')
      .innerJoin('events', 'events.group_id', 'memberships.group_id')
      .leftJoin('event_replies as reply', (join) =>
        join.onRef('event_id', '=', 'events.id').on('reply.user_id', '=', user.id),
      )
      .selectAll('events')
      .select('answer')
      .where('memberships.user_id', '=', user.id)
      .limit(MAX_AGENDA_ITEMS);
    const split = now();
    const behind = theirs
      .where('starts_at', '>', split - PAST_KEPT_MS)
      .where('starts_at', '<=', split)
      .orderBy('starts_at', 'desc');
    const ahead = theirs.where('starts_at', '>', split).orderBy('starts_at');
    const events = [...(await behind.execute()).reverse(), ...(await ahead.execute())];
    return toCalendarFile(
      events.map((event) => ({
        event,
        link: linkToEvent(services, event),
        isDeclined: event.answer === 'no',
      })),
      NAMES[user.language ?? 'en'],
    );
  });
};
