import { scheduleApi } from '@tracker/rules';
import type { Member } from '../../http/caller';
import type { Feature } from '../../http/router';
import { readAgenda } from './agenda';
import { toCalendarFile } from './calendar-file';
import { findEvent } from './event-queries';
import type { EventRow } from './event-queries';
import { cancelEvent, createEvent, editEvent, replyToEvent } from './event-service';
import { linkToEvent, listEvents, readEvent } from './event-views';
import { requireManager } from './people';
import { announceClosedPolls, closePoll, pickDate } from './poll-closing';
import { createPoll } from './poll-creation';
import { findPoll } from './poll-queries';
import type { PollRow } from './poll-queries';
import { addOption, castVotes, deletePoll, remindVoters, setClosingTime } from './poll-service';
import { listPolls, readPoll } from './poll-views';
import { writeSchedule } from './write-schedule';
import type { ScheduleWrite } from './write-schedule';

const CLOSING_SWEEP_MS = 5000;

const pollRoutes: Feature = ({ serve, every }, services) => {
  /** A change that only the poll's creator or an admin may make. */
  function manage<Result>(
    member: Member,
    pollId: string,
    change: (write: ScheduleWrite, poll: PollRow) => Promise<Result>,
  ): Promise<Result> {
    return writeSchedule(services, member.groupId, async (write) => {
      const poll = await findPoll(write.trx, member.groupId, pollId);
      requireManager(member, poll);
      return change(write, poll);
    });
  }

  serve(scheduleApi.listPolls, async ({ member }) => ({ items: await listPolls(services, member) }));

  serve(scheduleApi.getPoll, ({ member, params }) => readPoll(services, member, params.pollId));

  serve(scheduleApi.createPoll, async ({ member, body }) => {
    const pollId = await writeSchedule(services, member.groupId, (write) => createPoll(write, member, body));
    return readPoll(services, member, pollId);
  });

  serve(scheduleApi.vote, async ({ member, params: { groupId, pollId }, body }) => {
    await writeSchedule(services, groupId, async (write) =>
      castVotes(write, await findPoll(write.trx, groupId, pollId), member, body.votes),
    );
    return readPoll(services, member, pollId);
  });

  serve(scheduleApi.addPollOption, async ({ member, params: { pollId }, body }) => {
    await manage(member, pollId, (write, poll) => addOption(write, poll, body.startsAt));
    return readPoll(services, member, pollId);
  });

  serve(scheduleApi.setClosingTime, async ({ member, params: { pollId }, body }) => {
    await manage(member, pollId, (write, poll) => setClosingTime(write, poll, body.closesAt));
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
      pickDate(write, poll, body.optionId),
    );
    return readEvent(services, member, eventId);
  });

  serve(scheduleApi.deletePoll, async ({ member, params }) => {
    await manage(member, params.pollId, deletePoll);
    return {};
  });

  every(CLOSING_SWEEP_MS, () => announceClosedPolls(services));
};

const eventRoutes: Feature = ({ serve }, services) => {
  const { db, now } = services;

  async function changeEvent(
    member: Member,
    eventId: string,
    change: (write: ScheduleWrite, event: EventRow) => Promise<void>,
  ): ReturnType<typeof readEvent> {
    await writeSchedule(services, member.groupId, async (write) =>
      change(write, await findEvent(write.trx, member.groupId, eventId)),
    );
    return readEvent(services, member, eventId);
  }

  serve(scheduleApi.getAgenda, ({ caller }) => readAgenda(db, caller.userId, now()));

  serve(scheduleApi.listEvents, ({ member, query }) => listEvents(services, member, query.cursor));

  serve(scheduleApi.getEvent, ({ member, params }) => readEvent(services, member, params.eventId));

  serve(scheduleApi.createEvent, async ({ member, body }) => {
    const eventId = await writeSchedule(services, member.groupId, (write) =>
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

  serve(scheduleApi.getCalendarFile, async ({ params, reply }) => {
    const event = await findEvent(db, params.groupId, params.eventId);
    reply.header('content-disposition', 'attachment; filename="game-night.ics"');
    return toCalendarFile(event, linkToEvent(services, event));
  });
};

export const scheduleRoutes: Feature = (router, services) => {
  pollRoutes(router, services);
  eventRoutes(router, services);
};
