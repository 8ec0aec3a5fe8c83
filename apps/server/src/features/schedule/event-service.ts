import { randomUUID } from 'node:crypto';
import { DEFAULT_EVENT_MINUTES, MAX_UPCOMING_EVENTS } from '@tracker/rules';
import type { EventChanges, NewEvent } from '@tracker/rules';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import { requireSecondTry } from '../groups/second-try';
import type { NotifyingWrite } from '../notifications/notify';
import { isUpcoming, requireUpcoming } from './event-queries';
import type { EventRow } from './event-queries';
import { reminderTime } from './event-reminders';
import { aboutEvent, changesAmong } from './notices';
import { memberIds } from './people';
import { askAgain, storeReply } from './replies';

type EventFacts = Pick<
  EventRow,
  'title' | 'place' | 'starts_at' | 'duration_min' | 'time_zone' | 'from_poll_id' | 'created_by'
>;

export async function insertEvent(
  { trx, groupId, version, now }: NotifyingWrite,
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
    remind_at: reminderTime(facts.starts_at, now),
    revision: 0,
    changed_at: now,
  };
  await trx.insertInto('events').values(event).execute();
  return event;
}

export async function createEvent(write: NotifyingWrite, member: Member, fields: NewEvent): Promise<string> {
  const { id = randomUUID() } = fields;
  const earlier = await write.trx.selectFrom('events').selectAll().where('id', '=', id).executeTakeFirst();
  if (earlier) {
    requireSecondTry(member, earlier.group_id, earlier.created_by);
    await editEvent(write, earlier, member, { place: null, ...fields });

    return id;
  }
  const facts = {
    title: fields.title,
    place: fields.place || null,
    starts_at: Date.parse(fields.startsAt),
    duration_min: fields.durationMin ?? DEFAULT_EVENT_MINUTES,
    time_zone: fields.timeZone ?? null,
    from_poll_id: null,
    created_by: member.userId,
  };
  const event = await insertEvent(write, facts, id);
  await storeReply(write.trx, event, member.userId, 'yes');
  await write.tell(await memberIds(write, member), aboutEvent('event_created', event));
  return event.id;
}

function revise(
  { trx, now }: NotifyingWrite,
  event: EventRow,
  changes: Partial<EventRow>,
): Promise<EventRow> {
  return trx
    .updateTable('events')
    .set({ ...changes, revision: event.revision + 1, changed_at: now })
    .where('id', '=', event.id)
    .returningAll()
    .executeTakeFirstOrThrow();
}

export async function editEvent(
  write: NotifyingWrite,
  event: EventRow,
  member: Member,
  changes: EventChanges,
): Promise<void> {
  requireUpcoming(event, write.now);
  const title = changes.title ?? event.title;
  const place = changes.place === undefined ? event.place : changes.place || null;
  const startsAt = changes.startsAt ? Date.parse(changes.startsAt) : event.starts_at;
  const minutes = changes.durationMin ?? event.duration_min;
  const isMoved = startsAt !== event.starts_at;
  const news = changesAmong({
    time: isMoved,
    place: place !== event.place,
    title: title !== event.title,
    length: minutes !== event.duration_min,
  });
  if (news.length === 0) return;
  if (isMoved && startsAt <= write.now) throw new Refusal('date_in_past');
  if (isMoved) await askAgain(write.trx, event, member);
  const revised = await revise(write, event, {
    title,
    place,
    starts_at: startsAt,
    duration_min: minutes,
    remind_at: isMoved ? reminderTime(startsAt, write.now) : event.remind_at,
  });
  await write.tell(await memberIds(write, member), {
    ...aboutEvent('event_changed', revised),
    changes: news,
  });
}

export async function cancelEvent(write: NotifyingWrite, event: EventRow, member: Member): Promise<void> {
  if (event.is_cancelled) return;
  requireUpcoming(event, write.now);
  await revise(write, event, { is_cancelled: 1 });
  await write.tell(await memberIds(write, member), aboutEvent('event_cancelled', event));
}
