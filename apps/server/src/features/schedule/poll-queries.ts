import { isPollOpen, MAX_UNDECIDED_POLLS, toInstant } from '@tracker/rules';
import type { Answer, DatedOption } from '@tracker/rules';
import type { Updateable } from 'kysely';
import type { Database, Row, Tables } from '../../database/tables';
import { refuse } from '../../refusal';

export type PollRow = Row<'polls'>;

export interface PollVotes {
  /** In date order. */
  options: DatedOption[];
  /** Asked for each current member, so the votes of people who have left never count. */
  ballotOf: (userId: string) => { answers: Record<string, Answer> };
}

export function isOpen(poll: PollRow, now: number): boolean {
  const { closes_at: closesAt, last_option_at: lastOptionAt } = poll;
  return isPollOpen({ closesAt, lastOptionAt, isPicked: poll.chosen_option_id !== null }, now);
}

export function findPoll(db: Database, groupId: string, pollId: string): Promise<PollRow> {
  return db
    .selectFrom('polls')
    .selectAll()
    .where('id', '=', pollId)
    .where('group_id', '=', groupId)
    .executeTakeFirstOrThrow(refuse('poll_not_found'));
}

/** Those with a date still ahead come first, and there are never more of them than the limit. */
export function readUndecidedPolls(db: Database, groupId: string): Promise<PollRow[]> {
  return db
    .selectFrom('polls')
    .selectAll()
    .where('group_id', '=', groupId)
    .where('chosen_option_id', 'is', null)
    .orderBy('last_option_at', 'desc')
    .orderBy('id')
    .limit(MAX_UNDECIDED_POLLS)
    .execute();
}

export async function readVotes(db: Database, pollId: string): Promise<PollVotes> {
  const rows = await db
    .selectFrom('poll_options')
    .leftJoin('poll_votes', 'poll_votes.option_id', 'poll_options.id')
    .select(['id', 'starts_at', 'user_id', 'answer'])
    .where('poll_id', '=', pollId)
    .orderBy('starts_at')
    .execute();
  const options = new Map<string, DatedOption>();
  const answers = new Map<string, Record<string, Answer>>();
  for (const { id, starts_at, user_id, answer } of rows) {
    if (!options.has(id)) options.set(id, { id, startsAt: toInstant(starts_at) });
    if (user_id && answer) answers.set(user_id, { ...answers.get(user_id), [id]: answer });
  }
  return { options: [...options.values()], ballotOf: (userId) => ({ answers: answers.get(userId) ?? {} }) };
}

export function findEventOf(db: Database, pollId: string): Promise<Row<'events'> | undefined> {
  return db.selectFrom('events').selectAll().where('from_poll_id', '=', pollId).executeTakeFirst();
}

export async function updatePoll(
  trx: Database,
  pollId: string,
  changes: Updateable<Tables['polls']>,
): Promise<void> {
  await trx.updateTable('polls').set(changes).where('id', '=', pollId).execute();
}
