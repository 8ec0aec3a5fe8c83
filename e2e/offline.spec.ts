import { button, expect, field, openTab, shown, test } from './testing/fixtures';
import { openWithSignal } from './testing/signal';
import { createPair, fillResult, logResult, sessionCards, stat, storedSessions } from './testing/table';

const RESULT = { scores: { Ana: 42, Ben: 7 }, winners: ['Ana'] };

async function expectStoredOnce(page, group) {
  await expect(page.getByTestId('saved')).toBeVisible({ timeout: 45_000 });
  await expect(shown(page, 'Waiting to send')).toHaveCount(0);
  const stored = await storedSessions(group);
  expect(stored.map(({ results }) => results[0].score)).toEqual([42, 10]);
  return stored[0];
}

async function signIn(page, { email, password }) {
  await page.goto('/sign-in');
  await field(page, 'Email').fill(email);
  await page.getByLabel('Password', { exact: true }).fill(password);
  await button(page, 'Sign in').click();
  await expect(page.getByRole('heading', { name: 'Groups' })).toBeVisible();
}

test('restarted offline, the app shows what it saw and sends its queue once', async ({ site, open }) => {
  const group = await createPair(site);
  const { page, loseSignal, regainSignal } = await openWithSignal(
    open,
    group.admin,
    `${group.path}/sessions`,
  );
  await openTab(page, 'Leaderboard');
  await page.getByTestId('standing').first().click();
  await page.waitForFunction(() => localStorage.getItem('persist:seen').includes('/stats'));
  await loseSignal();

  await page.goto('/');
  await expect(shown(page, 'Offline. Showing what was last seen')).toBeVisible();
  await button(page, /^Thursday/).click();
  await openTab(page, 'Library');
  await expect(shown(page, 'Played 1 time')).toBeVisible();
  await openTab(page, 'Leaderboard');
  await page.getByTestId('standing').first().click();
  await expect(stat(page, 'Rating: 1016')).toBeVisible();
  await button(page, 'Back').click();
  await openTab(page, 'Sessions');
  await button(page, 'Log session').click();
  await expect(stat(page, 'Even, 54.6% chance to win')).toBeVisible();
  await fillResult(page, RESULT);
  await button(page, 'Save').click();
  await expect(shown(page, 'Waiting to send')).toBeVisible();

  await page.reload();
  await expect(shown(page, 'Waiting to send')).toBeVisible();
  expect(await storedSessions(group)).toHaveLength(1);
  regainSignal();
  await expectStoredOnce(page, group);
  await expect(shown(page, 'Offline.')).toHaveCount(0);
});

test('a browser with no network at all still starts the app', async ({ site, open }) => {
  const group = await createPair(site);
  const page = await open(group.admin, `${group.path}/sessions`, { serviceWorkers: 'allow' });
  await page.waitForFunction(
    () => navigator.serviceWorker.controller && localStorage.getItem('persist:seen')?.includes('/sessions'),
  );
  await page.context().setOffline(true);
  await page.reload();
  await logResult(page, RESULT);
  await expect(shown(page, 'Waiting to send')).toBeVisible();
  await page.context().setOffline(false);
  await expectStoredOnce(page, group);
});

const mishaps = {
  'a reply lost after the server saved': async (route) => {
    await route.fetch();
    await route.abort();
  },
  'a 5xx': (route) => route.fulfill({ status: 503, body: 'Unavailable' }),
  'a 429': (route) => route.fulfill({ status: 429, json: { code: 'too_fast', message: 'Too fast' } }),
  "a Wi-Fi network's sign-in page": (route) =>
    route.fulfill({ contentType: 'text/html', body: '<p>Welcome' }),
};
for (const [name, mishap] of Object.entries(mishaps)) {
  test(`one session is stored after ${name}`, async ({ site, open }) => {
    const group = await createPair(site);
    const page = await open(group.admin, `${group.path}/sessions`);
    let posts = 0;
    await page.route('**/api/**/sessions', (route) =>
      route.request().method() === 'POST' && ++posts <= 2 ? mishap(route) : route.fallback(),
    );
    await logResult(page, RESULT);
    await expectStoredOnce(page, group);
    expect(posts).toBe(3);
  });
}

test('after an expired sign-in the queue waits for the same user, unseen by another', async ({
  site,
  open,
}) => {
  const group = await createPair(site, { members: ['Ana', 'Cy'] });
  const { page, loseSignal, regainSignal } = await openWithSignal(
    open,
    group.admin,
    `${group.path}/sessions`,
  );
  await loseSignal();
  await logResult(page, RESULT);
  await expect(shown(page, 'Waiting to send')).toBeVisible();
  await group.admin.post('/auth/logout');
  regainSignal();
  await expect(page).toHaveURL(/welcome/, { timeout: 45_000 });

  await signIn(page, group.users.Cy);
  await button(page, /^Thursday/).click();
  await expect(sessionCards(page)).toHaveText([/Ana:\s10/]);
  await button(page, 'Menu').click();
  await button(page, 'Sign out').click();
  await expect(page).toHaveURL(/welcome/);
  const asCy = { ...group, admin: group.users.Cy };
  expect(await storedSessions(asCy)).toHaveLength(1);

  await signIn(page, group.admin);
  await button(page, /^Thursday/).click();
  await expectStoredOnce(page, asCy);
});

test('a queued game that someone else added, and a guest who was claimed, still land', async ({
  site,
  open,
}) => {
  const group = await createPair(site, { members: ['Ana', 'Cy'] });
  const { page, loseSignal, regainSignal } = await openWithSignal(
    open,
    group.admin,
    `${group.path}/sessions`,
  );
  await button(page, 'Log session').click();
  await button(page, 'Other').click();
  await loseSignal();
  await field(page, 'Search or add a game').fill('our  café game');
  await expect(shown(page, 'Search needs a connection')).toBeVisible();
  await button(page, 'Add “our café game” as a new game').click();
  await button(page, 'Others or a guest').click();
  await field(page, 'Search or add a guest').fill('Zoe');
  await button(page, 'Add “Zoe” as a guest').click();
  await button(page, 'Done (3)').click();
  await fillResult(page, { ...RESULT, game: null });
  await button(page, 'Save').click();
  await expect(shown(page, 'Waiting to send')).toBeVisible();

  const theirs = await group.users.Cy.post(`${group.path}/games`, { name: 'Our Cafe Game' });
  await group.users.Cy.post(`${group.path}/players/${group.players.Ben}/claim`);
  regainSignal();
  const stored = await expectStoredOnce(page, group);
  expect(stored.gameId).toBe(theirs.id);
  expect(stored.results.map(({ name }) => name)).toEqual(['Ana', 'Cy', 'Zoe']);
  expect((await group.admin.get(`${group.path}/games`)).items).toHaveLength(2);
});

test('a refused session shows why, stays as a draft and does not block the next', async ({ site, open }) => {
  const group = await createPair(site, { games: ['Azul', 'Catan'] });
  const { page, loseSignal, regainSignal } = await openWithSignal(
    open,
    group.admin,
    `${group.path}/sessions`,
  );
  await button(page, 'Log session').click();
  await fillResult(page, { game: 'Catan', scores: { Ana: 5, Ben: 11 }, winners: ['Ben'] });
  await loseSignal();
  await button(page, 'Save').click();
  await logResult(page, RESULT);
  await expect(shown(page, 'Waiting to send')).toHaveCount(2);

  await button(page, 'Menu').click();
  await button(page, 'Sign out').click();
  await expect(page.getByRole('dialog')).toContainText('2 items have not reached the server');
  await button(page, 'Cancel').click();
  await page.getByRole('link', { name: 'Thursday' }).click();

  await group.admin.delete(`${group.path}/games/${group.games.Catan}`);
  regainSignal();
  await expectStoredOnce(page, group);
  await expect(shown(page, 'That game is not in the library')).toBeVisible();
  await button(page, 'Fix').click();
  await expect(field(page, 'Score of Ben')).toHaveValue('11');
  await page.getByRole('radio', { name: 'Azul' }).click();
  await button(page, 'Save').click();
  await button(page, 'Save another').click();
  await expect.poll(() => storedSessions(group)).toHaveLength(3);
  await expect(shown(page, 'Not saved')).toHaveCount(0);
});

for (const hasLanded of [false, true]) {
  test(`waiting sessions are corrected and discarded, ${hasLanded ? 'after' : 'before'} a try has landed`, async ({
    site,
    open,
  }) => {
    const group = await createPair(site, { games: ['Azul', 'Catan'] });
    const { page, loseSignal, regainSignal } = await openWithSignal(
      open,
      group.admin,
      `${group.path}/sessions`,
    );
    await loseSignal();
    await logResult(page, { scores: { Ana: 24, Ben: 7 }, winners: ['Ana'] });
    await logResult(page, { game: 'Catan', winners: ['Ben'] });
    await expect(shown(page, 'Waiting to send')).toHaveCount(2);
    const { waiting } = JSON.parse(
      await page.evaluate((id) => localStorage.getItem(`outbox:${id}`), group.admin.userId),
    );
    if (hasLanded) for (const { body } of waiting) await group.admin.post(`${group.path}/sessions`, body);

    await button(page, /Catan.*Waiting to send/).click();
    await button(page, 'Discard').click();
    await button(page.getByRole('dialog'), 'Discard').click();
    await button(page, /Azul.*Waiting to send/).click();
    await field(page, 'Score of Ana').fill('42');
    await button(page, 'Save').click();
    await expect(sessionCards(page).filter({ hasText: 'Waiting to send' })).toHaveText([/Ana:\s42/]);
    regainSignal();
    await expectStoredOnce(page, group);
  });
}

test('"Lowest score wins" survives when someone else added the same game first', async ({ site, open }) => {
  const group = await createPair(site);
  const { page, loseSignal, regainSignal } = await openWithSignal(
    open,
    group.admin,
    `${group.path}/sessions`,
  );
  await page.goto(`${group.path}/games/new?name=Golf`);
  await page.getByRole('switch', { name: 'Lowest score wins' }).click();
  await loseSignal();
  await button(page, 'Save').click();
  const { id } = await group.admin.post(`${group.path}/games`, { name: 'golf' });
  regainSignal();
  await expect(shown(page, 'Taken from yours: Lowest score wins')).toBeVisible();
  expect((await group.admin.get(`${group.path}/games/${id}`)).lowestWins).toBe(true);
});

test('a sign-out made offline revokes its token later, even after a restart', async ({ site, open }) => {
  const group = await createPair(site);
  const { page, loseSignal, regainSignal } = await openWithSignal(
    open,
    group.admin,
    `${group.path}/sessions`,
  );
  await loseSignal();
  await button(page, 'Menu').click();
  await button(page, 'Sign out').click();
  await expect(page).toHaveURL(/welcome/);
  await page.reload();
  await expect(button(page, 'Sign up')).toBeVisible();
  regainSignal();
  await expect.poll(() => group.admin.refusal('GET', '/account')).toBe('401 not_signed_in');
});

test("a removed member's device drops that group's cache, on any screen", async ({ site, open }) => {
  const group = await createPair(site, { members: ['Ana', 'Cy'] });
  const page = await open(group.users.Cy, `${group.path}/leaderboard`);
  const cache = () => page.evaluate(() => localStorage.getItem('persist:seen') ?? '');
  await expect.poll(cache).toContain('/leaderboard');
  await page.goto('/account');
  await expect(field(page, 'Display name')).toBeVisible();
  await group.admin.delete(`${group.path}/members/${group.users.Cy.userId}`);
  await expect.poll(cache).not.toContain(group.id);
});
