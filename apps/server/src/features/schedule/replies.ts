import type { Answer, EventReply } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { toFlag } from '../../database/tables/flag';
import { findMember } from '../../http/caller';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import type { NotifyingWrite } from '../notifications/notify';
import { readRoster } from '../players/roster';
import { readAttendance, requireUpcoming } from './event-queries';
import type { EventRow } from './event-queries';
import { requireManager } from './people';

export async function storeReply(
  trx: Database,
  event: EventRow,
  userId: string,
  answer: Answer,
  isNoted = false,
): Promise<void> {
  const reply = { answer, is_noted: toFlag(isNoted) };
  await trx
    .insertInto('event_replies')
    .values({ event_id: event.id, user_id: userId, ...reply })
    .onConflict((conflict) => conflict.columns(['event_id', 'user_id']).doUpdateSet(reply))
    .execute();
}

function requireAsSeen(event: EventRow, { startsAt }: EventReply, now: number): void {
  requireUpcoming(event, now);
  if (startsAt && Date.parse(startsAt) !== event.starts_at) throw new Refusal('event_moved');
}

export async function replyToEvent(
  { trx, now }: NotifyingWrite,
  event: EventRow,
  member: Member,
  reply: EventReply,
): Promise<void> {
  requireAsSeen(event, reply, now);
  await storeReply(trx, event, member.userId, reply.answer);
}

async function markGuest(trx: Database, event: EventRow, playerId: string, isComing: boolean): Promise<void> {
  const aliases = trx
    .selectFrom('players')
    .select('id')
    .where('group_id', '=', event.group_id)
    .where('counts_as', '=', playerId);
  await trx
    .deleteFrom('event_guests')
    .where('event_id', '=', event.id)
    .where('player_id', 'in', aliases)
    .execute();
  if (isComing)
    await trx.insertInto('event_guests').values({ event_id: event.id, player_id: playerId }).execute();
}

export async function noteReply(
  { trx, now, groupId }: NotifyingWrite,
  event: EventRow,
  member: Member,
  reply: EventReply & { playerId: string },
): Promise<void> {
  const player = (await readRoster(trx, groupId, [reply.playerId])).get(reply.playerId);
  requireAsSeen(event, reply, now);
  if (player.is_former_member) throw new Refusal('former_member');
  const other = player.user_id && (await findMember(trx, groupId, player.user_id));
  if (!other) return markGuest(trx, event, player.id, reply.answer === 'yes');
  if (other.userId === member.userId) return storeReply(trx, event, member.userId, reply.answer);
  requireManager(member, event);
  const { replies } = (await readAttendance(trx, [event]))(event);
  if (replies.get(other.userId)?.isNoted === false) throw new Refusal('own_reply_stands');
  await storeReply(trx, event, other.userId, reply.answer, true);
}

/** After a move everyone is asked again, but for the mover, who chose the time. */
export async function askAgain(trx: Database, event: EventRow, mover: Member): Promise<void> {
  await trx.deleteFrom('event_replies').where('event_id', '=', event.id).execute();
  await trx.deleteFrom('event_guests').where('event_id', '=', event.id).execute();
  await storeReply(trx, event, mover.userId, 'yes');
}
