import { calendarFileName, scheduleApi } from '@tracker/rules';
import type { Member } from '../../http/caller';
import type { Feature } from '../../http/router';
import { writeAndNotify } from '../notifications/notify';
import type { NotifyingWrite } from '../notifications/notify';
import { readAgenda } from './agenda';
import { feedRoutes } from './calendar-feed';
import { toCalendarFile } from './calendar-file';
import { findEvent } from './event-queries';
import type { EventRow } from './event-queries';
import { remindOfEvents } from './event-reminders';
import { cancelEvent, createEvent, editEvent } from './event-service';
import { linkToEvent, listEvents, readEvent } from './event-views';
import { linkRoutes } from './link-routes';
import { composeScheduleMail } from './mails';
import { requireManager } from './people';
import { announceClosedPolls, closePoll, pickDate } from './poll-closing';
import { createPoll } from './poll-creation';
import { findPoll } from './poll-queries';
import type { PollRow } from './poll-queries';
import { addOption, castVotes, deletePoll, editPoll, remindVoters, removeOption } from './poll-service';
import { listPolls, readPoll } from './poll-views';
import { noteReply, replyToEvent } from './replies';

const SWEEP_MS = 5000;

const pollRoutes: Feature = ({ serve, every }, services) => {
  /** A change that only the poll's creator or an admin may make. */
  function manage<Result>(
    member: Member,
    pollId: string,
    change: (write: NotifyingWrite, poll: PollRow) => Promise<Result>,
  ): Promise<Result> {
    return writeAndNotify(services, member.groupId, async (write) => {
      const poll = await findPoll(write.trx, member.groupId, pollId);
      requireManager(member, poll);
      return change(write, poll);
    });
  }

  serve(scheduleApi.listPolls, async ({ member }) => ({ items: await listPolls(services, member) }));

  serve(scheduleApi.getPoll, ({ member, params }) => readPoll(services, member, params.pollId));

  serve(scheduleApi.createPoll, async ({ member, body }) => {
    const pollId = await writeAndNotify(services, member.groupId, (write) => createPoll(write, member, body));
    return readPoll(services, member, pollId);
  });

  serve(scheduleApi.vote, async ({ member, params: { groupId, pollId }, body }) => {
    await writeAndNotify(services, groupId, async (write) =>
      castVotes(write, await findPoll(write.trx, groupId, pollId), member, body.votes),
    );
    return readPoll(services, member, pollId);
  });

  serve(scheduleApi.addPollOption, async ({ member, params: { pollId }, body }) => {
    await manage(member, pollId, (write, poll) => addOption(write, poll, member, body.startsAt));
    return readPoll(services, member, pollId);
  });

  serve(scheduleApi.removePollOption, async ({ member, params: { pollId, optionId } }) => {
    await manage(member, pollId, (write, poll) => removeOption(write, poll, member, optionId));
    return readPoll(services, member, pollId);
  });

  serve(scheduleApi.editPoll, async ({ member, params: { pollId }, body }) => {
    await manage(member, pollId, (write, poll) => editPoll(write, poll, member, body));
    return readPoll(services, member, pollId);
  });

  serve(scheduleApi.closePoll, async ({ member, params: { pollId } }) => {
    await manage(member, pollId, (write, poll) => closePoll(write, poll, member));
    return readPoll(services, member, pollId);
  });

  serve(scheduleApi.remindVoters, async ({ member, params }) => ({
    reminded: await manage(member, params.pollId, (write, poll) => remindVoters(write, poll, member)),
  }));

  serve(scheduleApi.pickDate, async ({ member, params, body }) => {
    const eventId = await manage(member, params.pollId, (write, poll) =>
      pickDate(write, poll, member, body.optionId),
    );
    return readEvent(services, member, eventId);
  });

  serve(scheduleApi.deletePoll, async ({ member, params }) => {
    await manage(member, params.pollId, deletePoll);
    return {};
  });

  every(SWEEP_MS, () => announceClosedPolls(services));
};

const eventRoutes: Feature = ({ serve, every }, services) => {
  const { db, now } = services;

  async function changeEvent(
    member: Member,
    eventId: string,
    change: (write: NotifyingWrite, event: EventRow) => Promise<void>,
  ): ReturnType<typeof readEvent> {
    await writeAndNotify(services, member.groupId, async (write) =>
      change(write, await findEvent(write.trx, member.groupId, eventId)),
    );
    return readEvent(services, member, eventId);
  }

  serve(scheduleApi.getAgenda, ({ caller }) => readAgenda(db, caller.userId, now()));

  serve(scheduleApi.listEvents, ({ member, query }) => listEvents(services, member, query.cursor));

  serve(scheduleApi.getEvent, ({ member, params }) => readEvent(services, member, params.eventId));

  serve(scheduleApi.createEvent, async ({ member, body }) => {
    const eventId = await writeAndNotify(services, member.groupId, (write) =>
      createEvent(write, member, body),
    );
    return readEvent(services, member, eventId);
  });

  serve(scheduleApi.editEvent, ({ member, params, body }) =>
    changeEvent(member, params.eventId, (write, event) => {
      requireManager(member, event);
      return editEvent(write, event, member, body);
    }),
  );

  serve(scheduleApi.cancelEvent, ({ member, params }) =>
    changeEvent(member, params.eventId, (write, event) => {
      requireManager(member, event);
      return cancelEvent(write, event, member);
    }),
  );

  serve(scheduleApi.replyToEvent, ({ member, params, body }) =>
    changeEvent(member, params.eventId, (write, event) => replyToEvent(write, event, member, body)),
  );

  serve(scheduleApi.noteReply, ({ member, params: { eventId, playerId }, body }) =>
    changeEvent(member, eventId, (write, event) => noteReply(write, event, member, { ...body, playerId })),
  );

  serve(scheduleApi.getCalendarFile, async ({ params, reply }) => {
    const event = await findEvent(db, params.groupId, params.eventId);
    const name = calendarFileName(event.starts_at, event.time_zone ?? 'UTC');
    reply.header('content-disposition', `attachment; filename="${name}"`);
    return toCalendarFile([{ event, link: linkToEvent(services, event) }]);
  });

  every(SWEEP_MS, () => remindOfEvents(services));
};

export const scheduleRoutes: Feature = (router, services) => {
  pollRoutes(router, services);
  eventRoutes(router, services);
  linkRoutes(router, services);
  feedRoutes(router, services);
  composeScheduleMail(services);
};
