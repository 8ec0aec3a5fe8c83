import { z } from 'zod';
import { MAX_POLL_OPTIONS, MIN_POLL_OPTIONS } from '../schedule';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { id, instant, listOf, nothing, timeZoneName } from './fields';
import { answer, attendee, eventDetail, eventSummary, nightHeading } from './schedule-events';

export const MAX_UNDECIDED_POLLS = 50;

export const pollProblems = {
  poll_date_count: [400, 'A poll has 2 to 10 dates'],
  duplicate_date: [400, 'That date and time is already in the poll'],
  closing_in_past: [400, 'The closing time has passed. Pick one in the future'],
  closing_after_last_date: [400, 'Close the poll no later than its last date'],
  duplicate_vote: [400, 'Give one answer for each date'],
  poll_not_found: [404, 'That poll does not exist. It may have been deleted'],
  option_not_found: [404, 'That date is not in this poll'],
  poll_closed: [409, 'This poll has closed'],
  already_picked: [409, 'A date has already been picked'],
  reminded_today: [409, 'A reminder went out in the last 24 hours'],
  nobody_to_remind: [409, 'Everyone else has answered'],
  too_many_polls: [409, 'A group can have up to 50 polls waiting for a date'],
} as const satisfies ProblemTable;

const pollSummary = z.object({
  id,
  title: z.string(),
  place: z.string().nullable(),
  timeZone: z.string(),
  status: z.enum(['open', 'closed']),
  closesAt: instant.nullable(),
  /** In date order. */
  options: z.array(z.object({ id, startsAt: instant })),
  /** What it waits for from the caller. */
  needs: z.enum(['vote', 'pick']).nullable(),
  /** Members who have answered every date that is still ahead. */
  answered: z.int(),
  memberCount: z.int(),
});
export type PollSummary = z.output<typeof pollSummary>;

const voter = attendee.extend({ answers: z.record(z.string(), answer) });
export type Voter = z.output<typeof voter>;

export const poll = pollSummary.extend({
  suggestedOptionId: id.nullable(),
  chosenOptionId: id.nullable(),
  eventId: id.nullable(),
  /** The event that was made from it, as it is now. */
  event: eventSummary.pick({ startsAt: true, place: true, status: true }).nullable().default(null),
  createdBy: id.nullable(),
  remindedAt: instant.nullable(),
  canManage: z.boolean(),
  link: z.string(),
  /** Every current member, by name. */
  voters: z.array(voter),
});
export type Poll = z.output<typeof poll>;

const newOption = z.object({ startsAt: instant });

const newPoll = nightHeading.extend({
  id: id.optional(),
  timeZone: timeZoneName,
  options: z
    .array(newOption, 'poll_date_count')
    .min(MIN_POLL_OPTIONS, 'poll_date_count')
    .max(MAX_POLL_OPTIONS, 'poll_date_count'),
  closesAt: instant.nullish(),
});
export type NewPoll = z.output<typeof newPoll>;

const pollChanges = nightHeading.extend({ closesAt: instant.nullable() }).partial();
export type PollChanges = z.output<typeof pollChanges>;

export const votes = z
  .array(z.object({ optionId: id, answer }))
  .refine((list) => new Set(list.map((vote) => vote.optionId)).size === list.length, 'duplicate_vote');
export type Votes = z.output<typeof votes>;

const events = ['schedule.changed'] as const;

export const pollsApi = {
  listPolls: endpoint({
    method: 'GET',
    path: '/groups/:groupId/polls',
    summary: 'Up to 50 polls without a picked date, by their last date, the latest first',
    response: listOf(pollSummary),
    events,
  }),
  createPoll: endpoint({
    method: 'POST',
    path: '/groups/:groupId/polls',
    summary: 'Start a poll. Sending its id again revises it, and keeps the votes on unchanged dates.',
    body: newPoll,
    response: poll,
    events,
  }),
  getPoll: endpoint({
    method: 'GET',
    path: '/groups/:groupId/polls/:pollId',
    summary: "A poll and every member's votes",
    response: poll,
    events,
  }),
  vote: endpoint({
    method: 'PUT',
    path: '/groups/:groupId/polls/:pollId/votes',
    summary: "Give or change the caller's votes. Those left out stay as they were.",
    body: z.object({ votes }),
    response: poll,
    events,
  }),
  addPollOption: endpoint({
    method: 'POST',
    path: '/groups/:groupId/polls/:pollId/options',
    summary: 'Add a date to an open poll',
    body: newOption,
    response: poll,
    events,
  }),
  removePollOption: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId/polls/:pollId/options/:optionId',
    summary: 'Remove a date and its votes. Two must stay. Removing it again changes nothing.',
    response: poll,
    events,
  }),
  editPoll: endpoint({
    method: 'PATCH',
    path: '/groups/:groupId/polls/:pollId',
    summary:
      'Change the title, place or closing time of a poll with no picked date. A closing time, or null, reopens a closed one.',
    body: pollChanges,
    response: poll,
    events,
  }),
  closePoll: endpoint({
    method: 'POST',
    path: '/groups/:groupId/polls/:pollId/close',
    summary: 'Close a poll now. Closing again changes nothing.',
    response: poll,
    events,
  }),
  remindVoters: endpoint({
    method: 'POST',
    path: '/groups/:groupId/polls/:pollId/remind',
    summary: "Remind those who haven't answered, at most once in 24 hours",
    response: z.object({ reminded: z.int() }),
    events,
  }),
  pickDate: endpoint({
    method: 'POST',
    path: '/groups/:groupId/polls/:pollId/pick',
    summary: 'Close a poll and make its event. The same pick again answers with that event.',
    body: z.object({ optionId: id }),
    response: eventDetail,
    events,
  }),
  deletePoll: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId/polls/:pollId',
    summary: 'Delete a poll and its votes. Its event stays.',
    response: nothing,
    events,
  }),
};
