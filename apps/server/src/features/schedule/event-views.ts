import { compareNames, fromCursor, PAGE_SIZE, pathTo, toCursor, toInstant } from '@tracker/rules';
import type { EventDetail, EventSummary } from '@tracker/rules';
import type { Member } from '../../http/caller';
import type { Services } from '../../services';
import { readRoster } from '../players/roster';
import { findEvent, isUpcoming, readAttendance } from './event-queries';
import type { Attendance, EventRow } from './event-queries';
import { canManage, readAttendees } from './people';

export function summariseEvent(
  event: EventRow,
  userId: string,
  { replies, guestIds }: Attendance = { replies: new Map(), guestIds: new Set() },
): EventSummary {
  return {
    id: event.id,
    groupId: event.group_id,
    title: event.title,
    place: event.place,
    startsAt: toInstant(event.starts_at),
    durationMin: event.duration_min,
    timeZone: event.time_zone,
    status: event.is_cancelled ? 'cancelled' : 'scheduled',
    fromPollId: event.from_poll_id,
    myReply: replies.get(userId)?.answer ?? null,
    going: [...replies.values()].filter((reply) => reply.answer === 'yes').length + guestIds.size,
  };
}

export function linkToEvent({ publicUrl }: Services, event: EventRow): string {
  return publicUrl() + pathTo('event', { groupId: event.group_id, eventId: event.id });
}

export async function readEvent(services: Services, member: Member, eventId: string): Promise<EventDetail> {
  const { db } = services;
  const event = await findEvent(db, member.groupId, eventId);
  const attendance = (await readAttendance(db, [event]))(event);
  const guestIds = [...attendance.guestIds];
  const guests = await readRoster(db, member.groupId, guestIds);
  const attendees = await readAttendees(db, member);
  return {
    ...summariseEvent(event, member.userId, attendance),
    canManage: canManage(member, event),
    link: linkToEvent(services, event),
    people: attendees.map((attendee) => {
      const { answer = null, isNoted = false } = attendance.replies.get(attendee.userId) ?? {};
      return { ...attendee, reply: answer, isNoted };
    }),
    guests: guestIds.map((id) => guests.tag(id)).sort((a, b) => compareNames(a.name, b.name)),
  };
}

export async function listEvents(
  { db, now }: Services,
  { groupId, userId }: Member,
  cursor?: string,
): Promise<{ items: EventSummary[]; nextCursor: string | null }> {
  const upcoming = isUpcoming(now());
  const ofGroup = db.selectFrom('events').selectAll().where('group_id', '=', groupId);
  const ahead = cursor ? [] : await ofGroup.where(upcoming).orderBy('starts_at').orderBy('seq').execute();

  let rest = ofGroup.where((row) => row.not(upcoming));
  if (cursor) {
    const { time, seq } = fromCursor(cursor);
    rest = rest.where((row) => row(row.refTuple('starts_at', 'seq'), '<', row.tuple(time, seq)));
  }
  const behind = await rest
    .orderBy('starts_at', 'desc')
    .orderBy('seq', 'desc')
    .limit(PAGE_SIZE + 1)
    .execute();
  const last = behind.length > PAGE_SIZE ? behind[PAGE_SIZE - 1] : undefined;

  const events = [...ahead, ...behind.slice(0, PAGE_SIZE)];
  const attendanceOf = await readAttendance(db, events);
  return {
    items: events.map((event) => summariseEvent(event, userId, attendanceOf(event))),
    nextCursor: last ? toCursor(last.starts_at, last.seq) : null,
  };
}
