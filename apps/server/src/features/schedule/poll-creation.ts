import { randomUUID } from 'node:crypto';
import { dateProblems, MAX_UNDECIDED_POLLS } from '@tracker/rules';
import type { NewPoll } from '@tracker/rules';
import { toFlag } from '../../database/tables/flag';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import { requireSecondTry } from '../groups/second-try';
import { retitle } from '../notifications/notify';
import type { NotifyingWrite } from '../notifications/notify';
import { aboutPoll, changesAmong, tellOfPollChange } from './notices';
import { memberIds } from './people';
import { readUndecidedPolls, readVotes, updatePoll } from './poll-queries';
import type { PollRow } from './poll-queries';
import { checkClosingTime, insertOptions, requireOpen } from './poll-service';

type TypedColumn = 'title' | 'place' | 'time_zone' | 'closes_at' | 'last_option_at' | 'awaits_closing';

function checkPoll(fields: NewPoll, now: number): { times: number[]; columns: Pick<PollRow, TypedColumn> } {
  const times = fields.options.map((option) => Date.parse(option.startsAt));
  const problem = dateProblems(times, now).find(Boolean);
  if (problem) throw new Refusal(problem);
  const closesAt = checkClosingTime(fields.closesAt, times, now);
  const columns = {
    title: fields.title,
    place: fields.place || null,
    time_zone: fields.timeZone,
    closes_at: closesAt,
    last_option_at: Math.max(...times),
    awaits_closing: toFlag(closesAt !== null),
  };
  return { times, columns };
}

/** Dates that stay keep their votes. */
async function revisePoll(
  write: NotifyingWrite,
  poll: PollRow,
  member: Member,
  fields: NewPoll,
): Promise<void> {
  const { trx, now } = write;
  requireOpen(poll, now);
  const { times, columns } = checkPoll(fields, now);
  const stored = (await readVotes(trx, poll.id)).options.map((option) => Date.parse(option.startsAt));
  await updatePoll(trx, poll.id, columns);
  await trx
    .deleteFrom('poll_options')
    .where('poll_id', '=', poll.id)
    .where('starts_at', 'not in', times)
    .execute();
  const added = times.filter((time) => !stored.includes(time));
  await insertOptions(trx, poll.id, added);
  await retitle(trx, poll.group_id, poll.id, fields.title);
  const news = changesAmong({ date_added: added.length > 0, place: columns.place !== poll.place });
  await tellOfPollChange(write, { ...poll, ...columns }, member, news);
}

export async function createPoll(write: NotifyingWrite, member: Member, fields: NewPoll): Promise<string> {
  const { trx, groupId, now } = write;
  const { id = randomUUID() } = fields;
  const earlier = await trx.selectFrom('polls').selectAll().where('id', '=', id).executeTakeFirst();
  if (earlier) {
    requireSecondTry(member, earlier.group_id, earlier.created_by);
    await revisePoll(write, earlier, member, fields);
    return id;
  }

  const { times, columns } = checkPoll(fields, now);
  const waiting = (await readUndecidedPolls(trx, groupId)).filter((poll) => poll.last_option_at > now);
  if (waiting.length >= MAX_UNDECIDED_POLLS) throw new Refusal('too_many_polls');
  const poll = await trx
    .insertInto('polls')
    .values({ ...columns, id, group_id: groupId, created_by: member.userId })
    .returningAll()
    .executeTakeFirstOrThrow();
  await insertOptions(trx, id, times);
  await write.tell(await memberIds(write, member), aboutPoll('poll_created', poll));
  return id;
}
