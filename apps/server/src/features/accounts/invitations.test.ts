import { randomUUID } from 'node:crypto';
import { expect, it } from 'vitest';
import { mailsTo, newCredentials } from '../../testing/client';
import { useServer } from '../../testing/test-server';

const site = useServer();

it('signs in only the device that signed up, with the password that was typed there', async () => {
  const [own, elsewhere] = [newCredentials(), newCredentials()];
  const deviceKey = randomUUID();
  for (const credentials of [own, elsewhere])
    await site.visitor().post('/auth/signup', { ...credentials, deviceKey });
  await site
    .visitor()
    .post('/auth/signup', { email: own.email, password: 'a stranger', deviceKey: randomUUID() });
  const verify = ({ email }, key) =>
    site.visitor().post('/auth/verify', { token: mailsTo(site, email).at(-1).token, deviceKey: key });

  expect((await verify(own, deviceKey)).signedIn.account.email).toBe(own.email);
  await site.visitor().post('/auth/login', own);
  expect(await verify(elsewhere, randomUUID())).toEqual({ email: elsewhere.email });
});

it('leads on only to a page of this app', async () => {
  const credentials = newCredentials();
  for (const next of ['//evil.example', 'https://evil.example', '/\\evil', '/a b'])
    expect(await site.visitor().refusal('POST', '/auth/signup', { ...credentials, next })).toBe(
      '400 invalid_input',
    );
  await site.visitor().post('/auth/signup', { ...credentials, next: '/join?code=ABCDEF' });
  expect(new URL(mailsTo(site, credentials.email)[0].link).searchParams.get('next')).toBe(
    '/join?code=ABCDEF',
  );
});

it('names the group of a code, takes a whole invitation, and joins no other group than the one meant', async () => {
  const { id, inviteCode } = await site.createGroup();
  const ben = await site.signUp('Ben');
  expect(await site.visitor().get(`/auth/invitation?code=${inviteCode}`)).toEqual({ groupName: 'Thursday' });
  const code = `Join Thursday with the code ${inviteCode}: https://games.example.com/join?code=${inviteCode}.`;
  expect(await ben.refusal('POST', '/groups/join', { code, groupId: randomUUID() })).toBe(
    '404 code_of_other_group',
  );
  expect(await ben.post('/groups/join', { code, groupId: id })).toMatchObject({ id, isNewMember: true });

  const guesses = [];
  for (let count = 0; count < 16; count++)
    guesses.push(await site.visitor().refusal('GET', '/auth/invitation?code=111111'));
  expect(guesses.slice(-2)).toEqual(['404 code_not_found', '429 too_fast']);
});
