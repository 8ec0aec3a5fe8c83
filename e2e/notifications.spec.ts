import { sendMessages } from './testing/chat';
import { button, expect, expectAccessible, shown, test } from './testing/fixtures';

const inboxOf = (user) => user.get('/notifications');

function startPoll(group, title) {
  const options = [7, 8].map((days) => ({
    startsAt: new Date(Date.now() + days * 24 * 3600_000).toISOString(),
  }));
  return group.admin.post(`${group.path}/polls`, { title, timeZone: 'Europe/Lisbon', options });
}

/** Resolves once the page's socket is signed in, so that it hears what follows. */
async function visit(page, path) {
  const ready = page
    .waitForEvent('websocket')
    .then((socket) => socket.waitForEvent('framereceived', ({ payload }) => payload.includes('ready')));
  await page.goto(path);
  await ready;
  await expect(button(page, 'Menu')).toBeVisible();
}

/** A headless browser asks no questions and is never hidden, so both are stood in for. */
function standInForBrowser(permission) {
  Object.defineProperty(Notification, 'permission', { get: () => permission });
  Notification.requestPermission = async () => (permission = 'granted');
  window.setVisibility = (value) => {
    Object.defineProperty(document, 'visibilityState', { value, configurable: true });
    document.dispatchEvent(new Event('visibilitychange'));
  };
}

test('a notification comes as a toast, waits in the inbox, and opens its screen', async ({ site, open }) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  const { Ben } = group.users;
  await startPoll(group, 'April');
  const page = await open(Ben, null);
  await visit(page, '/');
  const poll = await startPoll(group, 'May');
  await expect(page.getByTestId('toast')).toContainText('New poll: May');

  await button(page, 'Menu').click();
  await page.getByRole('link', { name: 'Notifications 2' }).click();
  await expect(button(page, /New poll: April/)).toBeVisible();
  await expectAccessible(page);
  await button(page, /New poll: May/).click();
  await expect(page).toHaveURL(`${group.path}/polls/${poll.id}`);
  await expect.poll(async () => (await inboxOf(Ben)).unreadCount).toBe(1);

  await page.goBack();
  await button(page, 'Mark all as read').click();
  await expect(shown(page, 'New', { exact: true })).toHaveCount(0);
  expect((await inboxOf(Ben)).unreadCount).toBe(0);
});

test('chat notifies only while the app is in the background, and a tap opens it', async ({ site, open }) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  const { Ana, Ben } = group.users;
  const say = (text) => sendMessages(Ana, group, [text]);
  const page = await open(Ben, null, { serviceWorkers: 'allow', permissions: ['notifications'] });
  const notices = () =>
    page.evaluate(async () =>
      (await (await navigator.serviceWorker.ready).getNotifications()).map(
        ({ title, body }) => `${title}: ${body}`,
      ),
    );
  await page.addInitScript(standInForBrowser, 'default');
  await visit(page, '/account');
  await button(page, 'Allow notifications').click();
  await expect(button(page, 'Allow notifications')).toBeHidden();

  await say('Foreground');
  await expect.poll(async () => (await inboxOf(Ben)).items).toEqual([]);
  expect(await notices()).toEqual([]);
  await expect(page.getByTestId('toast')).toHaveCount(0);

  await page.evaluate(() => window.setVisibility('hidden'));
  await say('Background');
  await expect.poll(notices).toEqual(['New chat messages: Thursday']);
  expect((await inboxOf(Ben)).unreadCount).toBe(1);

  await page.evaluate(() => window.setVisibility('visible'));
  await page
    .context()
    .serviceWorkers()[0]
    .evaluate(async () => {
      const [notification] = await self.registration.getNotifications();
      self.dispatchEvent(new self.NotificationEvent('notificationclick', { notification }));
    });
  await expect(shown(page, 'Background', { exact: true })).toBeVisible();
  await expect.poll(async () => (await inboxOf(Ben)).items).toEqual([]);
});

test('Account turns a kind off, undoes a toggle that fails, and hints at denied permission', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  const { Ben } = group.users;
  const page = await open(Ben, null);
  await page.addInitScript(standInForBrowser, 'denied');
  await page.goto('/account');
  await expect(shown(page, 'Notifications are blocked')).toBeVisible();

  const toggle = page.getByRole('switch', { name: 'New polls' });
  await toggle.click();
  await expect.poll(async () => (await Ben.get('/notifications/settings')).poll_created).toBe(false);
  await expect(toggle).not.toBeChecked();
  await startPoll(group, 'May');
  expect((await inboxOf(Ben)).items).toEqual([]);

  await page.context().setOffline(true);
  await toggle.click();
  await expect(page.getByTestId('toast')).toContainText('No network');
  await expect(toggle).not.toBeChecked();
});
