import { z } from 'zod';
import { ANSWERS } from '../schedule';
import { DEFAULT_EVENT_MINUTES, MAX_EVENT_MINUTES } from '../schedule/events';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { cursor, id, instant, line, pageOf, text, timeZoneName } from './fields';
import { playerTag } from './players';

export const MAX_UPCOMING_EVENTS = 100;
export const MAX_AGENDA_ITEMS = 500;

export const eventProblems = {
  night_title_length: [400, 'A title has 1 to 100 characters'],
  place_length: [400, 'A place has up to 200 characters'],
  event_length: [400, 'An event lasts from 15 minutes to 72 hours'],
  date_in_past: [400, 'That date has passed. Pick one in the future'],
  event_not_found: [404, 'That event does not exist'],
  event_cancelled: [409, 'This event was cancelled'],
  event_over: [409, 'This event is over'],
  event_moved: [409, 'This event has moved. Check the new time, then reply again'],
  own_reply_stands: [409, 'They have replied themselves, so only they can change it'],
  too_many_events: [409, 'A group can have up to 100 upcoming events'],
} as const satisfies ProblemTable;

export const answer = z.enum(ANSWERS);

/** What a poll and an event both start with. */
export const nightHeading = z.object({
  title: text(1, 100, 'night_title_length'),
  place: line(0, 200, 'place_length').nullish(),
});

export const attendee = playerTag.extend({ userId: id, isMe: z.boolean() });
export type Attendee = z.output<typeof attendee>;

export const eventSummary = z.object({
  id,
  groupId: id,
  title: z.string(),
  place: z.string().nullable(),
  startsAt: instant,
  durationMin: z.int().default(DEFAULT_EVENT_MINUTES),
  timeZone: z.string().nullable(),
  status: z.enum(['scheduled', 'cancelled']),
  fromPollId: id.nullable(),
  myReply: answer.nullable(),
  /** Members who replied yes, and guests who are coming. */
  going: z.int(),
});
export type EventSummary = z.output<typeof eventSummary>;

export const eventDetail = eventSummary.extend({
  canManage: z.boolean(),
  link: z.string(),
  /** Every current member, by name. A noted reply was put down for them by an organiser. */
  people: z.array(attendee.extend({ reply: answer.nullable(), isNoted: z.boolean().default(false) })),
  /** Those who are coming. */
  guests: z.array(playerTag).default([]),
});
export type EventDetail = z.output<typeof eventDetail>;

const newEvent = nightHeading.extend({
  id: id.optional(),
  startsAt: instant,
  durationMin: z
    .int('event_length')
    .min(15, 'event_length')
    .max(MAX_EVENT_MINUTES, 'event_length')
    .optional(),
  timeZone: timeZoneName.optional(),
});
export type NewEvent = z.output<typeof newEvent>;

const eventChanges = newEvent.pick({ title: true, place: true, startsAt: true, durationMin: true }).partial();
export type EventChanges = z.output<typeof eventChanges>;

export const eventReply = z.object({
  answer,
  /** The time that the caller saw. If the event has moved since, the reply is refused. */
  startsAt: instant.optional(),
});
export type EventReply = z.output<typeof eventReply>;

const agenda = z.object({
  /** Polls that wait for the caller to vote or to pick a date. */
  polls: z.array(z.object({ id, groupId: id, needs: z.enum(['vote', 'pick']) })),
  /** Neither over nor cancelled, the soonest first. */
  events: z.array(eventSummary.extend({ groupName: z.string() })),
});
export type Agenda = z.output<typeof agenda>;

const events = ['schedule.changed'] as const;

export const eventsApi = {
  getAgenda: endpoint({
    method: 'GET',
    path: '/agenda',
    summary: "Across the caller's groups: up to 500 polls that need them, and their next 500 events",
    response: agenda,
    events,
  }),
  listEvents: endpoint({
    method: 'GET',
    path: '/groups/:groupId/events',
    summary:
      'Every upcoming event, the soonest first. Then past and cancelled ones, latest first, 50 a page.',
    query: z.object({ cursor: cursor.optional() }),
    response: pageOf(eventSummary),
    events,
  }),
  createEvent: endpoint({
    method: 'POST',
    path: '/groups/:groupId/events',
    summary: 'Make an event without a poll. Sending its id again revises it.',
    body: newEvent,
    response: eventDetail,
    events,
  }),
  getEvent: endpoint({
    method: 'GET',
    path: '/groups/:groupId/events/:eventId',
    summary: "An event and every member's reply",
    response: eventDetail,
    events,
  }),
  editEvent: endpoint({
    method: 'PATCH',
    path: '/groups/:groupId/events/:eventId',
    summary: 'Edit or move an event. Fields left out stay as they are. A move asks everyone else again.',
    body: eventChanges,
    response: eventDetail,
    events,
  }),
  cancelEvent: endpoint({
    method: 'POST',
    path: '/groups/:groupId/events/:eventId/cancel',
    summary: 'Cancel an event. Cancelling again changes nothing.',
    response: eventDetail,
    events,
  }),
  replyToEvent: endpoint({
    method: 'PUT',
    path: '/groups/:groupId/events/:eventId/reply',
    summary: "Give or change the caller's reply",
    body: eventReply,
    response: eventDetail,
    events,
  }),
  noteReply: endpoint({
    method: 'PUT',
    path: '/groups/:groupId/events/:eventId/replies/:playerId',
    summary:
      'Mark a guest as coming, with yes, or as not. An organiser can also note the reply of a member who gave none.',
    body: eventReply,
    response: eventDetail,
    events,
  }),
  getCalendarFile: endpoint({
    method: 'GET',
    path: '/groups/:groupId/events/:eventId/calendar.ics',
    summary: 'An event as an iCalendar file, with times in UTC',
    response: z.string(),
    produces: 'text/calendar',
    events,
  }),
};
