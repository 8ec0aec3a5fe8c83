import { DAY_MS, HOUR_MS } from '@tracker/rules';
import { describe, expect, it } from 'vitest';
import { mailsTo } from '../../testing/client';
import { useServer } from '../../testing/test-server';
import { createScheduleGroup } from './testing/schedule-group';

const site = useServer();
const noticesTo = (user) => mailsTo(site, user.email).filter((mail) => mail.headers);
const subjectsTo = (user) => noticesTo(user).map(({ subject }) => subject);
const lastToken = (user) => noticesTo(user).at(-1).token;
async function after(ms) {
  site.advance(ms);
  await site.server.runJobs();
  await site.server.services.postman.sendDue();
}

describe('mail', () => {
  it('follows a poll and its night, and never reports your own act', async () => {
    const group = await createScheduleGroup(site);
    const { Ana, Ben, Cy } = group;
    const poll = await group.startPoll(Ana, { title: 'March' });
    await poll.vote(Ana, ['yes', 'yes', 'yes']);
    await poll.vote(Cy, ['no', 'no', 'no']);
    await Ana.post(`${poll.path}/remind`);
    await poll.vote(Ben, ['yes', 'no', 'no']);
    await poll.vote(Ben, ['maybe']);
    const event = `${group.path}/events/${(await poll.pick(Ana, 0)).body.id}`;
    await Ana.patch(event, { place: 'The club' });
    await after(25 * HOUR_MS);
    await after(HOUR_MS);
    await Ana.patch(event, { startsAt: group.inHours(40) });
    await Ana.post(`${event}/cancel`);

    const headings = (user) => subjectsTo(user).map((subject) => subject.replace(': March', ''));
    expect(headings(Ana)).toEqual(['Everyone has answered, pick a date', 'Game night coming up']);
    const ending = ['Game night moved', 'Game night cancelled'];
    expect(headings(Ben)).toEqual([
      'New poll',
      'Your vote is missing',
      'Date chosen',
      'Game night changed',
      'Game night coming up',
      ...ending,
    ]);
    expect(headings(Cy)).toEqual(['New poll', 'Date chosen', 'Game night changed', ...ending]);
    expect(noticesTo(Cy)[2].text).toMatch(/The place has changed[^]*The club/);
    expect(noticesTo(Cy)[3].text).toContain('please reply again');
  });

  it("is in the reader's language and zone, or else the poll's zone", async () => {
    const group = await createScheduleGroup(site);
    await group.Ben.put('/account/locale', { language: 'pt', timeZone: 'Pacific/Auckland' });
    await group.makeEvent(group.Ana, { startsAt: '2048-07-02T18:00:00Z', timeZone: 'Europe/Lisbon' });
    const [[bens], [cys]] = [group.Ben, group.Cy].map(noticesTo);
    expect(bens.subject).toBe('Nova noite de jogos: Night');
    expect(bens.text).toMatch(/sexta-feira, 3 de julho de 2048.*06:00/);
    expect(bens.attachments[0].filename).toBe('game-night-2048-07-03.ics');
    expect(cys.text).toMatch(/Thursday,? 2 July 2048.*19:00 WEST/);
  });

  it('has switches apart from the inbox', async () => {
    const group = await createScheduleGroup(site);
    await group.Ben.patch('/notifications/mail-settings', { poll_created: false });
    await group.Cy.patch('/notifications/settings', { poll_created: false });
    await group.startPoll(group.Ana);
    expect([group.Ben, group.Cy].map((user) => subjectsTo(user).length)).toEqual([0, 1]);
    expect(await group.told('poll_created')).toEqual([0, 1, 0]);
  });

  it('is held to 30 a day from one group, which leaves other groups free', async () => {
    const group = await createScheduleGroup(site, { members: ['Ana', 'Ben'] });
    for (let count = 0; count < 32; count++)
      await group.makeEvent(group.Ana, { startsAt: group.inHours(200) });
    await after(23 * HOUR_MS);
    expect(subjectsTo(group.Ben)).toHaveLength(30);
    const other = await group.Ana.post('/groups', { name: 'Other' });
    await group.Ben.post('/groups/join', { code: other.inviteCode });
    await group.Ana.post(`/groups/${other.id}/events`, { title: 'Elsewhere', startsAt: group.inHours(200) });
    expect(subjectsTo(group.Ben)).toHaveLength(31);
    await after(2 * HOUR_MS);
    expect(subjectsTo(group.Ben)).toHaveLength(33);
  });
});

describe('a mailed link', () => {
  const open = (token, kind = 'poll') => site.visitor().call('GET', `/${kind}-link?token=${token}`);

  it('votes for its member in its poll, and opens nothing else', async () => {
    const group = await createScheduleGroup(site);
    const poll = await group.startPoll(group.Ben);
    const token = lastToken(group.Ana);
    const other = await group.startPoll(group.Ben);
    const before = await group.Ana.get(poll.path);
    expect((await open(token)).body).toMatchObject({ id: poll.id, groupName: 'Thursday', canManage: false });
    expect(await group.Ana.get(poll.path)).toEqual(before);

    await site.visitor().put('/poll-link/votes', { token, ...poll.votes(['maybe']) });
    expect((await group.Ana.get(poll.path)).voters[0].answers).toEqual({ [poll.optionIds[0]]: 'maybe' });
    expect(await site.visitor().refusal('PUT', '/poll-link/votes', { token, ...other.votes(['yes']) })).toBe(
      '404 option_not_found',
    );
    expect((await open(token, 'event')).status).toBe(404);
    expect((await open('')).status).toBe(404);
    expect((await site.visitor().call('GET', `/calendar.ics?token=${token}`)).status).toBe(404);
    expect(
      (await fetch(`${site.url}/api/account`, { headers: { authorization: `Bearer ${token}` } })).status,
    ).toBe(401);

    await group.Ben.post(`${poll.path}/close`);
    expect(await site.visitor().refusal('PUT', '/poll-link/votes', { token, ...poll.votes(['yes']) })).toBe(
      '409 poll_closed',
    );
  });

  it.each([
    [
      'leaving, even after rejoining',
      async ({ Ben, path, inviteCode }) => {
        await Ben.post(`${path}/leave`);
        await Ben.post('/groups/join', { code: inviteCode });
      },
    ],
    [
      'a password reset',
      async ({ Ben }) => {
        await site.visitor().post('/auth/reset', { email: Ben.email });
        await site.visitor().post('/auth/reset/confirm', {
          token: mailsTo(site, Ben.email).at(-1).token,
          password: 'another one',
        });
      },
    ],
    ['deleting the account', ({ Ben }) => Ben.delete('/account')],
    ['the last date and the night', () => site.advance(4 * DAY_MS + HOUR_MS)],
  ])('ends with %s', async (_, end) => {
    const group = await createScheduleGroup(site);
    const poll = await group.startPoll(group.Ana);
    const pollToken = lastToken(group.Ben);
    await group.makeEvent(group.Ana);
    const eventToken = lastToken(group.Ben);
    const reply = () => site.visitor().call('PUT', '/event-link/reply', { token: eventToken, answer: 'yes' });
    expect((await reply()).body).toMatchObject({ myReply: 'yes', going: 2 });

    await end(group);
    const vote = await site
      .visitor()
      .call('PUT', '/poll-link/votes', { token: pollToken, ...poll.votes(['yes']) });
    const answers = [await open(pollToken), await open(eventToken, 'event'), await reply(), vote];
    expect(answers.map(({ body }) => body.code)).toEqual(Array(4).fill('link_ended'));
  });
});
