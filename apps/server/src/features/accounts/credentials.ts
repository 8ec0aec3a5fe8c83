import type { SignedIn } from '@tracker/rules';
import { lockUser } from '../../database/lock-user';
import type { Row } from '../../database/tables';
import { announceRevocation } from '../../realtime/announce';
import { Refusal } from '../../refusal';
import type { Services } from '../../services';
import { mailLink } from './mails';
import type { Addressee } from './mails';
import { hashPassword, isPasswordOf } from './passwords';
import { findUserByEmail } from './queries';
import { findPendingHash } from './sign-ups';
import { grantSignIn, revokeAllOf, spendToken } from './tokens';

export async function signIn(
  { db, now }: Services,
  user: Row<'users'> | undefined,
  { email, password }: { email: string; password: string },
): Promise<SignedIn> {
  if (!(await isPasswordOf(user?.password_hash, password)) || !user) {
    throw new Refusal((await findPendingHash(db, email, password)) ? 'email_unverified' : 'wrong_password');
  }
  return db.transaction().execute(async (trx) => {
    // A reset made while the password was being checked must not miss this token.
    if ((await lockUser(trx, user.id))?.password_hash !== user.password_hash)
      throw new Refusal('wrong_password');
    return grantSignIn(trx, now(), user.id);
  });
}

export async function requestReset(services: Services, to: Addressee): Promise<void> {
  const user = await findUserByEmail(services.db, to.email);
  if (user) await mailLink(services, 'reset', user.id, to);
}

/** It signs its owner in, so that no limit on password guesses can keep them out. */
export async function confirmReset(
  { db, now, bus }: Services,
  token: string,
  password: string,
): Promise<SignedIn> {
  const passwordHash = await hashPassword(password);
  const signedIn = await db.transaction().execute(async (trx) => {
    const { user_id: userId } = await spendToken(trx, now(), token, 'reset');
    // Opening the link proves the address too.
    await trx
      .updateTable('users')
      .set((row) => ({
        password_hash: passwordHash,
        // Whoever linked Google may once have held this address. Its true owner links again by signing in.
        google_sub: null,
        verified_at: row.fn.coalesce('verified_at', row.val(now())),
      }))
      .where('id', '=', userId)
      .execute();
    await revokeAllOf(trx, userId);
    return grantSignIn(trx, now(), userId);
  });
  announceRevocation(bus, signedIn.account.id);
  return signedIn;
}
