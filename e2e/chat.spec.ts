import { sendMessages } from './testing/chat';
import { button, expect, expectAccessible, field, openTab, shown, test } from './testing/fixtures';

const messages = (page, text) => page.getByTestId('message').filter({ hasText: text, visible: true });
const storedTexts = async (group) =>
  (await group.admin.get(`${group.path}/messages`)).items.map(({ text }) => text);

async function say(page, text) {
  await field(page, 'Message').fill(text);
  await button(page, 'Send').click();
}

const numbered = (from, to) => Array.from({ length: to - from + 1 }, (_, index) => `Line ${from + index}.`);

test('check 9: a message sent offline shows "Sending…", then appears once for all', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  const ana = await open(group.users.Ana, `${group.path}/chat`);
  const ben = await open(group.users.Ben, `${group.path}/chat`);
  await expect(shown(ana, 'No messages yet')).toBeVisible();

  await ana.context().setOffline(true);
  await say(ana, 'Who brings <b>Azul</b>?');
  await expect(messages(ana, 'Who brings')).toContainText('Sending…');
  await say(ben, 'Anyone there?');
  await expect(messages(ben, 'Anyone there?')).not.toContainText('Sending…');
  expect(await storedTexts(group)).toEqual(['Anyone there?']);

  await ana.context().setOffline(false);
  for (const page of [ana, ben]) {
    await expect(messages(page, 'Who brings <b>Azul</b>?')).toHaveCount(1);
    await expect(messages(page, 'Anyone there?')).toHaveCount(1);
    await expect(shown(page, 'Sending…')).toHaveCount(0);
  }
  expect(await storedTexts(group)).toEqual(['Who brings <b>Azul</b>?', 'Anyone there?']);
  await expectAccessible(ana);
});

test('check 9 holds when the socket is cut after storing and before the acknowledgement', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  const ben = await open(group.users.Ben, `${group.path}/chat`);
  const ana = await open(group.users.Ana, null);
  const line = { sends: 0, acks: 0, isMended: false, urls: [] };
  await ana.routeWebSocket(/socket/, (client) => {
    line.urls.push(client.url());
    if (line.sends > 0 && !line.isMended) return client.close();
    const server = client.connectToServer();
    client.onMessage((frame) => {
      if (JSON.parse(frame).event === 'chat.send') line.sends++;
      server.send(frame);
    });
    server.onMessage((frame) => {
      const isAck = JSON.parse(frame).event === 'ack';
      if (isAck) line.acks++;
      if (line.sends === 0 || line.isMended) client.send(frame);
      else if (isAck) void client.close();
    });
  });
  await ana.goto(`${group.path}/chat`);
  await expect(shown(ana, 'No messages yet')).toBeVisible();

  await say(ana, 'Eight o’clock');
  await expect(messages(ben, 'Eight')).toHaveCount(1);
  await expect.poll(() => line.acks).toBe(1);
  await expect(messages(ana, 'Eight')).toContainText('Sending…');

  line.isMended = true;
  await expect.poll(() => line.acks, { timeout: 60_000 }).toBe(2);
  await expect(shown(ana, 'Sending…')).toHaveCount(0);
  for (const page of [ana, ben]) await expect(messages(page, 'Eight')).toHaveCount(1);
  expect(await storedTexts(group)).toEqual(['Eight o’clock']);
  expect(line.urls.join()).not.toContain(group.users.Ana.token);
});

test('opens at the newest message, catches up after a gap, and scrolls back to the first', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  await sendMessages(group.users.Ben, group, numbered(1, 70));
  const page = await open(group.admin, `${group.path}/chat`);
  await expect(shown(page, 'Line 70.')).toBeInViewport();

  await page.context().setOffline(true);
  await sendMessages(group.users.Ben, group, numbered(71, 140));
  const catchUp = page.waitForRequest(/messages\?after=/);
  await page.context().setOffline(false);
  await catchUp;
  await expect(shown(page, 'Line 140.')).toBeInViewport();

  const seen = new Set();
  await page.mouse.move(190, 400);
  await expect(async () => {
    for (const text of await shown(page, /^Line \d+\.$/).allTextContents()) seen.add(text);
    await page.mouse.wheel(0, -300);
    expect(numbered(1, 140).filter((text) => !seen.has(text))).toEqual([]);
  }).toPass({ intervals: [100], timeout: 60_000 });

  const reading = shown(page, 'Line 1.');
  await reading.scrollIntoViewIfNeeded();
  await sendMessages(group.users.Ben, group, ['Meanwhile']);
  await expect.poll(() => page.evaluate(() => localStorage['persist:seen'])).toContain('Meanwhile');
  await expect(reading).toBeInViewport();

  await say(page, 'Back to now');
  await expect(messages(page, 'Back to now')).toBeInViewport();
});

test('keeps what is typed, explains a message that is too long, and sends on Enter', async ({
  site,
  open,
}) => {
  const group = await site.createGroup();
  const page = await open(group.admin, `${group.path}/chat`);
  await field(page, 'Message').fill('a'.repeat(2001));
  await expect(shown(page, 'A message has 1 to 2,000 characters')).toBeVisible();
  await expect(button(page, 'Send')).toBeDisabled();

  await field(page, 'Message').fill('One');
  await openTab(page, 'Library');
  await page.goto(`${group.path}/chat`);
  await expect(field(page, 'Message')).toHaveValue('One');
  await field(page, 'Message').press('End');
  await page.keyboard.press('Shift+Enter');
  await page.keyboard.type('Two');
  await page.keyboard.press('Enter');
  await expect.poll(() => storedTexts(group)).toEqual(['One\nTwo']);
  await expect(field(page, 'Message')).toHaveValue('');
});

test('a refused message says why, and goes back into the box', async ({ site, open }) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  const { Ben } = group.users;
  const page = await open(Ben, `${group.path}/chat`);
  await expect(shown(page, 'No messages yet')).toBeVisible();
  await page.context().setOffline(true);
  await say(page, 'See you there');
  await Ben.post(`${group.path}/leave`);
  await page.context().setOffline(false);
  await expect
    .poll(() => page.evaluate((key) => localStorage[key], `outbox:${Ben.userId}`))
    .toContain('group_not_found');

  await Ben.post('/groups/join', { code: group.inviteCode });
  await page.goto(`${group.path}/chat`);
  await expect(messages(page, 'See you there')).toContainText(/Not sent.*you are not in it/);
  await button(page, 'Edit').click();
  await expect(field(page, 'Message')).toHaveValue('See you there');
  await button(page, 'Send').click();
  await expect.poll(() => storedTexts(group)).toEqual(['See you there']);
});

test('a message marks the group and its Chat tab until it is read', async ({ site, open }) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  const [ana, ben] = [await open(group.admin, '/'), await open(group.users.Ben, `${group.path}/chat`)];
  await field(ben, 'Message').fill('Tonight?');
  await button(ben, 'Send').click();
  await expect(button(ana, '1 new message')).toBeVisible();
  await button(ana, /^Thursday/).click();
  const tab = ana.getByRole('tab', { name: 'Chat' });
  await expect(tab).toContainText('1');
  await tab.click();
  await expect.poll(async () => (await group.admin.get('/messages/unread')).items).toEqual([]);
  await ana.getByRole('tab', { name: 'Library' }).click();
  await expect(tab).not.toContainText('1');
});
