import { mailsTo, newCredentials, visitor } from '../apps/server/src/testing/client';
import { button, expect, expectAccessible, field, shown, test } from './testing/fixtures';

async function submit(page, { email, password }, action) {
  if (email !== undefined) await field(page, 'Email').fill(email);
  await field(page, 'Password').fill(password);
  await button(page, action).click();
}

test('a new account goes from the welcome page, by the mailed link, to an empty group', async ({
  site,
  open,
}) => {
  const { email: plain, password } = newCredentials();
  const email = `ana+${plain}`;
  const page = await open(null);
  await expect(button(page, 'Sign up')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Sign up').click();

  await submit(page, { email: 'ana', password: 'short' }, 'Create account');
  await expect(shown(page, 'Enter an email address such as name@example.com')).toBeVisible();
  await expect(shown(page, 'A password has 8 to 128 characters')).toBeVisible();
  await expectAccessible(page);
  await submit(page, { email, password }, 'Create account');
  await expect(shown(page, 'This server is not set up to send email')).toBeVisible();
  await expectAccessible(page);

  await page.goto(mailsTo(site, email)[0].link);

  await field(page, 'Display name').fill('Ana');
  await button(page, 'Continue').click();
  await expect(shown(page, 'Create or join a group to start')).toBeVisible();
  await button(page, 'Create group').click();
  await field(page, 'Group name').fill('Thursday');
  await button(page, 'Create').click();
  await expect(page.getByRole('heading', { name: 'Thursday' })).toBeVisible();
  await expect(shown(page, 'No sessions yet')).toBeVisible();
  await page.goto('/');
  await expect(button(page, /Thursday.*Nothing played yet/)).toBeVisible();
});

test('sign-in has its own words for a wrong password, no network and an unverified email', async ({
  site,
  open,
}) => {
  const credentials = newCredentials();
  await visitor(site).post('/auth/signup', credentials);
  const page = await open(null, null);
  await page.clock.install();
  await page.goto('/sign-in');

  await submit(page, { ...credentials, password: 'a wrong guess' }, 'Sign in');
  await expect(shown(page, 'Wrong email or password')).toBeVisible();
  await expect(field(page, 'Password')).toHaveAttribute('type', 'password');
  await button(page, 'Show password').click();
  await expect(field(page, 'Password')).not.toHaveAttribute('type', 'password');
  await expectAccessible(page);

  await page.context().setOffline(true);
  await submit(page, credentials, 'Sign in');
  await expect(shown(page, 'No network. Check your connection')).toBeVisible();
  await page.context().setOffline(false);

  await button(page, 'Sign in').click();
  await expect(shown(page, 'Verify your email first')).toBeVisible();
  await button(page, 'Get a new link').click();
  await expect(button(page, /Send again in \d+ s/)).toBeDisabled();
  await page.clock.fastForward(31_000);
  await button(page, 'Send again').click();
  await expect(button(page, /Send again in \d+ s/)).toBeDisabled();
  expect(mailsTo(site, credentials.email)).toHaveLength(3);
  await button(page, 'Go to sign in').click();
  await expect(field(page, 'Email')).toHaveValue(credentials.email);
});

test('a reset sets a new password, signs out the other device, and its link works once', async ({
  site,
  open,
}) => {
  const ana = await site.signUp('Ana');
  const otherDevice = await open(ana);
  await expect(button(otherDevice, 'Create group')).toBeVisible();
  const page = await open(null, '/sign-in');
  await field(page, 'Email').fill(ana.email);
  await button(page, 'Forgot your password?').click();
  await button(page, 'Send link').click();
  await expect(shown(page, `If ${ana.email} has an account`)).toBeVisible();

  const { link } = mailsTo(site, ana.email).at(-1);
  await page.goto(link);
  await submit(page, { password: 'a new password' }, 'Save password');
  await expect(shown(page, 'Password changed')).toBeVisible();
  await expect(button(otherDevice, 'Sign up')).toBeVisible();
  await expect(button(page, 'Create group')).toBeVisible();

  await page.goto(link);
  await submit(page, { password: 'yet another one' }, 'Save password');
  await expect(shown(page, 'This link has expired or was already used')).toBeVisible();
  await expectAccessible(page);
});

test("where sign-ups compete, the link's page asks for a password", async ({ site, open }) => {
  const mine = newCredentials();
  for (const password of [mine.password, 'chosen by someone else'])
    await visitor(site).post('/auth/signup', { ...mine, password });
  const page = await open(null, mailsTo(site, mine.email).at(-1).link);
  await expect(shown(page, 'signed up with more than one password')).toBeVisible();
  await submit(page, { password: mine.password }, 'Save password');

  await expect(shown(page, 'Set up your profile')).toBeVisible();
});

test('a used verification link says what to do next', async ({ site, open }) => {
  const ana = await site.signUp('Ana');
  const page = await open(null, mailsTo(site, ana.email)[0].link);
  await expect(shown(page, 'This link has expired or was already used')).toBeVisible();
  await button(page, 'Go to sign in').click();
  await submit(page, ana, 'Sign in');
  await expect(button(page, 'Create group')).toBeVisible();
});

test('an invitation names its group, and outlasts a mail that is opened in another browser', async ({
  site,
  open,
}) => {
  const { inviteCode } = await site.createGroup();
  const credentials = newCredentials();
  const first = await open(null, `/join?code=${inviteCode}`);
  await expect(shown(first, 'You are invited to Thursday')).toBeVisible();
  await button(first, 'Sign up').click();
  await submit(first, credentials, 'Create account');
  await expect(button(first, 'Go to sign in')).toBeVisible();

  const page = await open(null, mailsTo(site, credentials.email)[0].link);
  await expect(shown(page, 'Email verified')).toBeVisible();
  await first.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expect(shown(first, 'Set up your profile')).toBeVisible();

  await expect(field(page, 'Email')).toHaveValue(credentials.email);
  await submit(page, { password: credentials.password }, 'Sign in');
  await field(page, 'Display name').fill('Ben');
  await button(page, 'Continue').click();
  await expect(field(page, 'Invite code')).toHaveValue(inviteCode);
  await expect(shown(page, 'You are invited to Thursday')).toBeVisible();
});
