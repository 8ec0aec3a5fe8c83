import { randomUUID } from 'node:crypto';
import { DAY_MS } from '@tracker/rules';
import { lockUser } from '../database/lock-user';
import type { Database, Row } from '../database/tables';

export type QueuedMail = Row<'mail_queue'>;

/** From one group to one person. More wait their turn, or go stale. */
const MAILS_PER_DAY = 30;
/** If a process dies while sending, another takes over after this. */
const CLAIM_MS = 120_000;
const FIRST_RETRY_MS = 2000;
const LONGEST_RETRY_MS = 600_000;

interface Order {
  kind: string;
  groupId?: string;
  details: object;
  staleAt: number;
}

/** Call it in the transaction of the mail's cause, and `Postman.wake` after the commit. */
export async function queueMail(
  trx: Database,
  now: number,
  userIds: readonly string[],
  order: Order,
): Promise<void> {
  const rows = userIds.map((userId) => ({
    id: randomUUID(),
    user_id: userId,
    group_id: order.groupId ?? null,
    kind: order.kind,
    details: JSON.stringify(order.details),
    queued_at: now,
    stale_at: order.staleAt,
    due_at: now,
    tries: 0,
  }));
  if (rows.length > 0) await trx.insertInto('mail_queue').values(rows).execute();
}

/** Mail about an account goes first, since someone is waiting for it. */
export async function nextDueMail(db: Database, now: number): Promise<QueuedMail | undefined> {
  const due = db.selectFrom('mail_queue').selectAll().where('due_at', '<=', now).orderBy('due_at').limit(1);
  return (await due.where('group_id', 'is', null).executeTakeFirst()) ?? due.executeTakeFirst();
}

/** Answers with the addressee if this process may send the mail now. */
export function claimMail(db: Database, mail: QueuedMail, now: number): Promise<Row<'users'> | undefined> {
  return db.transaction().execute(async (trx) => {
    // Locked, so that two processes cannot both take the day's last place.
    const user = await lockUser(trx, mail.user_id);
    const today = await trx
      .selectFrom('mail_queue')
      .select('tried_at')
      .where('user_id', '=', mail.user_id)
      .where('group_id', '=', mail.group_id ?? '')
      .where('id', '!=', mail.id)
      .where('tried_at', '>', now - DAY_MS)
      .orderBy('tried_at')
      .execute();
    const mustWait = today.length >= MAILS_PER_DAY;
    const claimed = await trx
      .updateTable('mail_queue')
      .set(
        mustWait
          ? { due_at: Number(today[0]?.tried_at) + DAY_MS }
          : { due_at: now + CLAIM_MS, tried_at: now, tries: mail.tries + 1 },
      )
      .where('id', '=', mail.id)
      .where('due_at', '<=', now)
      .returning('id')
      .executeTakeFirst();
    return claimed && !mustWait ? user : undefined;
  });
}

export async function markDone(db: Database, { id }: QueuedMail): Promise<void> {
  await db.updateTable('mail_queue').set({ due_at: null }).where('id', '=', id).execute();
}

export async function retryLater(db: Database, { id, tries }: QueuedMail, now: number): Promise<void> {
  const waitMs = Math.min(LONGEST_RETRY_MS, FIRST_RETRY_MS * 2 ** tries);
  await db
    .updateTable('mail_queue')
    .set({ due_at: now + waitMs })
    .where('id', '=', id)
    .execute();
}

export async function dropMail(db: Database, { id }: QueuedMail): Promise<void> {
  await db.deleteFrom('mail_queue').where('id', '=', id).execute();
}

export async function forgetDoneMail(db: Database, now: number): Promise<void> {
  await db
    .deleteFrom('mail_queue')
    .where('due_at', 'is', null)
    .where('tried_at', '<=', now - DAY_MS)
    .execute();
}
