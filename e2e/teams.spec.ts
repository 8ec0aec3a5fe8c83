import { button, expect, expectAccessible, field, shown, test } from './testing/fixtures';
import { openWithSignal } from './testing/signal';
import { createPair, fillResult, sessionCards, storedSessions, trophy } from './testing/table';

/** Ana and Ben are rated well above Cy and Di. */
async function createFour(site) {
  const group = await site.createGroup({ guests: ['Ben', 'Cy', 'Di'], games: ['Azul', 'Hive'] });
  for (let turn = 0; turn < 6; turn++)
    await group.log({ Ana: null, Ben: null, Cy: null, Di: null }, ['Ana', 'Ben']);
  return group;
}

const teamsSwitch = (page) => page.getByRole('switch', { name: 'Teams' });
const badges = (page) => button(page, /is on team/);
const teamsOf = async (group) =>
  (await storedSessions(group))[0].results.map(({ name, team }) => name + team).join();

test('two teams take one tap more than their winners, and the outbox and Play again keep them', async ({
  site,
  open,
}) => {
  const group = await createFour(site);
  const { page, loseSignal, regainSignal } = await openWithSignal(
    open,
    group.admin,
    `${group.path}/sessions`,
  );
  await loseSignal();
  await button(page, 'Log session').click();
  await fillResult(page, { winners: ['Ana', 'Di'] });
  await teamsSwitch(page).click();
  await expectAccessible(page);
  await button(page, 'Save').click();
  await expect(sessionCards(page).filter({ hasText: 'Waiting to send' })).toContainText(/Ana & Di.*Ben & Cy/);
  regainSignal();
  await expect.poll(() => teamsOf(group), { timeout: 45_000 }).toBe('Ana1,Di1,Ben2,Cy2');

  await button(page, 'Play again').click();
  await trophy(page, 'Di').click();
  await expect(trophy(page, 'Ana')).toBeChecked();
  await button(page, 'Add a team').click();
  await button(page, 'Save').click();
  await expect.poll(() => teamsOf(group)).toBe('Ana1,Di1,Ben2,Cy3');
  await page.goto(`${group.path}/rivalries/${group.players.Ana}/${group.players.Di}`);
  await expect(shown(page, 'As team-mates they have won 2 of 2 sessions')).toBeVisible();
});

test('Odds works offline, for teams too, and proposes fair ones', async ({ site, open }) => {
  const group = await createFour(site);
  const { page, loseSignal } = await openWithSignal(open, group.admin, `${group.path}/sessions`);
  await page.waitForFunction(() => localStorage.getItem('persist:seen')?.includes('/sessions'));
  await loseSignal();
  await page.goto(`${group.path}/odds`);
  const labels = page.getByTestId('table-odds').getByRole('img');
  await expect(labels).toHaveText([/Favourite3\d% to win/, /Favourite/, /Underdog1\d% to win/, /Underdog/]);
  await teamsSwitch(page).click();
  await expect(labels.first()).toHaveText(/Favourite6\d% to win/);
  await badges(page).nth(1).click();
  await expect(badges(page)).toHaveText([/1/, /2/, /2/, /2/]);
  await button(page, 'Fair teams').click();
  await expect(labels).toHaveText(Array(4).fill(/Even50% to win/));
});

test('Odds shows both ratings for a game, carries it along, and follows merges', async ({ site, open }) => {
  const group = await createPair(site, { guests: ['Ben', 'Benjamin'], games: ['Azul', 'Azulejo'] });
  const { admin, path, players, games } = group;
  const page = await open(admin, `${path}/odds`);
  await button(page, 'Game: All games').click();
  await page.getByRole('checkbox', { name: 'Azul' }).click();
  await admin.post(`${path}/players/${players.Ben}/merge`, { intoId: players.Benjamin });
  await admin.post(`${path}/games/${games.Azul}/merge`, { intoId: games.Azulejo });
  await expect(page.getByTestId('table-odds')).toHaveText([
    /By Azulejo rating.*Benjamin.*45.4%/,
    /By overall rating.*Benjamin.*45.4%/,
  ]);
  await button(page, 'Head to head').click();
  await expect(page.getByTestId('game-odds')).toContainText(
    /By Azulejo rating.*Ana won 1 and Benjamin 0.*54.6%/,
  );
});

test("a solo game is offered as one that doesn't count, and an edit can make it count", async ({
  site,
  open,
}) => {
  const group = await createFour(site);
  const page = await open(group.admin, `${group.path}/sessions`);
  await button(page, 'Play again').click();
  await button(page, 'Clear table').click();
  await button(page, 'Add Ana').click();
  await button(page, 'Save').click();
  await expect(shown(page, 'Pick at least two players')).toBeVisible();
  await button(page, 'Save without counting').click();
  await expect(page.getByTestId('saved')).toContainText('This is a record only');
  expect((await group.stats('Ana')).plays).toBe(6);

  await button(page, /Doesn’t count/).click();
  await button(page, 'Edit').click();
  await button(page, 'Add Ben').click();
  await page.getByRole('switch', { name: 'Counts for stats' }).click();
  await button(page, 'Save').click();
  await expect(shown(page, 'Pick at least one winner')).toBeVisible();
  await expect(button(page, 'Save without counting')).toBeVisible();
  await trophy(page, 'Ben').click();
  await button(page, 'Save').click();
  await expect.poll(async () => (await group.stats('Ana')).plays).toBe(7);
});

test("a phone's browser types a long sum and a minus on a number keyboard", async ({ site, open }) => {
  const group = await createPair(site);
  const page = await open(group.admin, `${group.path}/log`, { hasTouch: true, isMobile: true });
  await expect(field(page, 'Score of Ana')).toHaveAttribute('inputmode', 'numeric');
  await field(page, 'Score of Ana').tap();
  for (const term of ['38', '7', '14', '18', '4', '9']) {
    await page.keyboard.type(term);
    await button(page, 'Plus or minus').tap();
  }
  await expect(shown(page, '38 + 7 + 14 + 18 + 4 + 9 = 90')).toBeVisible();
  await field(page, 'Score of Ben').tap();
  await button(page, 'Plus or minus').tap();
  await page.keyboard.type('3');
  await fillResult(page, { winners: ['Ana'] });
  await button(page, 'Save').click();
  await expect
    .poll(async () => (await storedSessions(group))[0].results)
    .toMatchObject([{ score: 90 }, { score: -3 }]);
});
