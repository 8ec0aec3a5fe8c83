import { randomUUID } from 'node:crypto';
import type { Database } from '../../database/tables';
import { Refusal, refuse } from '../../refusal';
import { revokeAllOf } from '../accounts/tokens';
import type { GoogleIdentity } from './provider';

/** Finds, creates or links the account of a Google identity, and answers with its id. */
export async function accountFor(trx: Database, identity: GoogleIdentity, now: number): Promise<string> {
  const { sub, email, isAuthority } = identity;
  await trx
    .insertInto('users')
    .values({ id: randomUUID(), email, google_sub: sub, verified_at: now, created_at: now })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  const known = await trx.selectFrom('users').select('id').where('google_sub', '=', sub).executeTakeFirst();
  if (known) return known.id;

  if (!isAuthority) throw new Refusal('google_email_taken');
  const user = await trx
    .updateTable('users')
    .set({ google_sub: sub })
    .where('email', '=', email)
    .where('google_sub', 'is', null)
    .returning(['id', 'verified_at'])
    .executeTakeFirstOrThrow(refuse('google_email_taken'));
  if (user.verified_at === null) {
    await trx.updateTable('users').set({ verified_at: now }).where('id', '=', user.id).execute();
    await revokeAllOf(trx, user.id);
  }
  return user.id;
}
