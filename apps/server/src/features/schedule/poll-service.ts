import { randomUUID } from 'node:crypto';
import {
  canRemindAgain,
  closingProblem,
  dateProblems,
  defaultClosingTime,
  MAX_POLL_OPTIONS,
  MIN_POLL_OPTIONS,
  owesAnswer,
} from '@tracker/rules';
import type { PollChanges, Votes } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { toFlag } from '../../database/tables/flag';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import { retitle, withdraw } from '../notifications/notify';
import type { NotifyingWrite } from '../notifications/notify';
import { aboutPoll, askForPick, changesAmong, tellOfPollChange } from './notices';
import { memberIds } from './people';
import { isOpen, readVotes, updatePoll } from './poll-queries';
import type { PollRow } from './poll-queries';

export function checkClosingTime(
  closing: string | null | undefined,
  times: number[],
  now: number,
): number | null {
  if (!closing) return null;
  const problem = closingProblem(Date.parse(closing), times, now);
  if (problem) throw new Refusal(problem);
  return Date.parse(closing);
}

export function requireOpen(poll: PollRow, now: number): void {
  if (!isOpen(poll, now)) throw new Refusal('poll_closed');
}

export async function insertOptions(trx: Database, pollId: string, times: number[]): Promise<void> {
  const rows = times.map((time) => ({ id: randomUUID(), poll_id: pollId, starts_at: time }));
  if (rows.length > 0) await trx.insertInto('poll_options').values(rows).execute();
}

function requireUnpicked(poll: PollRow): void {
  if (poll.chosen_option_id !== null) throw new Refusal('already_picked');
}

async function membersOwing(write: NotifyingWrite, poll: PollRow): Promise<string[]> {
  const { options, ballotOf } = await readVotes(write.trx, poll.id);
  return (await memberIds(write)).filter((userId) => owesAnswer(ballotOf(userId), options, write.now));
}

export async function castVotes(
  write: NotifyingWrite,
  poll: PollRow,
  member: Member,
  votes: Votes,
): Promise<void> {
  const { trx, now } = write;
  const { userId } = member;
  requireOpen(poll, now);
  const { options, ballotOf } = await readVotes(trx, poll.id);
  for (const { optionId, answer } of votes) {
    if (!options.some((option) => option.id === optionId)) throw new Refusal('option_not_found');
    await trx
      .insertInto('poll_votes')
      .values({ option_id: optionId, user_id: userId, answer })
      .onConflict((conflict) => conflict.columns(['option_id', 'user_id']).doUpdateSet({ answer }))
      .execute();
  }
  const wasLast =
    owesAnswer(ballotOf(userId), options, now) && (await membersOwing(write, poll)).length === 0;
  if (wasLast) await askForPick(write, 'poll_answered', poll, member);
}

export async function addOption(
  write: NotifyingWrite,
  poll: PollRow,
  member: Member,
  startsAt: string,
): Promise<void> {
  const { trx, now } = write;
  requireOpen(poll, now);
  const { options } = await readVotes(trx, poll.id);
  if (options.length >= MAX_POLL_OPTIONS) throw new Refusal('poll_date_count');
  const time = Date.parse(startsAt);
  const problem = dateProblems([...options.map((option) => Date.parse(option.startsAt)), time], now).at(-1);
  if (problem) throw new Refusal(problem);
  await insertOptions(trx, poll.id, [time]);
  await updatePoll(trx, poll.id, { last_option_at: Math.max(poll.last_option_at, time), reminded_at: null });
  await tellOfPollChange(write, poll, member, ['date_added']);
}

export async function removeOption(
  write: NotifyingWrite,
  poll: PollRow,
  member: Member,
  optionId: string,
): Promise<void> {
  const { trx, now } = write;
  requireUnpicked(poll);
  const { options } = await readVotes(trx, poll.id);
  const times = options.filter(({ id }) => id !== optionId).map((option) => Date.parse(option.startsAt));
  if (times.length === options.length) return;
  if (times.length < MIN_POLL_OPTIONS) throw new Refusal('poll_date_count');
  const last = Math.max(...times);
  const closesTooLate = poll.closes_at !== null && poll.closes_at > last;
  await trx.deleteFrom('poll_options').where('id', '=', optionId).execute();
  await updatePoll(trx, poll.id, {
    last_option_at: last,
    closes_at: closesTooLate ? defaultClosingTime([last], now, poll.time_zone) : poll.closes_at,
  });
  await tellOfPollChange(write, poll, member, ['date_removed']);
}

export async function editPoll(
  write: NotifyingWrite,
  poll: PollRow,
  member: Member,
  changes: PollChanges,
): Promise<void> {
  const { trx, now } = write;
  requireUnpicked(poll);
  const edited = { ...poll, title: changes.title ?? poll.title };
  if (changes.place !== undefined) edited.place = changes.place || null;
  if (changes.closesAt !== undefined) {
    edited.closes_at = checkClosingTime(changes.closesAt, [poll.last_option_at], now);
    edited.awaits_closing = toFlag(edited.closes_at !== null);
  }
  const reopened = !isOpen(poll, now) && isOpen(edited, now);
  if (reopened) edited.reminded_at = null;
  await updatePoll(trx, poll.id, edited);
  await retitle(trx, poll.group_id, poll.id, edited.title);
  const news = changesAmong({
    reopened,
    title: edited.title !== poll.title,
    place: edited.place !== poll.place,
  });
  await tellOfPollChange(write, edited, member, news);
}

export async function remindVoters(write: NotifyingWrite, poll: PollRow, member: Member): Promise<number> {
  const { trx, now } = write;
  requireOpen(poll, now);
  if (!canRemindAgain(poll.reminded_at, now)) throw new Refusal('reminded_today');
  const owing = (await membersOwing(write, poll)).filter((userId) => userId !== member.userId);
  if (owing.length === 0) throw new Refusal('nobody_to_remind');
  await updatePoll(trx, poll.id, { reminded_at: now });
  await write.tell(owing, aboutPoll('poll_reminder', poll));
  return owing.length;
}

export async function deletePoll({ trx }: NotifyingWrite, poll: PollRow): Promise<void> {
  await withdraw(trx, poll.group_id, poll.id);
  await trx.deleteFrom('polls').where('id', '=', poll.id).execute();
}
