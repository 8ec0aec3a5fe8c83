import { randomUUID } from 'node:crypto';
import type { SignedIn } from '@tracker/rules';
import { lockUser } from '../../database/lock-user';
import type { Database } from '../../database/tables';
import { hashToken } from '../../http/caller';
import { Refusal } from '../../refusal';
import type { Services } from '../../services';
import { mailLink, queueAccountMail } from './mails';
import type { Addressee } from './mails';
import { hashPassword, isPasswordOf } from './passwords';
import { findUserByEmail } from './queries';
import { grantSignIn, revokeAllOf, spendToken } from './tokens';

/** Each one costs a password check on every failed sign-in. */
const KEPT_SIGN_UPS = 5;

/** The latest first. */
async function pendingHashesOf(db: Database, email: string): Promise<string[]> {
  const rows = await db
    .selectFrom('sign_ups')
    .innerJoin('users', 'users.id', 'sign_ups.user_id')
    .select('sign_ups.password_hash')
    .where('email', '=', email)
    .orderBy('sign_ups.created_at', 'desc')
    .execute();
  return rows.map((row) => row.password_hash);
}

export async function findPendingHash(
  db: Database,
  email: string,
  password: string,
): Promise<string | undefined> {
  for (const pending of await pendingHashesOf(db, email)) {
    if (await isPasswordOf(pending, password)) return pending;
  }
  return undefined;
}

/** A verified address keeps the sign-up too, so that signing in with its password says nothing about the address. */
export async function signUp(
  services: Services,
  request: Addressee & { password: string; deviceKey?: string },
): Promise<void> {
  const { db, now } = services;
  const { email, password, language, deviceKey } = request;
  const passwordHash = (await findPendingHash(db, email, password)) ?? (await hashPassword(password));
  await db.transaction().execute(async (trx) => {
    const stored = await trx
      .insertInto('users')
      .values({ id: randomUUID(), email, language, created_at: now() })
      .onConflict((conflict) => conflict.column('email').doUpdateSet({ email }))
      .returningAll()
      .executeTakeFirstOrThrow();
    const others = (await pendingHashesOf(trx, email)).filter((other) => other !== passwordHash);
    await trx
      .deleteFrom('sign_ups')
      .where('user_id', '=', stored.id)
      .where('password_hash', 'in', [passwordHash, ...others.slice(KEPT_SIGN_UPS - 1)])
      .execute();
    await trx
      .insertInto('sign_ups')
      .values({
        user_id: stored.id,
        password_hash: passwordHash,
        device_hash: deviceKey && hashToken(deviceKey),
        created_at: now(),
      })
      .execute();
    await queueAccountMail(trx, now(), stored.verified_at === null ? 'verify' : 'known', stored.id, request);
  });
}

export async function resendVerification(services: Services, to: Addressee): Promise<void> {
  const user = await findUserByEmail(services.db, to.email);
  if (!user) return;
  if (user.verified_at === null) await mailLink(services, 'verify', user.id, to);
  else if ((await pendingHashesOf(services.db, to.email)).length > 0)
    await mailLink(services, 'known', user.id, to);
}

async function hashTypedOn(db: Database, userId: string, deviceKey: string): Promise<string | undefined> {
  const latest = await db
    .selectFrom('sign_ups')
    .select('password_hash')
    .where('user_id', '=', userId)
    .where('device_hash', '=', hashToken(deviceKey))
    .orderBy('created_at', 'desc')
    .executeTakeFirst();
  return latest?.password_hash;
}

/** Anyone can sign up with an address, so a sign-up's password is taken only if it is the only one, or this device's. */
export async function verifyEmail(
  { db, now }: Services,
  { token, password, deviceKey }: { token: string; password?: string; deviceKey?: string },
): Promise<{ email: string; signedIn?: SignedIn }> {
  const chosen = password === undefined ? undefined : await hashPassword(password);
  return db.transaction().execute(async (trx) => {
    const user = await lockUser(trx, (await spendToken(trx, now(), token, 'verify')).user_id);
    if (user?.verified_at !== null) throw new Refusal('link_invalid');
    const pending = await pendingHashesOf(trx, user.email);
    const own = deviceKey && (await hashTypedOn(trx, user.id, deviceKey));
    if (!chosen && !own && pending.length !== 1) throw new Refusal('password_needed');
    await trx
      .updateTable('users')
      .set({ verified_at: now(), password_hash: chosen ?? own ?? pending[0] })
      .where('id', '=', user.id)
      .execute();
    await revokeAllOf(trx, user.id);
    return {
      email: user.email,
      signedIn: own || chosen ? await grantSignIn(trx, now(), user.id) : undefined,
    };
  });
}
