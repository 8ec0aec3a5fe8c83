import type { SignedIn } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import { hashToken, newToken } from '../../http/caller';
import type { Caller } from '../../http/caller';
import { refuse } from '../../refusal';
import { readAccount } from './queries';

type Purpose = Row<'tokens'>['purpose'];

const HOUR = 60 * 60 * 1000;
export const LIFETIME_MS: Record<Purpose, number> = {
  bearer: 90 * 24 * HOUR,
  verify: 24 * HOUR,
  reset: HOUR,
  calendar: 100 * 365 * 24 * HOUR,
};

interface Grant {
  userId: string;
  purpose: Purpose;
}

export async function issueToken(db: Database, now: number, { userId, purpose }: Grant): Promise<string> {
  const token = newToken();
  await db
    .insertInto('tokens')
    .values({
      hash: hashToken(token),
      user_id: userId,
      purpose,
      expires_at: now + LIFETIME_MS[purpose],
    })
    .execute();
  return token;
}

export async function grantSignIn(trx: Database, now: number, userId: string): Promise<SignedIn> {
  const token = await issueToken(trx, now, { userId, purpose: 'bearer' });
  return { token, account: await readAccount(trx, userId) };
}

/** Deleting the row is what makes a link work once, even when two requests race. */
export function spendToken(
  db: Database,
  now: number,
  token: string,
  purpose: Purpose,
): Promise<Row<'tokens'>> {
  return db
    .deleteFrom('tokens')
    .where('hash', '=', hashToken(token))
    .where('purpose', '=', purpose)
    .where('expires_at', '>', now)
    .returningAll()
    .executeTakeFirstOrThrow(refuse('link_invalid'));
}

/** Keeps someone who goes on using the app signed in, at the cost of one write a day. */
export async function extendBearerToken(db: Database, now: number, caller: Caller): Promise<void> {
  const expiresAt = now + LIFETIME_MS.bearer;
  if (expiresAt - caller.expiresAt < 24 * HOUR) return;
  await db
    .updateTable('tokens')
    .set({ expires_at: expiresAt })
    .where('hash', '=', caller.tokenHash)
    .execute();
}

export async function revokeToken(db: Database, tokenHash: string): Promise<void> {
  await db.deleteFrom('tokens').where('hash', '=', tokenHash).execute();
}

/** For when the owner has proved the address: every earlier sign-in, link and sign-up may be a stranger's. */
export async function revokeAllOf(db: Database, userId: string): Promise<void> {
  await db.deleteFrom('sign_ups').where('user_id', '=', userId).execute();
  await db.deleteFrom('tokens').where('user_id', '=', userId).execute();
  await db.deleteFrom('answer_links').where('user_id', '=', userId).execute();
  await db.deleteFrom('mail_queue').where('user_id', '=', userId).where('group_id', 'is', null).execute();
}

export async function deleteExpiredTokens(db: Database, now: number): Promise<void> {
  await db.deleteFrom('tokens').where('expires_at', '<=', now).execute();
}
