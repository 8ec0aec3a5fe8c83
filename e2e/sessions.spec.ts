import { button, expect, expectAccessible, field, openTab, shown, test } from './testing/fixtures';
import {
  createPair,
  fillResult,
  logResult,
  sessionCards,
  stat,
  storedSessions,
  trophy,
} from './testing/table';

test('checks 2 and 10: win rates follow three sessions and an edit, live in a second browser', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  const page = await open(group.admin, `${group.path}/sessions`);
  const watcher = await open(group.users.Ben, `${group.path}/leaderboard`);
  const standings = watcher.getByTestId('standing');
  await expect(standings).toHaveText([/Not played yet/, /Not played yet/]);

  await button(page, 'Log session').click();
  await button(page, 'Add Ben').click();
  await fillResult(page, { winners: ['Ana'] });
  await button(page, 'Save').click();
  await expect(standings).toHaveText([/Ana.*1 win · 1 play · —1016/, /Ben \(you\).*0 wins · 1 play · —984/]);
  for (const winner of ['Ben', 'Ana']) {
    await button(page, 'Play again').click();
    await trophy(page, winner).click();
    await button(page, 'Save').click();
    await expect(page.getByTestId('saved')).toBeVisible();
  }
  await expect(standings).toHaveText([/Ana.*2 wins · 3 plays · 67%/, /Ben \(you\).*1 win · 3 plays · 33%/]);
  await expectAccessible(watcher);

  async function expectRatesInAzul(rates) {
    for (const [name, rate] of Object.entries(rates)) {
      await standings.filter({ hasText: name }).click();
      await expect(watcher.getByTestId('games')).toContainText(new RegExp(`Azul.*${rate}`));
      await button(watcher, 'Back').click();
    }
  }
  await expectRatesInAzul({ Ana: '67%', Ben: '33%' });

  await sessionCards(page).first().getByText('Azul').click();
  await button(page, 'Edit').click();
  await fillResult(page, { game: null, winners: ['Ana', 'Ben'] });
  await button(page, 'Save').click();
  await expect(shown(page, 'Last edited by Ana')).toBeVisible();
  await expect(watcher.getByRole('button', { name: /^1 Ben.*67%/ })).toBeVisible();
  await expect(watcher.getByRole('button', { name: /^2 Ana.*33%/ })).toBeVisible();
  await expectRatesInAzul({ Ana: '33%', Ben: '67%' });
});

test('checks 3 and 5: a winner is required, and a first win unlocks First Victory for 45 XP', async ({
  site,
  open,
}) => {
  const group = await createPair(site);
  const page = await open(group.admin, `${group.path}/sessions`);
  await logResult(page, { scores: { Ana: 3, Ben: 9 }, winners: [] });
  await expect(page.getByRole('alert')).toHaveText(/Pick at least one winner$/);
  expect(await storedSessions(group)).toHaveLength(1);
  await expectAccessible(page);

  await trophy(page, 'Ben').click();
  await button(page, 'Save').click();
  await expect(page.getByTestId('toast')).toContainText('First VictoryBen earned it: +20 XP');
  const summary = page.getByTestId('saved');
  await expect(summary).toContainText(
    /Ben\+17 rating · \+45 XP.*Reached level 2.*Personal record.*First Victory/,
  );
  await expect(summary).toContainText('Ana−17 rating · +10 XP');
  expect((await group.stats('Ben')).xp).toBe(10 + 45);

  await sessionCards(page)
    .filter({ hasText: /Ben:\s9/ })
    .getByText('Azul')
    .click();
  const bensResult = page.getByTestId('result').filter({ hasText: 'Ben' });
  await bensResult.click();
  await expect(bensResult).toContainText(
    /Rating 984 → 1001 \(\+17\)\+45 XP played 10 \+ won 15 \+ First Victory 20/,
  );
  await expect(shown(page, 'Logged by Ana')).toBeVisible();
  await expectAccessible(page);
});

test('four players with scores take 8 taps, and 7 through Play again', async ({ site, open }) => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy', 'Di'], games: ['Azul', 'Catan'] });
  await group.log({ Ana: 1, Ben: 2, Cy: 3, Di: 4 }, ['Di']);
  const page = await open(group.admin, `${group.path}/sessions`);
  await page.evaluate(() => document.addEventListener('pointerdown', () => (window.taps += 1), true));

  async function countTaps(start) {
    await page.evaluate(() => (window.taps = 0));
    await start();
    for (const name of ['Ana', 'Ben', 'Cy', 'Di']) {
      await field(page, `Score of ${name}`).click();
      await page.keyboard.type(String(name.length * 10));
    }
    await trophy(page, 'Ana').click();
    await button(page, 'Save').click();
    await expect(page.getByTestId('saved')).toContainText('Saved: Catan');
    return page.evaluate(() => window.taps);
  }
  const fromScratch = async () => {
    await button(page, 'Log session').click();
    await page.getByRole('radio', { name: 'Catan' }).click();
  };
  expect(await countTaps(fromScratch)).toBe(8);
  expect(await countTaps(() => button(page, 'Play again').click())).toBe(7);
  const scores = (await storedSessions(group)).map(({ results }) => results.map(({ score }) => score));
  expect(scores).toEqual([
    [30, 30, 20, 20],
    [30, 30, 20, 20],
    [4, 3, 2, 1],
  ]);
});

test('scores are read as typed, the form survives a restart, and a double tap saves once', async ({
  site,
  open,
}) => {
  const group = await createPair(site);
  const page = await open(group.admin, `${group.path}/sessions`);
  await button(page, 'Log session').click();
  await fillResult(page, { scores: { Ana: '12.5' }, winners: ['Ben'] });
  await expect(shown(page, 'Scores are whole numbers')).toBeVisible();
  await field(page, 'Score of Ana').fill(' 117 + 98');
  await page.keyboard.press('Enter');
  await page.keyboard.type('-4');
  await expect(shown(page, '= 215 · Best score')).toBeVisible();
  await expect(shown(page, "doesn't have the highest score")).toBeVisible();
  await page.getByLabel('Played: Date').fill('2024-02-29');
  await page.getByLabel('Played: Time').fill('20:30');
  await field(page, 'Duration in minutes (optional)').fill('45');
  await field(page, 'Notes (optional)').fill('<b>House rule</b>');
  await page.waitForFunction(() => localStorage.getItem('persist:drafts').includes('House rule'));

  await page.reload();
  await expect(field(page, 'Score of Ana')).toHaveValue(' 117 + 98');
  await button(page, 'Save').dblclick();
  await expect(page.getByTestId('saved')).toBeVisible();
  const [, saved, ...more] = await storedSessions(group);
  expect(more).toEqual([]);
  expect(await group.admin.get(`${group.path}/sessions/${saved.id}`)).toMatchObject({
    playedAt: '2024-02-29T20:30:00.000Z',
    durationMin: 45,
    notes: '<b>House rule</b>',
    results: [
      { name: 'Ben', score: -4, isWinner: true },
      { name: 'Ana', score: 215, isWinner: false },
    ],
  });
});

test('a guest and a co-op game are added inside the form', async ({ site, open }) => {
  const group = await site.createGroup({ games: [] });
  const page = await open(group.admin, `${group.path}/sessions`);
  await button(page, 'Log session').click();
  await button(page, 'Find a game').click();
  await field(page, 'Search or add a game').fill('pandemic');
  await button(page, /^Pandemic 2008/).click();
  await expect(page.getByRole('switch', { name: 'Cooperative' })).toBeChecked();
  await button(page, 'Others or a guest').click();
  await field(page, 'Search or add a guest').fill('Zoë');
  await expectAccessible(page);
  await button(page, 'Add “Zoë” as a guest').click();
  await button(page, 'Done (2)').click();
  await button(page, 'Save').click();
  await expect(shown(page, 'Say whether you won or lost')).toBeVisible();
  await page.getByRole('radio', { name: 'We lost' }).click();
  await button(page, 'Save').click();
  await expect(page.getByTestId('saved')).toBeVisible();
  await expect(sessionCards(page)).toHaveText([/Pandemic.*Ana · Zoë.*Co-op loss/]);
});

test('a second copy of what someone just logged is asked about', async ({ site, open }) => {
  const group = await createPair(site, { members: ['Ana', 'Cy'] });
  const page = await open(group.users.Cy, `${group.path}/sessions`);
  await group.log({ Ana: 71, Ben: 2 }, ['Ana'], { playedAt: new Date().toISOString() });
  await expect(sessionCards(page)).toHaveCount(2);
  await logResult(page, { winners: ['Ana'] });
  await expect(page.getByRole('dialog')).toContainText(/Already logged\?.*71/);
  expect(await storedSessions(group)).toHaveLength(2);
  await button(page, 'Save another').click();
  await expect.poll(() => storedSessions(group)).toHaveLength(3);
});

test('deleting offers Undo, and only to the logger and admins', async ({ site, open }) => {
  const group = await createPair(site, { members: ['Ana', 'Cy'] });
  const member = await open(group.users.Cy, `${group.path}/session/${group.first.id}`);
  await expect(shown(member, 'Logged by Ana')).toBeVisible();
  await expect(button(member, 'Delete')).toHaveCount(0);

  const page = await open(group.admin, `${group.path}/sessions`);
  await sessionCards(page).getByText('Azul').click();
  await button(page, 'Delete').click();
  await expect(shown(page, 'No sessions yet')).toBeVisible();
  await expect(shown(member, 'This session does not exist, or was deleted')).toBeVisible();
  await button(page, 'Undo').click();
  await expect(sessionCards(page)).toHaveCount(1);
});

test('the second of two editors sees the newer result and keeps their own input', async ({ site, open }) => {
  const group = await createPair(site);
  const path = `${group.path}/sessions/${group.first.id}`;
  const page = await open(group.admin, `${group.path}/session/${group.first.id}/edit`);
  await field(page, 'Score of Ana').fill('55');
  await group.admin.put(path, { ...group.session({ Ana: 99, Ben: 5 }, ['Ana']), version: 1 });
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toContainText(/There is a newer result.*Score of Ana.*99.*55/);
  await button(page, 'Close').click();
  await expect(field(page, 'Score of Ana')).toHaveValue('55');
  expect((await group.admin.get(path)).version).toBe(2);

  await button(page, 'Save').click();
  await button(page, 'Replace with mine').click();
  await expect
    .poll(async () => (await group.admin.get(path)).results[0])
    .toMatchObject({ name: 'Ana', score: 55 });
});

test('the list pages on, and filters by game and by player', async ({ site, open }) => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy'], games: ['Azul', 'Catan'] });
  await group.log({ Ana: 777, Cy: 1 }, ['Ana'], { gameId: group.games.Catan });
  await group.log({ Ana: 888, Cy: 1 }, ['Ana']);
  for (let count = 0; count < 60; count++) await group.log({ Ana: count, Ben: 1 }, ['Ana']);
  const page = await open(group.admin, `${group.path}/sessions`);
  await sessionCards(page).nth(2).hover();
  await expect(async () => {
    await page.mouse.wheel(0, 3000);
    await expect(shown(page, '777')).toBeVisible({ timeout: 300 });
  }).toPass();

  await page.reload();
  await button(page, 'Player: All players').click();
  await page.getByRole('checkbox', { name: 'Cy' }).click();
  await expect(sessionCards(page)).toHaveCount(2);
  await button(page, 'Game: All games').click();
  await page.getByRole('checkbox', { name: 'Catan' }).click();
  await expect(sessionCards(page)).toHaveText([/777/]);
});

test('someone who joins by link is asked which guest they are, and takes that history', async ({
  site,
  open,
}) => {
  const group = await createPair(site);
  const page = await open(await site.signUp('Benjamin'), `/join?code=${group.inviteCode}`);
  await button(page, 'Join').click();
  await expect(page.getByRole('heading', { name: 'Are you one of these?' })).toBeVisible();
  await button(page, /^Ben 1 play/).click();
  await expect(page.getByRole('dialog')).toContainText('will then have 1 play and 0 wins');
  await expectAccessible(page);
  await button(page, 'Join our histories').click();
  await expect(sessionCards(page)).toContainText('Benjamin: 5');
  await openTab(page, 'Leaderboard');
  await page.getByTestId('standing').filter({ hasText: 'Benjamin (you)' }).click();
  await expect(stat(page, 'Plays: 1')).toBeVisible();
});

test('a list can shrink while its rows are being measured', async ({ site, open }) => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy', 'Di'] });
  const page = await open(group.admin, `${group.path}/log`);
  await button(page, 'Others or a guest').waitFor();
  // A browser reports a row's size from a timer. Holding those back lets the last row become the first meanwhile.
  await page.evaluate(() => {
    const setTimer = window.setTimeout;
    window.held = [];
    window.setTimeout = (task, delay) => (delay === 0 ? -window.held.push(task) : setTimer(task, delay));
  });
  await button(page, 'Others or a guest').click();
  const rows = page.getByRole('dialog').getByRole('checkbox');
  await expect(rows).toHaveCount(4);
  await page.evaluate(
    () => new Promise((resolve) => requestAnimationFrame(() => requestAnimationFrame(resolve))),
  );
  await field(page, 'Search or add a guest').fill('Di');
  await expect(rows).toHaveCount(1);
  await page.evaluate(() => window.held.splice(0).forEach((task) => task()));
  await expect(rows).toHaveText([/Di/]);
});
