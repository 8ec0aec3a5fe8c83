import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import {
  addDays,
  calendarFileName,
  closingProblem,
  dateProblems,
  DAY_MS,
  defaultClosingTime,
  defaultFirstDate,
  fitsTable,
  HOUR_MS,
  isPollOpen,
  isTimeToLog,
  isTimeZone,
  owesAnswer,
  playedAtOfEvent,
  repeatDates,
  spanOf,
  spansOverlap,
  suggestDate,
  wallClock,
} from '.';

const at = Date.parse;
const SEEDED = { seed: 5, numRuns: 200 };
const zones = fc.constantFrom(
  'Europe/Lisbon',
  'America/New_York',
  'Pacific/Auckland',
  'Australia/Lord_Howe',
  'America/Santiago',
  'Asia/Kathmandu',
);
const instants = fc.integer({ min: at('2025-01-01T00:00Z'), max: at('2032-01-01T00:00Z') });

describe('clock times', () => {
  it.each([
    ['Europe/Lisbon', '2027-03-25T19:00+00:00', '2027-04-01T19:00+01:00'],
    ['America/New_York', '2027-11-04T19:00-04:00', '2027-11-11T19:00-05:00'],
    ['Pacific/Auckland', '2027-04-01T19:00+13:00', '2027-04-08T19:00+12:00'],
    ['Australia/Lord_Howe', '2027-04-01T19:00+11:00', '2027-04-08T19:00+10:30'],
  ])('keeps 19:00 a week later across a clock change in %s', (zone, from, to) => {
    expect(addDays(at(from), 7, zone)).toEqual({ time: at(to), wasSkipped: false });
  });

  it('moves a time that the clocks skip forward, and says so', () => {
    expect(addDays(at('2027-03-27T01:30Z'), 1, 'Europe/Lisbon')).toEqual({
      time: at('2027-03-28T02:30+01:00'),
      wasSkipped: true,
    });
    expect(addDays(at('2027-03-13T02:30-05:00'), 1, 'America/New_York')).toEqual({
      time: at('2027-03-14T03:30-04:00'),
      wasSkipped: true,
    });
  });

  it('takes the first of a time that happens twice', () => {
    expect(addDays(at('2027-11-06T01:30-04:00'), 1, 'America/New_York').time).toBe(
      at('2027-11-07T01:30-04:00'),
    );
  });

  it('reads one instant as different days in different zones, and midnight as the start of a day', () => {
    const time = at('2027-01-14T19:00Z');
    expect(wallClock(time, 'America/New_York')).toBe(at('2027-01-14T14:00Z'));
    expect(wallClock(time, 'Pacific/Auckland')).toBe(at('2027-01-15T08:00Z'));
    expect(wallClock(at('2027-01-14T00:10Z'), 'Europe/Lisbon')).toBe(at('2027-01-14T00:10Z'));
  });

  it('keeps the clock time of any date, unless it is skipped', () => {
    fc.assert(
      fc.property(instants, fc.integer({ min: -400, max: 400 }), zones, (start, days, zone) => {
        const { time, wasSkipped } = addDays(start, days, zone);
        const clock = (instant) => new Date(instant).toLocaleTimeString('en-GB', { timeZone: zone });
        expect(clock(time) === clock(start)).toBe(!wasSkipped);
        expect(Math.abs(time - start - days * DAY_MS)).toBeLessThanOrEqual(HOUR_MS);
      }),
      SEEDED,
    );
  });

  it('knows zones by name only', () => {
    expect(['UTC', 'America/Argentina/Buenos_Aires', 'Etc/GMT+3'].every(isTimeZone)).toBe(true);
    expect(['', '+01:00', 'Europe/Atlantis'].some(isTimeZone)).toBe(false);
  });
});

describe("a poll's dates", () => {
  it('names the past dates and the second of two equal ones', () => {
    expect(dateProblems([10, 20, 30, 20], 10)).toEqual([
      'date_in_past',
      undefined,
      undefined,
      'duplicate_date',
    ]);
  });

  it('closes in the future, no later than the last date', () => {
    expect([10, 11, 30, 31].map((closesAt) => closingProblem(closesAt, [20, 30], 10))).toEqual([
      'closing_in_past',
      undefined,
      undefined,
      'closing_after_last_date',
    ]);
  });

  it('is closed from the closing time on, or from the last date without one', () => {
    const poll = { closesAt: 20, lastOptionAt: 30, isPicked: false };
    expect([19, 20].map((now) => isPollOpen(poll, now))).toEqual([true, false]);
    expect([29, 30].map((now) => isPollOpen({ ...poll, closesAt: null }, now))).toEqual([true, false]);
    expect(isPollOpen({ ...poll, isPicked: true }, 0)).toBe(false);
  });

  it("starts at 19:00 a week from the creator's today, and closes a day before", () => {
    const now = at('2027-01-06T20:00Z');
    const first = defaultFirstDate(now, 'Pacific/Auckland');
    expect(first).toBe(at('2027-01-14T19:00+13:00'));
    expect(defaultClosingTime([first + DAY_MS, first], now, 'Pacific/Auckland')).toBe(first - DAY_MS);
  });

  it('always offers a closing time that is allowed, and leaves time to pick every date', () => {
    const leads = fc.array(fc.integer({ min: 1, max: 9 * DAY_MS }), { minLength: 1, maxLength: 10 });
    fc.assert(
      fc.property(instants, leads, zones, (now, ahead, zone) => {
        const times = ahead.map((lead) => now + lead);
        const closesAt = defaultClosingTime(times, now, zone);
        expect(closingProblem(closesAt, times, now)).toBeUndefined();
        const lead = Math.min(...ahead);
        expect(now + lead - closesAt).toBeGreaterThanOrEqual(Math.min(3 * HOUR_MS, Math.floor(lead / 2)));
      }),
      SEEDED,
    );
  });

  it('repeats on the same weekdays and clock times, after today and after the old dates', () => {
    const old = [at('2027-03-04T19:00Z'), at('2027-03-12T20:30Z')];
    expect(repeatDates(old, at('2027-03-29T12:00Z'), 'Europe/Lisbon').map(({ time }) => time)).toEqual([
      at('2027-04-01T19:00+01:00'),
      at('2027-04-09T20:30+01:00'),
    ]);
    expect(repeatDates(old, at('2027-03-01T12:00Z'), 'Europe/Lisbon')[0].time).toBe(at('2027-03-18T19:00Z'));
  });
});

describe('the suggested date', () => {
  const options = ['a', 'b', 'c'].map((id, day) => ({
    id,
    startsAt: new Date((day + 1) * DAY_MS).toISOString(),
  }));
  const suggest = (answers, now = 0) =>
    suggestDate(
      options,
      answers.map((ballot) => ({ answers: ballot })),
      now,
    );

  it('has the most yes plus maybe, then the most yes, then is the earliest', () => {
    expect(suggest([{ a: 'yes', b: 'maybe' }, { b: 'maybe' }])).toEqual({
      optionId: 'b',
      reason: 'most_available',
    });
    expect(suggest([{ a: 'maybe', c: 'yes' }])).toEqual({ optionId: 'c', reason: 'most_yes' });
    expect(suggest([{ b: 'yes', c: 'yes' }, { b: 'no' }])).toEqual({ optionId: 'b', reason: 'earliest' });
  });

  it('is never a past date, nor one that nobody can make', () => {
    expect(suggest([{ a: 'yes', c: 'maybe' }], DAY_MS).optionId).toBe('c');
    expect(suggest([{ a: 'yes', b: 'no' }], DAY_MS)).toBeNull();
    expect(suggest([])).toBeNull();
  });

  it('waits only for answers to dates that are still ahead', () => {
    const ballot = { answers: { b: 'no', c: 'no' } };
    expect([0, DAY_MS].map((now) => owesAnswer(ballot, options, now))).toEqual([true, false]);
  });
});

describe('an event', () => {
  it('clashes with one that starts under four hours away', () => {
    expect([-4, -3.9, 3.9, 4].map((hours) => spansOverlap(spanOf(0), spanOf(hours * HOUR_MS)))).toEqual([
      false,
      true,
      true,
      false,
    ]);
  });

  it.each([
    ['2027-01-14T19:00Z', '2027-01-14T23:30Z', null],
    ['2027-01-14T22:00Z', '2027-01-15T01:00Z', null],
    ['2027-01-14T19:00Z', '2027-01-15T09:00Z', '2027-01-14T23:00Z'],
    ['2027-01-14T22:00Z', '2027-01-15T09:00Z', '2027-01-14T23:59Z'],
  ])('of %s dates a session that is logged at %s', (start, now, playedAt) => {
    expect(playedAtOfEvent(spanOf(start), at(now), 'Europe/Lisbon')).toBe(playedAt && at(playedAt));
  });

  it('names its file for the local day', () => {
    expect(calendarFileName(at('2027-01-14T19:00Z'), 'Pacific/Auckland')).toBe('game-night-2027-01-15.ics');
  });

  it('offers logging from two hours before until a week after', () => {
    expect([-2.1, -2, 171.9, 172].map((hours) => isTimeToLog(spanOf(0), hours * HOUR_MS))).toEqual([
      false,
      true,
      true,
      false,
    ]);
  });

  it('suits games by their player counts', () => {
    expect([1, 2, 4, 5].map((count) => fitsTable({ minPlayers: 2, maxPlayers: 4 }, count))).toEqual([
      false,
      true,
      true,
      false,
    ]);
    expect(fitsTable({ minPlayers: 3, maxPlayers: null }, 12)).toBe(true);
    expect(fitsTable({ minPlayers: null, maxPlayers: null }, 3)).toBe(false);
  });
});
