import ICAL from 'ical.js';
import { createScheduleGroup } from '../apps/server/src/features/schedule/testing/schedule-group';
import { newCredentials } from '../apps/server/src/testing/client';
import { startSmtp } from '../apps/server/src/testing/smtp';
import { test as base, button, expect, expectAccessible, field, shown } from './testing/fixtures';
import { startSite } from './testing/site';

const test = base.extend({
  site: [
    async ({ browserName: _ }, use) => {
      const smtp = await startSmtp();
      const site = Object.assign(await startSite({ SMTP_URL: smtp.url() }), { smtp });
      await use(site);
      await Promise.all([site.stop(), smtp.stop()]);
    },
    { scope: 'worker' },
  ],
});

/** Shows the HTML of a mail once it has come, in a browser where nobody is signed in. */
async function openMail({ site, open }, user, subject) {
  const find = () => site.smtp.mailsTo(user.email).find((mail) => mail.subject === subject);
  await expect.poll(find).toBeDefined();
  const page = await open(null, null);
  await page.setContent(find().html);
  return { page, mail: find() };
}

test('a poll goes out by mail, is answered with no sign-in, and a calendar follows its night', async ({
  site,
  open,
}) => {
  const group = await createScheduleGroup(site);
  const ana = await open(group.Ana, `${group.path}/polls/new`);
  await field(ana, 'Title').fill('Dice & <b>pizza</b>');
  await ana.getByLabel('Date 1: Date').fill('2048-07-02');
  for (const name of ['Next day', 'A week later', 'Start poll']) await button(ana, name).click();

  const { page: ben, mail } = await openMail({ site, open }, group.Ben, 'New poll: Dice & <b>pizza</b>');
  const leaks = [];
  ben.on(
    'request',
    (request) =>
      `${request.url()} ${request.headers().referer}`.includes(mail.token) && leaks.push(request.url()),
  );
  await ben.getByRole('link', { name: 'Say which dates suit you' }).click();
  for (const [index, name] of ['Yes', 'Maybe', 'No'].entries())
    await ben.getByTestId('poll-date').nth(index).getByRole('radio', { name }).click();
  await expect(shown(ben, 'Your answers are saved')).toBeVisible();
  await expectAccessible(ben);
  expect(leaks).toEqual([]);
  await expect(ana.getByTestId('poll-date')).toHaveText([/1 yes/, /1 maybe/, /1 no/]);

  const cy = await open(group.Cy, '/calendar');
  await button(cy, 'Get my calendar address').click();
  const address = await cy.getByTestId('feed-address').innerText();
  async function readFeed() {
    const calendar = new ICAL.Component(ICAL.parse(await (await fetch(address)).text()));
    return calendar.getAllSubcomponents('vevent').map((entry) => {
      const { uid, summary, sequence, startDate, duration } = new ICAL.Event(entry);
      const status = entry.getFirstPropertyValue('status');
      return {
        uid,
        summary,
        sequence,
        status,
        start: startDate.toString(),
        hours: duration.toSeconds() / 3600,
      };
    });
  }

  await button(ana, 'Pick a date').click();
  await button(ana, 'Confirm date').click();
  const chosen = await openMail({ site, open }, group.Cy, 'Date chosen: Dice & <b>pizza</b>');
  expect(chosen.mail.attachments).toMatchObject([
    { filename: 'game-night-2048-07-02.ics', mimeType: 'text/calendar' },
  ]);
  await chosen.page.getByRole('link', { name: 'Say if you are coming' }).click();
  await chosen.page.getByRole('radio', { name: 'Yes' }).click();
  await expect(ana.getByTestId('people-yes')).toContainText('Ben, Cy');
  const [night] = await readFeed();
  expect(night).toMatchObject({
    summary: 'Dice & <b>pizza</b>',
    sequence: 0,
    status: 'CONFIRMED',
    start: '2048-07-02T18:00:00Z',
    hours: 4,
  });

  await button(ana, 'Edit or move').click();
  await ana.getByLabel('When: Time').fill('20:30');
  await ana.getByRole('radio', { name: '3 h' }).click();
  await button(ana, 'Save').click();
  const moved = { ...night, sequence: 1, start: '2048-07-02T19:30:00Z', hours: 3 };
  await expect.poll(readFeed).toEqual([moved]);
  await button(ana, 'Cancel event').click();
  await button(ana, 'Call it off').click();
  await expect.poll(readFeed).toEqual([{ ...moved, sequence: 2, status: 'CANCELLED' }]);

  await ben.reload();
  await expect(shown(ben, 'Cancelled: Thu 2 Jul 2048, 20:30')).toBeVisible();
  await group.Ben.post(`${group.path}/leave`);
  await ben.reload();
  await expect(shown(ben, 'This link no longer works')).toBeVisible();
});

test('mail is in the language of the device, and its link stops one kind', async ({ site, open }) => {
  const group = await createScheduleGroup(site);
  const app = await open(group.Ben, '/account', { locale: 'pt-PT' });
  await expect.poll(async () => (await group.Ben.get('/account')).language).toBe('pt');
  await group.startPoll(group.Ana);
  const { page } = await openMail({ site, open }, group.Ben, 'Nova votação: Next night');
  await page.getByRole('link', { name: 'Deixar de receber' }).click();
  await button(page, 'Stop “New polls”').click();
  await expect(shown(page, 'no longer comes by mail')).toBeVisible();

  const newPolls = app.getByRole('switch', { name: 'Novas votações' });
  await expect(newPolls).toBeChecked();
  await app.getByRole('radio', { name: 'Por email' }).click();
  await expect(newPolls).not.toBeChecked();
  await newPolls.click();
  await expect
    .poll(async () => (await group.Ben.get('/notifications/mail-settings')).poll_created)
    .toBe(true);
});

test('signing up while the mail server is down says so, and the mail follows', async ({ site, open }) => {
  const { email, password } = newCredentials();
  await site.smtp.stop();
  const page = await open(null, '/sign-up');
  await field(page, 'Email').fill(email);
  await field(page, 'Password').fill(password);
  await button(page, 'Create account').click();
  await expect(shown(page, 'Mail cannot leave this server')).toBeVisible();
  await site.smtp.start();
  await expect(shown(page, 'look in your spam folder')).toBeVisible({ timeout: 30_000 });
  await expect.poll(() => site.smtp.mailsTo(email), { timeout: 30_000 }).toHaveLength(1);
});
