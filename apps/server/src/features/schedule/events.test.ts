import { randomUUID } from 'node:crypto';
import { HOUR_MS, MAX_UPCOMING_EVENTS } from '@tracker/rules';
import fc from 'fast-check';
import ICAL from 'ical.js';
import { describe, expect, it } from 'vitest';
import { useServer } from '../../testing/test-server';
import { toCalendarFile } from './calendar-file';
import { createScheduleGroup } from './testing/schedule-group';

const site = useServer();
const replies = (event) => event.people.map((person) => person.reply);
const parse = (file) => new ICAL.Event(new ICAL.Component(ICAL.parse(file)).getFirstSubcomponent('vevent'));

describe('an event', () => {
  it('is made without a poll, once, and takes replies that can change', async () => {
    const { Ben, Cy, makeEvent, told } = await createScheduleGroup(site);
    const id = randomUUID();
    await makeEvent(Ben, { id });
    const event = await makeEvent(Ben, { id });
    await Cy.put(`${event.path}/reply`, { answer: 'yes' });
    const after = await Cy.put(`${event.path}/reply`, { answer: 'maybe' });
    expect(after).toMatchObject({ fromPollId: null, myReply: 'maybe', going: 1, canManage: false });
    expect(replies(after)).toEqual([null, 'yes', 'maybe']);
    expect(await told('event_created')).toEqual([1, 0, 1]);

    const other = await site.createGroup();
    const sameId = { id, title: 'Mine', startsAt: event.startsAt };
    expect(await other.admin.refusal('POST', `${other.path}/events`, sameId)).toBe('409 id_taken');
    expect(await other.admin.refusal('GET', `${other.path}/events/${id}/calendar.ics`)).toBe(
      '404 event_not_found',
    );
  });

  it('keeps its replies through an edit, and asks everyone else again after a move', async () => {
    const { Ana, Ben, Cy, makeEvent, inHours, told } = await createScheduleGroup(site);
    const event = await makeEvent(Ben, { place: 'The club' });
    expect(await Cy.refusal('PATCH', event.path, { title: 'Mine' })).toBe('403 organisers_only');
    await Ben.patch(event.path, { title: event.title, startsAt: event.startsAt });
    expect(await told('event_changed')).toEqual([0, 0, 0]);

    expect(await Ana.patch(event.path, { title: 'Azul night' })).toMatchObject({
      place: 'The club',
      going: 1,
    });
    expect(await Ben.refusal('PATCH', event.path, { startsAt: inHours(-1) })).toBe('400 date_in_past');
    const moved = await Ben.patch(event.path, { startsAt: inHours(72), place: null });
    expect(moved).toMatchObject({ title: 'Azul night', place: null, startsAt: inHours(72) });
    expect(replies(moved)).toEqual([null, 'yes', null]);
    expect(await told('event_changed')).toEqual([1, 1, 2]);
    const toOldTime = { answer: 'yes', startsAt: event.startsAt };
    expect(await Cy.refusal('PUT', `${event.path}/reply`, toOldTime)).toBe('409 event_moved');
  });

  it('is cancelled once, and then leaves the agenda and takes no changes', async () => {
    const { Ben, Cy, makeEvent, told } = await createScheduleGroup(site);
    const event = await makeEvent(Ben);
    expect((await Cy.get('/agenda')).events).toMatchObject([{ id: event.id, groupName: 'Thursday' }]);
    expect(await Cy.refusal('POST', `${event.path}/cancel`)).toBe('403 organisers_only');
    await Promise.all([Ben.post(`${event.path}/cancel`), Ben.post(`${event.path}/cancel`)]);
    expect(await told('event_cancelled')).toEqual([1, 0, 1]);
    expect((await Cy.get('/agenda')).events).toEqual([]);
    expect(await Cy.refusal('PUT', `${event.path}/reply`, { answer: 'yes' })).toBe('409 event_cancelled');
    expect(await Ben.refusal('PATCH', event.path, { title: 'Back on' })).toBe('409 event_cancelled');
  });

  it('is limited while upcoming, and listed in pages once past', async () => {
    const { Ana, path, makeEvent, inHours } = await createScheduleGroup(site, { members: ['Ana'] });
    const past = [];
    while (past.length < MAX_UPCOMING_EVENTS) past.unshift(await makeEvent(Ana, { startsAt: inHours(1) }));
    const oneMore = { title: 'Night', startsAt: inHours(1) };
    expect(await Ana.refusal('POST', `${path}/events`, oneMore)).toBe('409 too_many_events');

    site.advance(5 * HOUR_MS);
    expect(await Ana.refusal('PUT', `${past[0].path}/reply`, { answer: 'no' })).toBe('409 event_over');
    const [later, sooner] = [await makeEvent(Ana, { startsAt: inHours(72) }), await makeEvent(Ana)];
    const first = await Ana.get(`${path}/events`);
    const second = await Ana.get(`${path}/events?cursor=${first.nextCursor}`);
    const ids = (events) => events.map((event) => event.id);
    expect(ids([...first.items, ...second.items])).toEqual(ids([sooner, later, ...past]));
    expect(second.nextCursor).toBeNull();
  });
});

describe('the calendar file', () => {
  it('reads back in another parser, and follows a move and a cancellation', async () => {
    const { Ana, makeEvent } = await createScheduleGroup(site, { members: ['Ana'] });
    const title = 'Catan, Azul; then pizza 🍕\nBring \\ dice 🎲👨‍👩‍👧‍👦 — à noite, na casa da Inês';
    const place = 'Rua Augusta, 12; 2.º';
    const event = await makeEvent(Ana, { title, place, startsAt: '2099-07-02T19:00:00+01:00' });
    const download = () => Ana.call('GET', `${event.path}/calendar.ics`);
    const { headers, body } = await download();
    expect(headers.get('content-type')).toBe('text/calendar; charset=utf-8');
    expect(body).toContain('DTSTART:20990702T180000Z');

    await Ana.patch(event.path, { startsAt: '2099-07-09T19:00:00+01:00' });
    const moved = (await download()).body;
    await Ana.post(`${event.path}/cancel`);
    const versions = [body, moved, (await download()).body].map(parse);
    for (const version of versions)
      expect(version).toMatchObject({ uid: event.id, summary: title, location: place });
    expect(
      versions.map(({ sequence, startDate, component }) => [
        sequence,
        startDate.toJSDate().toISOString(),
        component.getFirstPropertyValue('status'),
      ]),
    ).toEqual([
      [0, '2099-07-02T18:00:00.000Z', 'CONFIRMED'],
      [1, '2099-07-09T18:00:00.000Z', 'CONFIRMED'],
      [2, '2099-07-09T18:00:00.000Z', 'CANCELLED'],
    ]);
  });

  it('keeps any title as text, in lines of at most 75 octets', () => {
    const pieces = fc.constantFrom(
      'a',
      'n',
      ' ',
      '\t',
      ',',
      ';',
      ':',
      '\\',
      '"',
      'é',
      '棋',
      '🎲',
      '🇵🇹',
      '\n',
      '\rEND:VEVENT',
    );
    fc.assert(
      fc.property(fc.string({ unit: pieces, minLength: 1, maxLength: 100, size: 'max' }), (title) => {
        const row = {
          id: 'night',
          title,
          place: null,
          duration_min: 240,
          starts_at: 4e12,
          changed_at: 2e12,
          revision: 0,
        };
        const file = toCalendarFile([{ event: row, link: 'https://games.example/night' }]);
        expect(parse(file).summary).toBe(title.replaceAll('\r', '\n'));
        for (const line of file.split('\r\n')) expect(Buffer.byteLength(line)).toBeLessThanOrEqual(75);
      }),
      { seed: 5, numRuns: 200 },
    );
  });
});
