import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { createScheduleGroup } from '../apps/server/src/features/schedule/testing/schedule-group';
import { button, expect, expectAccessible, field, openTab, shown, test } from './testing/fixtures';

test('Chromium finds the app installable', async ({ site, playwright, launchOptions }) => {
  // A private window, which a plain context is, can install nothing.
  const profile = mkdtempSync(join(tmpdir(), 'tracker-profile-'));
  const context = await playwright.chromium.launchPersistentContext(profile, {
    ...launchOptions,
    serviceWorkers: 'allow',
  });
  try {
    const page = await context.newPage();
    await page.goto(site.url);
    await expect(button(page, 'Sign in')).toBeVisible();
    const devTools = await context.newCDPSession(page);
    const { errors, data } = await devTools.send('Page.getAppManifest');
    expect([errors, JSON.parse(data).display]).toEqual([[], 'standalone']);
    expect(await devTools.send('Page.getInstallabilityErrors')).toEqual({ installabilityErrors: [] });
  } finally {
    await context.close();
    rmSync(profile, { recursive: true, force: true });
  }
});

test('it starts offline with its lazy parts and every font', async ({ site, open }) => {
  const group = await site.createGroup({ members: ['Łucja'], guests: ['Ben'], games: [] });
  const page = await open(group.admin, '/account', { serviceWorkers: 'allow' });
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Network.clearBrowserCache');
  await page.context().setOffline(true);
  await page.goto('/no-such-page');
  await expect(page.getByRole('alert').locator('svg')).toBeVisible();
  const fonts = await page.evaluate(() =>
    Promise.all([...document.fonts].map((font) => font.load().then(() => font.family))),
  );
  expect(new Set(fonts).size).toBe(4);
});

test('something of ours shows before the script arrives', async ({ open }) => {
  const page = await open(null, null);
  await page.route('**/*.js', () => undefined);
  await page.goto('/', { waitUntil: 'commit' });
  await expect(shown(page, 'Board Game Group Tracker')).toBeVisible();
});

test("a link's preview says its kind, and nothing of its content", async ({ site }) => {
  const group = await createScheduleGroup(site);
  const page = await (await fetch((await group.startPoll(group.Ana)).link)).text();
  expect(page).toContain('property="og:description" content="Which dates suit you');
  expect(page).not.toMatch(/Next night|Thursday|%[A-Z_]+%/);
  const picture = await fetch(page.match(/og:image" content="([^"]+)"/)[1]);
  expect(picture.headers.get('content-type')).toBe('image/png');
});

test('on an iPhone it asks to keep its storage, and gives the steps to install once', async ({
  site,
  open,
}) => {
  const page = await open(await site.signUp('Ana'), null, { hasTouch: true });
  await page.addInitScript(() => {
    navigator.standalone = false;
    navigator.storage.persist = async () => (window.askedToPersist = true);
  });
  await page.goto('/');
  await expect(shown(page, 'Add to Home Screen')).toBeVisible();
  await expectAccessible(page);
  expect(await page.evaluate('window.askedToPersist')).toBe(true);
  await button(page, 'Not now').click();
  await page.waitForFunction(() =>
    localStorage.getItem('persist:preferences').includes('"wasInstallOffered":"true"'),
  );
  await page.reload();
  await expect(button(page, 'Create group')).toBeVisible();
  await expect(shown(page, 'Add to Home Screen')).toHaveCount(0);
  await page.goto('/account');
  await expect(shown(page, 'Add to Home Screen')).toBeVisible();
});

test('on a touch screen Invite opens the share sheet, and Enter starts a new line', async ({
  site,
  open,
}) => {
  const group = await site.createGroup();
  const page = await open(group.admin, null, { hasTouch: true, isMobile: true });
  await page.addInitScript(() => (navigator.share = async ({ text }) => void (window.sharedText = text)));
  await page.goto(`${group.path}/sessions`);
  await button(page, 'Invite people').first().click();
  await expect.poll(() => page.evaluate('window.sharedText')).toContain(`/join?code=${group.inviteCode}`);
  await openTab(page, 'Chat');
  await field(page, 'Message').pressSequentially('One\nTwo');
  await expect(field(page, 'Message')).toHaveValue('One\nTwo');
});
