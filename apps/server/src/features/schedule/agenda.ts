import { MAX_AGENDA_ITEMS } from '@tracker/rules';
import type { Agenda } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import { membersOf } from '../groups/members';
import { isUpcoming, readAttendance } from './event-queries';
import { summariseEvent } from './event-views';
import { readVotes } from './poll-queries';
import { summarisePoll } from './poll-views';

async function pollsNeeding(db: Database, userId: string, now: number): Promise<Agenda['polls']> {
  const polls = await db
    .selectFrom('memberships')
    .innerJoin('polls', 'polls.group_id', 'memberships.group_id')
    .selectAll('polls')
    .where('user_id', '=', userId)
    .where('chosen_option_id', 'is', null)
    .where('last_option_at', '>', now)
    .orderBy('last_option_at')
    .limit(MAX_AGENDA_ITEMS)
    .execute();
  const membersByGroup = new Map<string, Row<'memberships'>[]>();
  const needing: Agenda['polls'] = [];
  for (const poll of polls) {
    const members = membersByGroup.get(poll.group_id) ?? (await membersOf(db, poll.group_id));
    membersByGroup.set(poll.group_id, members);
    const { needs } = summarisePoll(poll, await readVotes(db, poll.id), { userId, members, now });
    if (needs) needing.push({ id: poll.id, groupId: poll.group_id, needs });
  }
  return needing;
}

async function eventsAhead(db: Database, userId: string, now: number): Promise<Agenda['events']> {
  const events = await db
    .selectFrom('memberships')
    .innerJoin('groups', 'groups.id', 'memberships.group_id')
    .innerJoin('events', 'events.group_id', 'groups.id')
    .selectAll('events')
    .select('groups.name as groupName')
    .where('user_id', '=', userId)
    .where(isUpcoming(now))
    .orderBy('starts_at')
    .orderBy('events.id')
    .limit(MAX_AGENDA_ITEMS)
    .execute();
  const attendanceOf = await readAttendance(db, events);
  return events.map((event) => ({
    ...summariseEvent(event, userId, attendanceOf(event)),
    groupName: event.groupName,
  }));
}

export async function readAgenda(db: Database, userId: string, now: number): Promise<Agenda> {
  return { polls: await pollsNeeding(db, userId, now), events: await eventsAhead(db, userId, now) };
}
