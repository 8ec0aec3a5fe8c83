import { accountsApi } from '@tracker/rules';
import type { MailDelivery } from '@tracker/rules';
import { dropDeletedData } from '../../database/open';
import { keptForGood, receivePicture } from '../../http/pictures';
import type { Feature } from '../../http/router';
import { announceRevocation } from '../../realtime/announce';
import { readAvatar, storeAvatar } from './avatars';
import { confirmReset, requestReset, signIn } from './credentials';
import { composeAccountMail } from './mails';
import { announceProfile, setDisplayName } from './profile';
import { findUserByEmail, readAccount } from './queries';
import { resendVerification, signUp, verifyEmail } from './sign-ups';
import { deleteExpiredTokens, extendBearerToken, revokeToken } from './tokens';

export const accountRoutes: Feature = ({ serve, every, throttle }, services) => {
  const { db, now, bus, postman } = services;
  const { delivery } = postman.mailer;
  composeAccountMail(services);

  async function startSending(): Promise<{ delivery: MailDelivery }> {
    await postman.wake();
    return { delivery };
  }

  serve(accountsApi.getMailStatus, async () => ({ delivery, isWorking: await postman.isWorking() }));

  serve(accountsApi.signUp, async ({ request, body }) => {
    await throttle.mail(request);
    await signUp(services, body);
    return startSending();
  });

  serve(accountsApi.resendVerification, async ({ request, body }) => {
    await throttle.mail(request);
    await resendVerification(services, body);
    return startSending();
  });

  serve(accountsApi.requestReset, async ({ request, body }) => {
    await throttle.mail(request);
    await requestReset(services, body);
    return startSending();
  });

  serve(accountsApi.verifyEmail, ({ body }) => verifyEmail(services, body));

  serve(accountsApi.confirmReset, async ({ body }) => {
    const signedIn = await confirmReset(services, body.token, body.password);
    return { ...signedIn, email: signedIn.account.email };
  });

  serve(accountsApi.signIn, async ({ request, body }) => {
    const user = await findUserByEmail(db, body.email);
    const guess = throttle.passwordGuess(`${body.email} ${user?.password_hash ?? ''}`);
    return guess(request, () => signIn(services, user, body));
  });

  serve(accountsApi.signOut, async ({ caller }) => {
    await revokeToken(db, caller.tokenHash);
    announceRevocation(bus, caller.userId);
    return {};
  });

  serve(accountsApi.getAccount, async ({ caller }) => {
    await extendBearerToken(db, now(), caller);
    return readAccount(db, caller.userId);
  });

  serve(accountsApi.setLocale, async ({ caller, body: { language, timeZone } }) => {
    await db
      .updateTable('users')
      .set({ language, time_zone: timeZone })
      .where('id', '=', caller.userId)
      .execute();
    return readAccount(db, caller.userId);
  });

  serve(accountsApi.updateAccount, async ({ caller, body, services }) => {
    await setDisplayName(db, caller.userId, body.displayName);
    return announceProfile(services, caller.userId);
  });

  serve(accountsApi.setAvatar, async ({ caller, request, services }) => {
    await throttle.upload(request);
    await storeAvatar(db, caller.userId, await receivePicture(request));
    return announceProfile(services, caller.userId);
  });

  serve(accountsApi.removeAvatar, async ({ caller, services }) => {
    await storeAvatar(db, caller.userId, null);
    return announceProfile(services, caller.userId);
  });

  serve(accountsApi.getAvatar, async ({ caller, params, reply }) =>
    keptForGood(reply, await readAvatar(db, params.avatarId, caller.userId)),
  );

  every(60 * 60 * 1000, () => deleteExpiredTokens(db, now()));
  // For an account that was deleted while another program was reading the database.
  every(60 * 1000, () => dropDeletedData(db, services.config));
};
