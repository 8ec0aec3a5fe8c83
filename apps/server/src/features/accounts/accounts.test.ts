import { describe, expect, it } from 'vitest';
import { mailsTo, newCredentials, visitor } from '../../testing/client';
import { connect } from '../../testing/socket';
import { useServer } from '../../testing/test-server';

const HOUR = 3600_000;
const site = useServer();
const post = (path, body) => site.visitor().post(`/auth/${path}`, body);
const refusal = (path, body) => site.visitor().refusal('POST', `/auth/${path}`, body);
const signIn = async ({ email, password }) => visitor(site, (await post('login', { email, password })).token);

/** The mail that a request causes, as a list. */
async function mailFrom(path, body) {
  const earlier = mailsTo(site, body.email).map(({ text }) => text);
  await post(path, body);
  return mailsTo(site, body.email).filter(({ text }) => !earlier.includes(text));
}

describe('signing up', () => {
  it('lets nobody in until the mailed link is opened, and the link works once', async () => {
    const credentials = newCredentials();
    expect(await post('signup', credentials)).toEqual({ delivery: 'outbox' });
    expect(await refusal('login', credentials)).toBe('403 email_unverified');
    const [{ link, token }] = mailsTo(site, credentials.email);
    expect(link).toBe(`${site.url}/verify?token=${token}`);
    await post('verify', { token });
    expect(await refusal('verify', { token })).toBe('400 link_invalid');
    const account = await (await signIn(credentials)).get('/account');
    expect(account).toMatchObject({ email: credentials.email, displayName: null, authProvider: 'email' });
  });

  it('sends a new link for one that expired, in the language asked for', async () => {
    const { email, password } = newCredentials();
    const [first] = await mailFrom('signup', { email, password });
    site.advance(24 * HOUR);
    expect(await refusal('verify', { token: first.token })).toBe('400 link_invalid');
    const [second] = await mailFrom('resend', { email, language: 'pt' });
    expect(second.subject).toBe('Confirma o teu email');
    expect(await post('verify', { token: second.token })).toEqual({ email });
  });

  it.each([
    ['mine', 'theirs', 'resend'],
    ['theirs', 'mine', 'resend'],
    ['mine', 'theirs', 'mine'],
  ])(
    'asks for a password, whichever link is opened, after sign-ups compete: %s, %s, %s',
    async (...steps) => {
      const mine = newCredentials();
      const bodies = { mine, theirs: { ...mine, password: 'chosen by someone else' }, resend: mine };
      for (const step of steps) await post(step === 'resend' ? step : 'signup', bodies[step]);
      const mails = mailsTo(site, mine.email);
      expect(mails).toHaveLength(3);
      for (const { token } of mails) expect(await refusal('verify', { token })).toBe('400 password_needed');
      await post('verify', { token: mails[0].token, password: mine.password });
      expect(await refusal('login', bodies.theirs)).toBe('401 wrong_password');
      expect((await signIn(mine)).token).toBeTruthy();
    },
  );

  it('takes the same password sent twice as a lone sign-up', async () => {
    const mine = newCredentials();
    await post('signup', mine);
    await post('verify', (await mailFrom('signup', mine))[0]);
    expect((await signIn(mine)).token).toBeTruthy();
  });

  it("answers a sign-in with a sign-up's password alike, whether or not the address has an account", async () => {
    for (const { email } of [await site.signUp(), newCredentials()]) {
      await post('signup', { email, password: 'a probing password' });
      expect(await refusal('login', { email, password: 'a probing password' })).toBe('403 email_unverified');
      expect(await refusal('login', { email, password: 'another password' })).toBe('401 wrong_password');
    }
  });

  it.each([
    [{ password: '7 chars' }, '400 password_length'],
    [{ password: 'x'.repeat(129) }, '400 password_length'],
    [{ email: 'ana at example.com' }, '400 email_invalid'],
  ])('refuses %j', async (fields, answer) => {
    expect(await refusal('signup', { ...newCredentials(), ...fields })).toBe(answer);
  });

  it("reads an address ignoring case and outer spaces, and a password's accents however composed", async () => {
    const { email } = newCredentials();
    await post('signup', { email: ` ${email.toUpperCase()} `, password: 'cafe\u0301 🎲🎲🎲' });
    await post('verify', mailsTo(site, email)[0]);
    expect((await post('login', { email, password: 'café 🎲🎲🎲' })).account.email).toBe(email);
  });
});

it('answers alike for a known and an unknown address, and leaves the known account alone', async () => {
  const ana = await site.signUp();
  for (const path of ['login', 'reset', 'resend', 'signup']) {
    const ask = async (email) => {
      const { status, body } = await site
        .visitor()
        .call('POST', `/auth/${path}`, { email, password: 'a wrong guess' });
      return { status, body };
    };
    expect(await ask(ana.email)).toEqual(await ask(newCredentials().email));
  }
  expect(mailsTo(site, ana.email).map(({ subject }) => subject)).toContain('You already have an account');
  expect((await signIn(ana)).token).toBeTruthy();
});

it('stores passwords with Argon2id, and no token in the clear', async () => {
  const ana = await site.signUp();
  const [reset] = await mailFrom('reset', { email: ana.email });
  const { db } = site.server.services;
  const user = await db.selectFrom('users').selectAll().where('id', '=', ana.userId).executeTakeFirst();
  const tokens = await db.selectFrom('tokens').selectAll().where('user_id', '=', ana.userId).execute();
  expect(user.password_hash).toMatch(/^\$argon2id\$/);
  expect(tokens).toHaveLength(2);
  for (const secret of [ana.password, ana.token, reset.token]) {
    expect(JSON.stringify([user, tokens])).not.toContain(secret);
  }
});

describe('a password reset', () => {
  it('works once, and signs out every device and socket', async () => {
    const ana = await site.signUp();
    const tablet = await signIn(ana);
    const live = await connect(tablet);
    const [{ token }] = await mailFrom('reset', { email: ana.email });
    await post('reset/confirm', { token, password: 'a new password' });
    for (const device of [ana, tablet])
      expect(await device.refusal('GET', '/account')).toBe('401 not_signed_in');
    expect(await live.closed).toBe(4401);
    expect(await refusal('reset/confirm', { token, password: 'yet another' })).toBe('400 link_invalid');
    expect(await refusal('login', ana)).toBe('401 wrong_password');
    expect((await signIn({ ...ana, password: 'a new password' })).token).toBeTruthy();
  });

  it('has a link that lasts an hour and serves no other purpose', async () => {
    const { email } = await site.signUp();
    const [{ token }] = await mailFrom('reset', { email });
    expect(await refusal('verify', { token })).toBe('400 link_invalid');
    expect(await visitor(site, token).refusal('GET', '/account')).toBe('401 not_signed_in');
    site.advance(HOUR);
    expect(await refusal('reset/confirm', { token, password: 'a new password' })).toBe('400 link_invalid');
  });
});

describe('a sign-in', () => {
  it('ends on sign-out, for that device only', async () => {
    const phone = await site.signUp();
    const tablet = await signIn(phone);
    await phone.post('/auth/logout');
    expect(await phone.refusal('GET', '/account')).toBe('401 not_signed_in');
    expect((await tablet.get('/account')).id).toBe(phone.userId);
  });

  it('outlives a restart, and expires after 90 days without use', async () => {
    const used = await site.signUp();
    const idle = await signIn(used);
    await site.stop();
    await site.start();
    for (let month = 0; month < 3; month++) {
      site.advance(31 * 24 * HOUR);
      await used.get('/account');
    }
    expect(await idle.refusal('GET', '/account')).toBe('401 not_signed_in');
  });

  it('is slowed after ten wrong passwords, but never by right ones', async () => {
    const ana = await site.signUp();
    for (let turn = 0; turn < 12; turn++) await signIn(ana);
    const guess = { email: ana.email, password: 'a wrong guess' };
    for (let turn = 0; turn < 10; turn++) expect(await refusal('login', guess)).toBe('401 wrong_password');
    const { status, headers, body } = await site.visitor().call('POST', '/auth/login', guess);
    expect([status, Number(headers.get('retry-after'))]).toEqual([429, body.retryAfterSeconds]);
    expect(body.message).toMatch(/^Too many tries. Try again in 1[45] min$/);

    const [{ token }] = await mailFrom('reset', { email: ana.email });
    const reset = await post('reset/confirm', { token, password: 'a new password' });
    expect((await visitor(site, reset.token).get('/account')).id).toBe(ana.userId);
    expect((await signIn({ ...ana, password: 'a new password' })).token).toBeTruthy();
  });
});

it("sends six mails of a kind an hour, and other people's calls leave the owner a working link", async () => {
  const { email } = await site.signUp();
  for (const path of ['signup', 'resend', 'reset']) {
    for (let turn = 0; turn < 8; turn++) await post(path, { email, password: 'a pestering password' });
  }
  const titled = (subject) => mailsTo(site, email).filter((mail) => mail.subject === subject);
  expect(titled('You already have an account')).toHaveLength(6);
  expect(titled('Reset your password')).toHaveLength(6);
  site.advance(HOUR);
  const [{ token }] = await mailFrom('reset', { email });
  expect(await post('reset/confirm', { token, password: 'a new password' })).toMatchObject({ email });
});

it.each(['\u200b\u200b', '\u3164\u3164', '\u2800 \u2800', '\u00ad\ufe0f'])(
  'refuses the invisible name %j',
  async (name) => {
    const { admin, path } = await site.createGroup();
    expect(await admin.refusal('PATCH', '/account', { displayName: name })).toBe('400 text_invisible');
    for (const list of ['/groups', `${path}/players`, `${path}/games`]) {
      expect(await admin.refusal('POST', list, { name })).toBe('400 text_invisible');
      expect((await admin.post(list, { name: '👩\u200d🚀' })).id).toBeTruthy();
    }
  },
);
