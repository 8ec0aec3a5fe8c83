import { HOUR_MS } from '@tracker/rules';
import ICAL from 'ical.js';
import { describe, expect, it } from 'vitest';
import { useServer } from '../../testing/test-server';
import { createScheduleGroup } from './testing/schedule-group';

const site = useServer();

describe('a poll', () => {
  it('tells members once of added dates and once of reopening, and frees Remind', async () => {
    const group = await createScheduleGroup(site);
    const { Ana } = group;
    const poll = await group.startPoll(Ana);
    await Ana.post(`${poll.path}/remind`);
    for (const hours of [100, 101])
      await Ana.post(`${poll.path}/options`, { startsAt: group.inHours(hours) });
    expect(await group.told('poll_changed')).toEqual([0, 1, 1]);
    await Ana.post(`${poll.path}/remind`);
    await Ana.post(`${poll.path}/close`);
    for (const closesAt of [null, null]) await Ana.patch(poll.path, { closesAt });
    expect(await group.told('poll_changed')).toEqual([0, 2, 2]);
    expect(await Ana.post(`${poll.path}/remind`)).toEqual({ reminded: 2 });
  });

  it('loses a date while two stay, and then closes in time for the last', async () => {
    const group = await createScheduleGroup(site);
    const poll = await group.startPoll(group.Ben, { closesAt: group.inHours(90) });
    const [first, , last] = poll.optionIds.map((id) => `${poll.path}/options/${id}`);
    expect(await group.Cy.refusal('DELETE', last)).toBe('403 organisers_only');
    await group.Ben.delete(last);
    const { options, closesAt } = await group.Ben.delete(last);
    expect(options).toHaveLength(2);
    expect(Date.parse(closesAt)).toBeLessThan(Date.parse(options[1].startsAt));
    expect(await group.Ben.refusal('DELETE', first)).toBe('400 poll_date_count');
  });

  it('stays closed when only its heading changes, and shows its event as it is now', async () => {
    const group = await createScheduleGroup(site);
    const { Ana } = group;
    const poll = await group.startPoll(Ana, { place: 'Home' });
    await Ana.post(`${poll.path}/close`);
    expect(await Ana.patch(poll.path, { title: 'April' })).toMatchObject({
      title: 'April',
      place: 'Home',
      status: 'closed',
    });
    const event = `${group.path}/events/${(await poll.pick(Ana, 0)).body.id}`;
    const moved = { startsAt: group.inHours(50), place: 'The club' };
    await Ana.patch(event, moved);
    await Ana.post(`${event}/cancel`);
    expect((await Ana.get(poll.path)).event).toEqual({ ...moved, status: 'cancelled' });
  });

  it('asks nobody to pick once every date has passed', async () => {
    const group = await createScheduleGroup(site);
    await group.startPoll(group.Ana, { closesAt: group.inHours(2) }, [1, 2]);
    site.advance(3 * HOUR_MS);
    await site.server.runJobs();
    expect(await group.told('poll_closed')).toEqual([0, 0, 0]);
  });
});

describe('an event', () => {
  it("counts guests, and noted replies until the member's own", async () => {
    const group = await createScheduleGroup(site, { guests: ['Zoë'] });
    const { Ana, Ben, Cy, players } = group;
    const { path } = await group.makeEvent(Ana);
    const note = (user, name, answer) => user.call('PUT', `${path}/replies/${players[name]}`, { answer });
    await note(Cy, 'Zoë', 'yes');
    expect((await note(Cy, 'Zoë', 'yes')).body).toMatchObject({ going: 2, guests: [{ name: 'Zoë' }] });
    expect((await note(Cy, 'Ben', 'yes')).body.code).toBe('organisers_only');
    expect((await note(Ana, 'Ben', 'yes')).body.people[1]).toMatchObject({ reply: 'yes', isNoted: true });
    expect((await Ben.put(`${path}/reply`, { answer: 'no' })).people[1]).toMatchObject({
      reply: 'no',
      isNoted: false,
    });
    expect((await note(Ana, 'Ben', 'yes')).body.code).toBe('own_reply_stands');

    await Cy.post(`${group.path}/players/${players.Zoë}/claim`);
    expect(await Cy.get(path)).toMatchObject({ going: 2, guests: [], myReply: 'yes' });
    expect(await Ana.patch(path, { startsAt: group.inHours(50) })).toMatchObject({
      going: 1,
      myReply: 'yes',
    });
  });

  it('is upcoming for as long as it lasts', async () => {
    const group = await createScheduleGroup(site);
    for (const durationMin of [60, 720])
      await group.makeEvent(group.Ana, { startsAt: group.inHours(1), durationMin });
    site.advance(8 * HOUR_MS);
    expect((await group.Ana.get('/agenda')).events).toMatchObject([{ durationMin: 720 }]);
  });
});

describe('the calendar feed', () => {
  async function read(url) {
    const answer = await fetch(url);
    if (!answer.ok) return answer.status;
    return new ICAL.Component(ICAL.parse(await answer.text())).getAllSubcomponents('vevent').map((entry) => {
      const { uid, sequence, duration } = new ICAL.Event(entry);
      const alarms = entry
        .getAllSubcomponents('valarm')
        .map((alarm) => alarm.getFirstPropertyValue('trigger').toSeconds());
      return { uid, sequence, minutes: duration.toSeconds() / 60, alarms };
    });
  }

  it("holds a member's nights until they leave, and only at its latest address", async () => {
    const group = await createScheduleGroup(site);
    const { Ben } = group;
    const first = await Ben.post('/account/calendar');
    expect(await read(first.url)).toEqual([]);
    const event = await group.makeEvent(group.Ana, { durationMin: 150 });
    const { url } = await Ben.post('/account/calendar');
    expect(await read(first.url)).toBe(404);
    expect(await read(url)).toEqual([{ uid: event.id, sequence: 0, minutes: 150, alarms: [-7200] }]);
    await Ben.put(`${event.path}/reply`, { answer: 'no' });
    expect(await read(url)).toMatchObject([{ alarms: [] }]);
    await Ben.post(`${group.path}/leave`);
    expect(await read(url)).toEqual([]);
    await Ben.delete('/account/calendar');
    expect(await read(url)).toBe(404);
  });
});

it('ends the same when each new action comes twice at once, as from two devices or after a lost answer', async () => {
  const group = await createScheduleGroup(site, { guests: ['Zoë'] });
  const { Ana, players } = group;
  const twice = (act) => Promise.all([act(), act()]);
  const poll = await group.startPoll(Ana);
  await twice(() => Ana.delete(`${poll.path}/options/${poll.optionIds[2]}`));
  await twice(() => Ana.patch(poll.path, { title: 'April' }));
  expect((await Ana.get(poll.path)).options).toHaveLength(2);
  expect(await group.told('poll_changed')).toEqual([0, 2, 2]);

  const event = await group.makeEvent(Ana);
  for (const name of ['Zoë', 'Ben'])
    await twice(() => Ana.put(`${event.path}/replies/${players[name]}`, { answer: 'yes' }));
  await twice(() => Ana.patch(event.path, { durationMin: 60 }));
  expect(await Ana.get(event.path)).toMatchObject({ going: 3, durationMin: 60 });
  expect(await group.told('event_changed')).toEqual([0, 1, 1]);

  const feeds = await twice(() => Ana.post('/account/calendar'));
  const statuses = await Promise.all(feeds.map(async ({ url }) => (await fetch(url)).status));
  expect(statuses.sort()).toEqual([200, 404]);
});
