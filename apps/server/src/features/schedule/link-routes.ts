import { HOUR_MS, scheduleApi } from '@tracker/rules';
import type { LinkedEvent, LinkedPoll, PlayerTag } from '@tracker/rules';
import { bearerTokenOf } from '../../http/caller';
import type { Feature } from '../../http/router';
import { announce } from '../../realtime/announce';
import { markSubjectRead } from '../notifications/inbox';
import { writeAndNotify } from '../notifications/notify';
import type { NotifyingWrite } from '../notifications/notify';
import { dropEndedLinks, openLink } from './answer-links';
import type { OpenedLink, Subject } from './answer-links';
import { findEvent } from './event-queries';
import { readEvent } from './event-views';
import { findPoll } from './poll-queries';
import { castVotes } from './poll-service';
import { readPoll } from './poll-views';
import { replyToEvent } from './replies';

/** A picture needs a sign-in. */
function withoutPictures<Person extends PlayerTag>(people: Person[]): Person[] {
  return people.map((person) => ({ ...person, avatarUrl: null }));
}

export const linkRoutes: Feature = ({ serve, every }, services) => {
  const { db, bus, now } = services;

  async function showPoll({ member, id, groupName }: OpenedLink): Promise<LinkedPoll> {
    const poll = await readPoll(services, member, id);
    return { ...poll, groupName, canManage: false, voters: withoutPictures(poll.voters) };
  }

  async function showEvent({ member, id, groupName }: OpenedLink): Promise<LinkedEvent> {
    const event = await readEvent(services, member, id);
    return {
      ...event,
      groupName,
      canManage: false,
      people: withoutPictures(event.people),
      guests: withoutPictures(event.guests),
    };
  }

  async function answer(
    subject: Subject,
    token: string,
    store: (write: NotifyingWrite, link: OpenedLink) => Promise<void>,
  ): Promise<OpenedLink> {
    const link = await openLink(db, subject, token, now());
    const { groupId, userId } = link.member;
    await writeAndNotify(services, groupId, async (write) => {
      // Again, since the member may have left while this waited for the group's lock.
      await openLink(write.trx, subject, token, write.now);
      await markSubjectRead(write.trx, userId, link.id);
      await store(write, link);
    });
    announce(bus, 'schedule.changed', groupId);
    announce(bus, 'inbox.changed', groupId, { userId });
    return link;
  }

  serve(scheduleApi.getLinkedPoll, async ({ query, request }) =>
    showPoll(await openLink(db, 'poll_id', query.token ?? bearerTokenOf(request) ?? '', now())),
  );

  serve(scheduleApi.getLinkedEvent, async ({ query, request }) =>
    showEvent(await openLink(db, 'event_id', query.token ?? bearerTokenOf(request) ?? '', now())),
  );

  serve(scheduleApi.voteByLink, async ({ body }) => {
    const link = await answer('poll_id', body.token, async (write, { member, id }) =>
      castVotes(write, await findPoll(write.trx, write.groupId, id), member, body.votes),
    );
    return showPoll(link);
  });

  serve(scheduleApi.replyByLink, async ({ body }) => {
    const link = await answer('event_id', body.token, async (write, { member, id }) =>
      replyToEvent(write, await findEvent(write.trx, write.groupId, id), member, body),
    );
    return showEvent(link);
  });

  every(HOUR_MS, () => dropEndedLinks(db, now()));
};
