import { createHash } from 'node:crypto';
import { APP_SCHEME, GOOGLE_RETURN_PATH } from '@tracker/rules';
import type { GoogleReturnTarget, SignedIn } from '@tracker/rules';
import { hashToken, newToken } from '../../http/caller';
import { toRefusal } from '../../http/errors';
import { refuse } from '../../refusal';
import type { Services } from '../../services';
import { grantSignIn } from '../accounts/tokens';
import { accountFor } from './link-account';
import { newAttemptSecrets } from './provider';
import type { GoogleIdentity, GoogleProvider } from './provider';

export const ATTEMPT_LIFETIME_MS = 15 * 60_000;
const CODE_LIFETIME_MS = 2 * 60_000;

export async function startAttempt(
  { db, now }: Services,
  google: GoogleProvider,
  app: { returnTo: GoogleReturnTarget; challenge: string },
): Promise<string> {
  const secrets = newAttemptSecrets();
  const url = await google.signInUrl(secrets);
  await db
    .insertInto('google_attempts')
    .values({
      state_hash: hashToken(secrets.state),
      nonce: secrets.nonce,
      code_verifier: secrets.codeVerifier,
      app_challenge: app.challenge,
      return_to: app.returnTo,
      expires_at: now() + ATTEMPT_LIFETIME_MS,
    })
    .execute();
  return url;
}

function issueCode({ db, now }: Services, identity: GoogleIdentity, appChallenge: string): Promise<string> {
  return db.transaction().execute(async (trx) => {
    const code = newToken();
    await trx
      .insertInto('google_codes')
      .values({
        hash: hashToken(code),
        user_id: await accountFor(trx, identity, now()),
        app_challenge: appChallenge,
        expires_at: now() + CODE_LIFETIME_MS,
      })
      .execute();
    return code;
  });
}

/** Answers with the address in the app to send the browser to, also when the sign-in failed. */
export async function finishAttempt(
  services: Services,
  google: GoogleProvider,
  answer: URLSearchParams,
): Promise<string> {
  const { db, now, log, publicUrl } = services;
  const state = answer.get('state') ?? '';
  const attempt = await db
    .deleteFrom('google_attempts')
    .where('state_hash', '=', hashToken(state))
    .returningAll()
    .executeTakeFirst();
  const target =
    (attempt?.return_to === 'phone' ? `${APP_SCHEME}://` : `${publicUrl()}/`) + GOOGLE_RETURN_PATH;
  if (!attempt || attempt.expires_at <= now()) return `${target}?problem=google_expired`;
  try {
    const { nonce, code_verifier: codeVerifier } = attempt;
    const identity = await google.identify(answer, { state, nonce, codeVerifier });
    return `${target}?code=${await issueCode(services, identity, attempt.app_challenge)}`;
  } catch (error) {
    return `${target}?problem=${toRefusal(error, log).body.code}`;
  }
}

/** Any app can register our link scheme, so a code is worth nothing without the starting app's secret. */
export function redeemCode(
  { db, now }: Services,
  { code, verifier }: { code: string; verifier: string },
): Promise<SignedIn> {
  return db.transaction().execute(async (trx) => {
    const { user_id: userId } = await trx
      .deleteFrom('google_codes')
      .where('hash', '=', hashToken(code))
      .where('app_challenge', '=', createHash('sha256').update(verifier).digest('hex'))
      .where('expires_at', '>', now())
      .returning('user_id')
      .executeTakeFirstOrThrow(refuse('google_expired'));
    return grantSignIn(trx, now(), userId);
  });
}

export async function deleteAbandoned({ db, now }: Services): Promise<void> {
  await db.deleteFrom('google_attempts').where('expires_at', '<=', now()).execute();
  await db.deleteFrom('google_codes').where('expires_at', '<=', now()).execute();
}
