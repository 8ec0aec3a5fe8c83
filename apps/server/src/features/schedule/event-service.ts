import { randomUUID } from 'node:crypto';
import { isEventOver, MAX_UPCOMING_EVENTS } from '@tracker/rules';
import type { EventChanges, EventReply, NewEvent } from '@tracker/rules';
import type { Database } from '../../database/tables';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import { requireSecondTry } from '../groups/second-try';
import { isUpcoming } from './event-queries';
import type { EventRow } from './event-queries';
import { aboutEvent } from './notices';
import { memberIds } from './write-schedule';
import type { ScheduleWrite } from './write-schedule';

type EventFacts = Pick<
  EventRow,
  'title' | 'place' | 'starts_at' | 'time_zone' | 'from_poll_id' | 'created_by'
>;

export async function insertEvent(
  { trx, groupId, version, now }: ScheduleWrite,
  facts: EventFacts,
  id: string = randomUUID(),
): Promise<EventRow> {
  if (facts.starts_at <= now) throw new Refusal('date_in_past');
  const upcoming = await trx
    .selectFrom('events')
    .select('id')
    .where('group_id', '=', groupId)
    .where(isUpcoming(now))
    .execute();
  if (upcoming.length >= MAX_UPCOMING_EVENTS) throw new Refusal('too_many_events');
  const event: EventRow = {
    ...facts,
    id,
    group_id: groupId,
    seq: version,
    is_cancelled: 0,
    revision: 0,
    changed_at: now,
  };
  await trx.insertInto('events').values(event).execute();
  return event;
}

export async function createEvent(write: ScheduleWrite, member: Member, fields: NewEvent): Promise<string> {
  const { id = randomUUID() } = fields;
  const earlier = await write.trx.selectFrom('events').selectAll().where('id', '=', id).executeTakeFirst();
  if (earlier) {
    requireSecondTry(member, earlier.group_id, earlier.created_by);
    await editEvent(write, earlier, member, { place: null, ...fields });
    if (Date.parse(fields.startsAt) !== earlier.starts_at)
      await storeReply(write.trx, earlier, member, 'yes');
    return id;
  }
  const facts = {
    title: fields.title,
    place: fields.place || null,
    starts_at: Date.parse(fields.startsAt),
    time_zone: fields.timeZone ?? null,
    from_poll_id: null,
    created_by: member.userId,
  };
  const event = await insertEvent(write, facts, id);
  await storeReply(write.trx, event, member, 'yes');
  await write.tell(await memberIds(write, member), aboutEvent('event_created', event));
  return event.id;
}

function requireUpcoming(event: EventRow, now: number): void {
  if (event.is_cancelled) throw new Refusal('event_cancelled');
  if (isEventOver(event.starts_at, now)) throw new Refusal('event_over');
}

function revise({ trx, now }: ScheduleWrite, event: EventRow, changes: Partial<EventRow>): Promise<EventRow> {
  return trx
    .updateTable('events')
    .set({ ...changes, revision: event.revision + 1, changed_at: now })
    .where('id', '=', event.id)
    .returningAll()
    .executeTakeFirstOrThrow();
}

export async function editEvent(
  write: ScheduleWrite,
  event: EventRow,
  member: Member,
  changes: EventChanges,
): Promise<void> {
  requireUpcoming(event, write.now);
  const title = changes.title ?? event.title;
  const place = changes.place === undefined ? event.place : changes.place || null;
  const startsAt = changes.startsAt ? Date.parse(changes.startsAt) : event.starts_at;
  const isMoved = startsAt !== event.starts_at;
  if (!isMoved && title === event.title && place === event.place) return;
  if (isMoved && startsAt <= write.now) throw new Refusal('date_in_past');

  if (isMoved) await write.trx.deleteFrom('event_replies').where('event_id', '=', event.id).execute();
  const revised = await revise(write, event, { title, place, starts_at: startsAt });
  await write.tell(await memberIds(write, member), aboutEvent('event_changed', revised));
}

export async function cancelEvent(write: ScheduleWrite, event: EventRow, member: Member): Promise<void> {
  if (event.is_cancelled) return;
  requireUpcoming(event, write.now);
  await revise(write, event, { is_cancelled: 1 });
  await write.tell(await memberIds(write, member), aboutEvent('event_cancelled', event));
}

async function storeReply(
  trx: Database,
  event: EventRow,
  { userId }: Member,
  answer: EventReply['answer'],
): Promise<void> {
  await trx
    .insertInto('event_replies')
    .values({ event_id: event.id, user_id: userId, answer })
    .onConflict((conflict) => conflict.columns(['event_id', 'user_id']).doUpdateSet({ answer }))
    .execute();
}

export async function replyToEvent(
  { trx, now }: ScheduleWrite,
  event: EventRow,
  member: Member,
  { answer, startsAt }: EventReply,
): Promise<void> {
  requireUpcoming(event, now);
  if (startsAt && Date.parse(startsAt) !== event.starts_at) throw new Refusal('event_moved');
  await storeReply(trx, event, member, answer);
}
