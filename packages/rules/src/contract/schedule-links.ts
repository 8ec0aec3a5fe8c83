import { z } from 'zod';
import { endpoint } from './endpoint';
import { linkSecret, nothing } from './fields';
import { eventDetail, eventReply } from './schedule-events';
import { poll, votes } from './schedule-polls';

const linkedPoll = poll.extend({ groupName: z.string() });
export type LinkedPoll = z.output<typeof linkedPoll>;

const linkedEvent = eventDetail.extend({ groupName: z.string() });
export type LinkedEvent = z.output<typeof linkedEvent>;

/** The app sends the token as a bearer token instead, which keeps it out of a proxy's log. */
const query = z.object({ token: linkSecret.optional() });

export const linksApi = {
  getLinkedPoll: endpoint({
    method: 'GET',
    path: '/poll-link',
    summary: 'The poll of a mailed link. Its token goes in the query, or as a bearer token.',
    access: 'public',
    query,
    response: linkedPoll,
  }),
  voteByLink: endpoint({
    method: 'PUT',
    path: '/poll-link/votes',
    summary: 'Vote as the member whom the link was mailed to',
    access: 'public',
    body: z.object({ token: linkSecret, votes }),
    response: linkedPoll,
  }),
  getLinkedEvent: endpoint({
    method: 'GET',
    path: '/event-link',
    summary: 'The event of a mailed link. Its token goes in the query, or as a bearer token.',
    access: 'public',
    query,
    response: linkedEvent,
  }),
  replyByLink: endpoint({
    method: 'PUT',
    path: '/event-link/reply',
    summary: 'Reply as the member whom the link was mailed to',
    access: 'public',
    body: eventReply.extend({ token: linkSecret }),
    response: linkedEvent,
  }),
  getFeedStatus: endpoint({
    method: 'GET',
    path: '/account/calendar',
    summary: 'Whether the caller has a calendar feed',
    response: z.object({ isOn: z.boolean() }),
    events: ['inbox.changed'],
  }),
  replaceFeed: endpoint({
    method: 'POST',
    path: '/account/calendar',
    summary: "Make the secret address of the caller's calendar feed. Any earlier one stops working.",
    response: z.object({ url: z.string() }),
    events: ['inbox.changed'],
  }),
  stopFeed: endpoint({
    method: 'DELETE',
    path: '/account/calendar',
    summary: "Turn off the caller's calendar feed",
    response: nothing,
    events: ['inbox.changed'],
  }),
  getFeed: endpoint({
    method: 'GET',
    path: '/calendar.ics',
    summary: "A member's nights in all their groups, from 90 days ago, cancelled ones included",
    access: 'public',
    query: z.object({ token: linkSecret }),
    response: z.string(),
    produces: 'text/calendar',
  }),
};
