import sharp from 'sharp';
import { button, expect, openTab, shown, test } from './testing/fixtures';
import { sessionCards, stat } from './testing/table';

const standings = (page) => page.getByTestId('standing').filter({ visible: true });
const choice = (page, name) => page.getByRole('radio', { name, exact: true });

async function choosePeriod(page, name) {
  await button(page, /^Period: /).click();
  await choice(page, name).click();
}

test('23:30 on 31 December belongs to the year of the device', async ({ site, open }) => {
  const group = await site.createGroup({ guests: ['Ben'] });
  await group.log({ Ana: 1, Ben: 2 }, ['Ben'], { playedAt: '2024-06-01T12:00:00Z' });
  await group.log({ Ana: 3, Ben: 2 }, ['Ana'], { playedAt: '2024-12-31T23:30:00Z' });

  for (const [timezoneId, sessions] of [
    ['Europe/Lisbon', 2],
    ['Europe/Berlin', 1],
  ]) {
    const page = await open(group.admin, `${group.path}/sessions`, { timezoneId });
    await choosePeriod(page, '2024');
    await expect(sessionCards(page)).toHaveCount(sessions);
    await page.goto(`${group.path}/review?period=2024`);
    await expect(stat(page, `Sessions: ${sessions}`)).toBeVisible();
  }
});

test('a period follows from the leaderboard to a player at a game, and its review can be shared', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ guests: ['Ben'], games: ['Azul', 'Catan'] });
  await group.log({ Ana: 9, Ben: 2 }, ['Ana'], { playedAt: '2023-03-01T20:00:00Z' });
  for (const day of [1, 2, 3])
    await group.log({ Ana: 1, Ben: 20 + day }, ['Ben'], {
      playedAt: `2024-05-0${day}T20:00:00Z`,
      durationMin: 40,
    });
  const page = await open(group.admin, null);
  await page.addInitScript(() => (navigator.share = async ({ text }) => void (window.sharedText = text)));
  await page.goto(`${group.path}/leaderboard`);

  await choosePeriod(page, '2023');
  await expect(standings(page).filter({ hasText: 'Ana' })).toContainText('1016');
  await choosePeriod(page, '2024');
  await button(page, '2024 in review').click();
  await expect(stat(page, 'Nights: 3')).toBeVisible();
  await expect(stat(page, 'Hours: 2.0')).toBeVisible();
  await button(page, 'Share').click();
  await expect.poll(() => page.evaluate('window.sharedText')).toMatch(/Thursday · 2024[^]*Champion: Ben/);

  await button(page, /^Azul/).first().click();
  await button(page, /^Ben, Plays 3, Wins 3, Rate 100%, Best 23/).click();
  await expect(shown(page, 'Scores over time')).toBeVisible();
  await expect(button(page, 'Period: 2024')).toBeVisible();
});

test('the leaderboard opens on the regulars, with the own row in reach', async ({ site, open }) => {
  const visitors = ['Eva', 'Gil', 'Hana', 'Ivo'];
  const group = await site.createGroup({ guests: ['Ben', 'Cy', 'Di', ...visitors] });
  for (let round = 0; round < 5; round++) await group.log({ Ben: 3, Cy: 2, Di: 1 }, ['Ben']);
  await group.log(Object.fromEntries(['Ana', ...visitors].map((name) => [name, null])), ['Ana']);

  const page = await open(group.admin, `${group.path}/leaderboard`);
  await expect(choice(page, 'Regulars')).toBeChecked();
  await expect(standings(page)).toHaveCount(3);
  await expect(page.getByTestId('own-standing')).toContainText('Ana (you)');
  await choice(page, 'Everyone').click();
  await expect(standings(page)).toHaveCount(8);
});

test('a pick comes from the games that fit, and a game takes a photo', async ({ site, open }) => {
  const game = (name, maxPlayers, playTimeMin) => ({ name, minPlayers: 2, maxPlayers, playTimeMin });
  const group = await site.createGroup({
    games: [game('Duel', 2, 30), game('Epic', 6, 240), game('Party', 8, 20)],
  });
  const page = await open(group.admin, `${group.path}/what-to-play?players=5`);
  await expect(page.getByTestId('game')).toHaveCount(2);
  await button(page, /^Length/).click();
  await page.getByRole('checkbox', { name: 'Up to 30 min' }).click();
  await button(page, 'Pick one').click();
  await expect(page.getByRole('dialog')).toContainText('Party');
  await expect(button(page, 'Pick another')).toBeDisabled();
  await button(page, 'Close').click();

  await page.getByTestId('game').click();
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    button(page, 'Add a photo').click(),
  ]);
  const buffer = await sharp({ create: { width: 300, height: 300, channels: 3, background: 'teal' } })
    .png()
    .toBuffer();
  await chooser.setFiles({ name: 'box.png', mimeType: 'image/png', buffer });
  await expect(button(page, 'Change photo')).toBeVisible();
  await expect
    .poll(() =>
      page
        .locator('img')
        .last()
        .evaluate((image) => image.naturalWidth),
    )
    .toBeGreaterThan(0);
});

test('the theme follows the device until one is chosen', async ({ site, open }) => {
  const page = await open(await site.signUp('Ana'), '/account', { colorScheme: 'dark' });
  await expect(page.locator('body')).toHaveCSS('background-color', 'rgb(15, 21, 27)');
  await choice(page, 'Light').click();
  await expect(choice(page, 'Light')).toBeChecked();
  await page.reload();
  await expect(page.locator('body')).toHaveCSS('background-color', 'rgb(250, 250, 250)');
});

test('pulling a list down reads it again', async ({ site, open }) => {
  const group = await site.createGroup({ guests: ['Ben'] });
  await group.log({ Ana: 2, Ben: 1 }, ['Ana']);
  const page = await open(group.admin, null, { hasTouch: true });
  await page.routeWebSocket(/./, () => undefined);
  await page.goto(`${group.path}/leaderboard`);
  await openTab(page, 'Sessions');
  await expect(sessionCards(page)).toHaveCount(1);
  await group.log({ Ana: 2, Ben: 1 }, ['Ana']);

  const screen = await page.context().newCDPSession(page);
  for (const [type, ...places] of [['touchStart', 400], ['touchMove', 460], ['touchMove', 600], ['touchEnd']])
    await screen.send('Input.dispatchTouchEvent', { type, touchPoints: places.map((y) => ({ x: 100, y })) });
  await expect(sessionCards(page)).toHaveCount(2, { timeout: 3000 });
});
