import { DEFAULT_EVENT_MINUTES } from '@tracker/rules';
import type { Member } from '../../http/caller';
import { announce } from '../../realtime/announce';
import { Refusal } from '../../refusal';
import type { Services } from '../../services';
import { writeAndNotify } from '../notifications/notify';
import type { NotifyingWrite } from '../notifications/notify';
import { insertEvent } from './event-service';
import { aboutEvent, askForPick } from './notices';
import { memberIds } from './people';
import { findEventOf, isOpen, readVotes, updatePoll } from './poll-queries';
import type { PollRow } from './poll-queries';

const POLLS_PER_SWEEP = 200;

export async function closePoll(write: NotifyingWrite, poll: PollRow, member: Member): Promise<void> {
  if (!isOpen(poll, write.now)) return;
  await updatePoll(write.trx, poll.id, { closes_at: write.now, awaits_closing: 0 });
  await askForPick(write, 'poll_closed', poll, member);
}

/** Clearing the flag and storing the notification commit together, so it is sent once across restarts and processes. */
export async function announceClosedPolls(services: Services): Promise<void> {
  const due = await services.db
    .selectFrom('polls')
    .select(['id', 'group_id'])
    .where('awaits_closing', '=', 1)
    .where('closes_at', '<=', services.now())
    .orderBy('closes_at')
    .limit(POLLS_PER_SWEEP)
    .execute();
  for (const { id, group_id: groupId } of due) {
    await writeAndNotify(services, groupId, async (write) => {
      const claimed = await write.trx
        .updateTable('polls')
        .set({ awaits_closing: 0 })
        .where('id', '=', id)
        .where('awaits_closing', '=', 1)
        .where('closes_at', '<=', write.now)
        .returningAll()
        .executeTakeFirst();
      if (claimed) await askForPick(write, 'poll_closed', claimed);
    });
    announce(services.bus, 'schedule.changed', groupId);
  }
}

/** Answers with the id of the poll's one event. */
export async function pickDate(
  write: NotifyingWrite,
  poll: PollRow,
  member: Member,
  optionId: string,
): Promise<string> {
  const { trx } = write;
  const { options, ballotOf } = await readVotes(trx, poll.id);
  const option = options.find(({ id }) => id === optionId);
  if (!option) throw new Refusal('option_not_found');
  const earlierEventId = (await findEventOf(trx, poll.id))?.id;
  if (earlierEventId) {
    if (poll.chosen_option_id === optionId) return earlierEventId;
    throw new Refusal('already_picked', { existingId: earlierEventId });
  }

  const { title, place, time_zone, created_by } = poll;
  const starts_at = Date.parse(option.startsAt);
  const event = await insertEvent(write, {
    title,
    place,
    time_zone,
    created_by,
    starts_at,
    duration_min: DEFAULT_EVENT_MINUTES,
    from_poll_id: poll.id,
  });
  await updatePoll(trx, poll.id, { chosen_option_id: optionId, awaits_closing: 0 });

  const members = await memberIds(write);
  const replies = members.flatMap((userId) => {
    const answer = ballotOf(userId).answers[optionId];
    return answer ? { event_id: event.id, user_id: userId, answer } : [];
  });
  if (replies.length > 0) await trx.insertInto('event_replies').values(replies).execute();
  await write.tell(members, { ...aboutEvent('date_chosen', event), actorId: member.userId });
  return event.id;
}
