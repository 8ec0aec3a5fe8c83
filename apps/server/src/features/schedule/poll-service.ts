import { randomUUID } from 'node:crypto';
import { canRemindAgain, closingProblem, dateProblems, MAX_POLL_OPTIONS, owesAnswer } from '@tracker/rules';
import type { Votes } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { toFlag } from '../../database/tables/flag';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import { withdraw } from '../notifications/notify';
import { aboutPoll } from './notices';
import { isOpen, readVotes, updatePoll } from './poll-queries';
import type { PollRow } from './poll-queries';
import { memberIds } from './write-schedule';
import type { ScheduleWrite } from './write-schedule';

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

export async function castVotes(
  { trx, now }: ScheduleWrite,
  poll: PollRow,
  { userId }: Member,
  votes: Votes,
): Promise<void> {
  requireOpen(poll, now);
  const { options } = await readVotes(trx, poll.id);
  for (const { optionId, answer } of votes) {
    if (!options.some((option) => option.id === optionId)) throw new Refusal('option_not_found');
    await trx
      .insertInto('poll_votes')
      .values({ option_id: optionId, user_id: userId, answer })
      .onConflict((conflict) => conflict.columns(['option_id', 'user_id']).doUpdateSet({ answer }))
      .execute();
  }
}

export async function addOption({ trx, now }: ScheduleWrite, poll: PollRow, startsAt: string): Promise<void> {
  requireOpen(poll, now);
  const { options } = await readVotes(trx, poll.id);
  if (options.length >= MAX_POLL_OPTIONS) throw new Refusal('poll_date_count');
  const time = Date.parse(startsAt);
  const problem = dateProblems([...options.map((option) => Date.parse(option.startsAt)), time], now).at(-1);
  if (problem) throw new Refusal(problem);
  await insertOptions(trx, poll.id, [time]);
  await updatePoll(trx, poll.id, { last_option_at: Math.max(poll.last_option_at, time) });
}

export async function setClosingTime(
  { trx, now }: ScheduleWrite,
  poll: PollRow,
  closing: string | null,
): Promise<void> {
  if (poll.chosen_option_id !== null) throw new Refusal('already_picked');
  const closesAt = checkClosingTime(closing, [poll.last_option_at], now);
  await updatePoll(trx, poll.id, { closes_at: closesAt, awaits_closing: toFlag(closesAt !== null) });
}

export async function remindVoters(write: ScheduleWrite, poll: PollRow, member: Member): Promise<number> {
  const { trx, now } = write;
  requireOpen(poll, now);
  if (!canRemindAgain(poll.reminded_at, now)) throw new Refusal('reminded_today');
  const { options, ballotOf } = await readVotes(trx, poll.id);
  const owing = (await memberIds(write, member)).filter((userId) =>
    owesAnswer(ballotOf(userId), options, now),
  );
  if (owing.length === 0) throw new Refusal('nobody_to_remind');
  await updatePoll(trx, poll.id, { reminded_at: now });
  await write.tell(owing, aboutPoll('poll_reminder', poll));
  return owing.length;
}

export async function deletePoll({ trx }: ScheduleWrite, poll: PollRow): Promise<void> {
  await withdraw(trx, poll.group_id, poll.id);
  await trx.deleteFrom('polls').where('id', '=', poll.id).execute();
}
