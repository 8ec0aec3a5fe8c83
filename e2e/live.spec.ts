import { button, expect, openTab, shown, test } from './testing/fixtures';
import { createPair, logResult, sessionCards } from './testing/table';

test('a write refreshes each read once, and a new game leaves the sessions alone', async ({ site, open }) => {
  const group = await createPair(site);
  const page = await open(group.admin, `${group.path}/leaderboard`);
  await openTab(page, 'Sessions');
  await expect(sessionCards(page)).toHaveCount(1);
  let reads = [];
  page.on(
    'request',
    (request) =>
      request.method() === 'GET' &&
      request.url().includes('/api/') &&
      reads.push(new URL(request.url()).pathname),
  );
  async function readsCausedBy(write) {
    await page.waitForTimeout(1500);
    reads = [];
    await write();
    await page.waitForTimeout(1500);
    return reads.map((path) => path.split('/').at(-1)).sort();
  }

  const afterLogging = await readsCausedBy(() => logResult(page, { winners: ['Ana'] }));
  expect(afterLogging).toEqual(expect.arrayContaining(['leaderboard', 'sessions']));
  expect(afterLogging).toEqual([...new Set(afterLogging)]);
  expect(await readsCausedBy(() => group.admin.post(`${group.path}/games`, { name: 'Catan' }))).toEqual([
    'games',
    'leaderboard',
  ]);
});

test('a socket that has died unnoticed is replaced on return, and a lost server shows the banner', async ({
  site,
  open,
}) => {
  const group = await createPair(site);
  const page = await open(group.admin, null);
  const links = [];
  let isServerLost = false;
  await page.routeWebSocket(/socket/, (socket) => {
    if (isServerLost) return socket.close();
    const link = { isDead: false };
    links.push(link);
    socket.connectToServer().onMessage((frame) => {
      link.isReady = true;
      if (!link.isDead) socket.send(frame);
    });
  });
  await page.route('**/api/**', (route) => (isServerLost ? route.abort() : route.fallback()));
  const comeBack = () => page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await page.goto(`${group.path}/sessions`);
  await expect(button(page, 'Log session')).toBeVisible();
  await expect.poll(() => links.at(-1)?.isReady).toBe(true);
  await page.waitForTimeout(1000);

  links.at(-1).isDead = true;
  await group.log({ Ana: 2, Ben: 1 }, ['Ana']);
  await comeBack();
  await expect(sessionCards(page)).toHaveCount(2);

  links.at(-1).isDead = isServerLost = true;
  await comeBack();
  await expect(shown(page, 'Offline')).toBeVisible();
});
