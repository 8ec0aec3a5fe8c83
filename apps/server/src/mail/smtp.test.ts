import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { DAY_MS, HOUR_MS } from '@tracker/rules';
import ICAL from 'ical.js';
import { afterAll, expect, it, vi } from 'vitest';
import { readConfig } from '../config';
import { createScheduleGroup } from '../features/schedule/testing/schedule-group';
import { newCredentials } from '../testing/client';
import { startSmtp } from '../testing/smtp';
import { useServer } from '../testing/test-server';
import { createMailer } from './mailer';
import { Postman } from './postman';
import { queueMail } from './queue';

const smtp = await startSmtp();
afterAll(() => smtp.stop());
const site = Object.assign(
  useServer(() => ({ SMTP_URL: smtp.url(), PUBLIC_URL: 'https://games.example.com' })),
  { smtp },
);

const noticesTo = (user) => smtp.mailsTo(user.email).slice(1);
const subjectsTo = (user) => noticesTo(user).map(({ subject }) => subject);
async function after(ms) {
  site.advance(ms);
  await site.server.runJobs();
}

it('sends a working link by SMTP, says so, and keeps no copy', async () => {
  const credentials = newCredentials();
  expect(await site.visitor().post('/auth/signup', credentials)).toEqual({ delivery: 'smtp' });
  const mail = await vi.waitUntil(() => smtp.mailsTo(credentials.email)[0], { timeout: 20_000 });
  expect(mail.from.address).toBe('no-reply@games.example.com');
  expect(mail.link).toBe(`https://games.example.com/verify?token=${mail.token}`);
  expect(await site.visitor().post('/auth/verify', { token: mail.token })).toEqual({
    email: credentials.email,
  });
  expect(existsSync(join(site.dataDir, 'outbox'))).toBe(false);
});

it('keeps mail through an outage and a restart, sends it once, and drops what is no longer true', async () => {
  const group = await createScheduleGroup(site);
  await smtp.stop();
  const newcomer = newCredentials();
  await site.visitor().post('/auth/signup', newcomer);
  await group.startPoll(group.Ana, { title: 'Kept' });
  await group.Ana.delete((await group.startPoll(group.Ana, { title: 'Deleted' })).path);
  await group.makeEvent(group.Ana, { title: 'Over', startsAt: group.inHours(1), durationMin: 30 });
  await after(10_000);
  expect(await site.visitor().get('/auth/mail')).toEqual({ delivery: 'smtp', isWorking: false });

  await site.stop();
  site.advance(2 * HOUR_MS);
  await smtp.start();
  await site.start();
  await after(0);
  await after(HOUR_MS / 2);
  expect(await site.visitor().get('/auth/mail')).toMatchObject({ isWorking: true });
  expect([group.Ana, group.Ben, group.Cy].map(subjectsTo)).toEqual([
    [],
    ['New poll: Kept'],
    ['New poll: Kept'],
  ]);
  expect(smtp.mailsTo(newcomer.email)).toHaveLength(1);
  await site.visitor().post('/auth/verify', { token: smtp.mailsTo(newcomer.email)[0].token });
});

it('waits longer after each passing refusal, gives up on a lasting one, and holds nobody else up', async () => {
  const group = await createScheduleGroup(site, { members: ['Ana', 'Ben', 'Cy', 'Di'] });
  const tries = { [group.Ben.email]: 0, [group.Cy.email]: 0 };
  smtp.refuse = (address) =>
    address in tries && ++tries[address] ? (address === group.Ben.email ? 451 : 550) : undefined;
  await group.startPoll(group.Ana, {}, [200, 224]);
  for (let step = 0; step < 12; step++) await after(5000);
  expect(subjectsTo(group.Di)).toHaveLength(1);
  expect(tries[group.Cy.email]).toBe(1);
  expect(tries[group.Ben.email]).toBeGreaterThan(2);
  expect(tries[group.Ben.email]).toBeLessThan(8);

  smtp.refuse = () => undefined;
  await after(3 * DAY_MS);
  expect(subjectsTo(group.Ben)).toEqual([]);
});

it('sends each mail once when two senders share the queue', async () => {
  const { db, log, now } = site.server.services;
  const user = await site.signUp('Ana');
  const mailer = createMailer(readConfig({ SMTP_URL: smtp.url() }), () => {});
  const postmen = [site.server.services.postman, new Postman(db, mailer, now, log)];
  for (const postman of postmen)
    postman.compose(['numbered'], async ({ details }) => ({
      subject: details,
      text: 'http://example.com',
      html: '',
    }));
  for (let number = 0; number < 8; number++)
    await queueMail(db, now(), [user.userId], {
      kind: 'numbered',
      details: [number],
      staleAt: now() + HOUR_MS,
    });
  await Promise.all(postmen.map((postman) => postman.sendDue()));
  expect(subjectsTo(user).sort()).toEqual(Array.from({ length: 8 }, (_, number) => `[${number}]`));
});

it('keeps a title as text in the subject, the HTML and the calendar file', async () => {
  const group = await createScheduleGroup(site, { name: '<i>Us</i>' });
  const title = '<a href="//evil">Sé</a>, & ;\r\nBcc: x@example.com\nEND:VEVENT \u001b[2J';
  const poll = await group.startPoll(group.Ana, { title, place: '"><img src=x>' });
  await poll.pick(group.Ana, 0);
  await after(0);
  const mail = noticesTo(group.Ben).at(-1);
  expect(mail.subject).toBe('Date chosen: <a href="//evil">Sé</a>, & ; Bcc: x@example.com END:VEVENT [2J');
  expect(mail.header('bcc')).toBeUndefined();
  expect(mail.html).toContain('&lt;a href=&quot;//evil&quot;&gt;Sé');
  expect(mail.html).not.toMatch(/<img|<i>|"\/\/evil/);
  const file = new ICAL.Component(ICAL.parse(Buffer.from(mail.attachments[0].content).toString()));
  const [event, ...others] = file.getAllSubcomponents('vevent');
  const asText = title.replace('\r', '').replace('\u001b', '');
  expect(others).toEqual([]);
  expect(event.getFirstPropertyValue('summary')).toBe(asText);
  expect(event.getFirstSubcomponent('valarm').getFirstPropertyValue('description')).toBe(asText);
});

it('stops all notices on the one-click POST of RFC 8058, and on no GET', async () => {
  const group = await createScheduleGroup(site);
  await group.startPoll(group.Ana);
  await after(0);
  const [mail] = noticesTo(group.Ben);
  expect(mail.header('list-unsubscribe-post')).toBe('List-Unsubscribe=One-Click');
  const url = site.url + mail.header('list-unsubscribe').match(/^<https:\/\/games\.example\.com(.+)>$/)[1];
  expect((await fetch(url, { redirect: 'manual' })).headers.get('location')).toContain('/unsubscribe#key=');
  expect(Object.values(await group.Ben.get('/notifications/mail-settings'))).not.toContain(false);

  const form = new FormData();
  form.set('List-Unsubscribe', 'One-Click');
  for (const body of [new URLSearchParams(form), form])
    expect((await fetch(url, { method: 'POST', body })).status).toBe(200);
  await group.makeEvent(group.Ana);
  await after(0);
  expect([group.Ben, group.Cy].map((user) => subjectsTo(user).length)).toEqual([1, 2]);
  expect(await group.told('event_created')).toEqual([0, 1, 1]);
  expect(await site.visitor().refusal('POST', '/unsubscribe?key=wrong')).toBe('404 link_ended');
});
