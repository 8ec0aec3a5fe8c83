import { owesAnswer, pathTo, suggestDate, toInstant } from '@tracker/rules';
import type { Poll, PollSummary } from '@tracker/rules';
import type { Row } from '../../database/tables';
import type { Member } from '../../http/caller';
import type { Services } from '../../services';
import { membersOf } from '../groups/members';
import { summariseEvent } from './event-views';
import { canManage, pickersOf, readAttendees } from './people';
import { findEventOf, findPoll, isOpen, readUndecidedPolls, readVotes } from './poll-queries';
import type { PollRow, PollVotes } from './poll-queries';

interface Viewpoint {
  userId: string;
  members: Row<'memberships'>[];
  now: number;
}

const instantOrNull = (time: number | null): string | null => (time === null ? null : toInstant(time));

function needsOf(poll: PollRow, owing: string[], { userId, members, now }: Viewpoint): PollSummary['needs'] {
  if (poll.chosen_option_id !== null || poll.last_option_at <= now) return null;
  if (isOpen(poll, now) && owing.length > 0) return owing.includes(userId) ? 'vote' : null;
  return pickersOf(poll, members).includes(userId) ? 'pick' : null;
}

export function summarisePoll(poll: PollRow, { options, ballotOf }: PollVotes, view: Viewpoint): PollSummary {
  const memberIds = view.members.map((member) => member.user_id);
  const owing = memberIds.filter((userId) => owesAnswer(ballotOf(userId), options, view.now));
  return {
    id: poll.id,
    title: poll.title,
    place: poll.place,
    timeZone: poll.time_zone,
    status: isOpen(poll, view.now) ? 'open' : 'closed',
    closesAt: instantOrNull(poll.closes_at),
    options,
    needs: needsOf(poll, owing, view),
    answered: memberIds.length - owing.length,
    memberCount: memberIds.length,
  };
}

export async function listPolls({ db, now }: Services, { groupId, userId }: Member): Promise<PollSummary[]> {
  const view = { userId, members: await membersOf(db, groupId), now: now() };
  const summaries: PollSummary[] = [];
  for (const poll of await readUndecidedPolls(db, groupId)) {
    summaries.push(summarisePoll(poll, await readVotes(db, poll.id), view));
  }
  return summaries;
}

export async function readPoll(
  { db, now, publicUrl }: Services,
  member: Member,
  pollId: string,
): Promise<Poll> {
  const { groupId, userId } = member;
  const poll = await findPoll(db, groupId, pollId);
  const votes = await readVotes(db, pollId);
  const view = { userId, members: await membersOf(db, groupId), now: now() };
  const event = await findEventOf(db, pollId);
  const attendees = await readAttendees(db, member);
  const voters = attendees.map((attendee) => ({ ...attendee, ...votes.ballotOf(attendee.userId) }));
  return {
    ...summarisePoll(poll, votes, view),
    suggestedOptionId: suggestDate(votes.options, voters, view.now)?.optionId ?? null,
    chosenOptionId: poll.chosen_option_id,
    eventId: event?.id ?? null,
    event: event ? summariseEvent(event, userId) : null,
    createdBy: poll.created_by,
    remindedAt: instantOrNull(poll.reminded_at),
    canManage: canManage(member, poll),
    link: publicUrl() + pathTo('poll', { groupId, pollId }),
    voters,
  };
}
