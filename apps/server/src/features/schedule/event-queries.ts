import { MAX_EVENT_MINUTES, spanOf } from '@tracker/rules';
import type { Answer } from '@tracker/rules';
import { expressionBuilder, sql } from 'kysely';
import type { Expression, SqlBool } from 'kysely';
import type { Database, Row, Tables } from '../../database/tables';
import { Refusal, refuse } from '../../refusal';

export type EventRow = Row<'events'>;

export function isOver(event: EventRow, now: number): boolean {
  return spanOf(event.starts_at, event.duration_min).end <= now;
}

/** Neither cancelled nor over. */
export function isUpcoming(now: number): Expression<SqlBool> {
  const row = expressionBuilder<Tables, 'events'>();
  return row.and([
    row('is_cancelled', '=', 0),
    // Implied by the next, but it lets the index skip the past.
    row('starts_at', '>', now - MAX_EVENT_MINUTES * 60_000),
    row(sql<number>`starts_at + duration_min * 60000`, '>', now),
  ]);
}

export function requireUpcoming(event: EventRow, now: number): void {
  if (event.is_cancelled) throw new Refusal('event_cancelled');
  if (isOver(event, now)) throw new Refusal('event_over');
}

export function findEvent(db: Database, groupId: string, eventId: string): Promise<EventRow> {
  return db
    .selectFrom('events')
    .selectAll()
    .where('id', '=', eventId)
    .where('group_id', '=', groupId)
    .executeTakeFirstOrThrow(refuse('event_not_found'));
}

export interface Attendance {
  /** By user. Those of people who have left are left out. */
  replies: Map<string, { answer: Answer; isNoted: boolean }>;
  guestIds: Set<string>;
}

/** Answers with a way to look up each event's. */
export async function readAttendance(
  db: Database,
  events: EventRow[],
): Promise<(event: EventRow) => Attendance> {
  const byEvent = new Map<string, Attendance>();
  function attendanceOf({ id }: { id: string }): Attendance {
    const attendance = byEvent.get(id) ?? { replies: new Map(), guestIds: new Set() };
    byEvent.set(id, attendance);
    return attendance;
  }
  if (events.length === 0) return attendanceOf;
  const eventIds = events.map(({ id }) => id);

  const guests = await db
    .selectFrom('event_guests')
    .innerJoin('players as marked', 'marked.id', 'player_id')
    .innerJoin('players', 'players.id', 'marked.counts_as')
    .leftJoin('memberships', (join) =>
      join
        .onRef('memberships.group_id', '=', 'players.group_id')
        .onRef('memberships.user_id', '=', 'players.user_id'),
    )
    .select(['event_id as id', 'players.id as playerId', 'memberships.user_id as userId'])
    .where('event_id', 'in', eventIds)
    .where('players.is_former_member', '=', 0)
    .execute();
  for (const guest of guests) {
    // A guest who has since joined the group is still coming, until they say otherwise.
    if (guest.userId) attendanceOf(guest).replies.set(guest.userId, { answer: 'yes', isNoted: true });
    else attendanceOf(guest).guestIds.add(guest.playerId);
  }

  const replies = await db
    .selectFrom('event_replies')
    .innerJoin('events', 'events.id', 'event_replies.event_id')
    .innerJoin('memberships', (join) =>
      join
        .onRef('memberships.group_id', '=', 'events.group_id')
        .onRef('memberships.user_id', '=', 'event_replies.user_id'),
    )
    .select(['events.id', 'event_replies.user_id', 'answer', 'is_noted'])
    .where('event_id', 'in', eventIds)
    .execute();
  for (const reply of replies) {
    attendanceOf(reply).replies.set(reply.user_id, { answer: reply.answer, isNoted: reply.is_noted === 1 });
  }
  return attendanceOf;
}
