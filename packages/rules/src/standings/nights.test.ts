import fc from 'fast-check';
import { expect, test } from 'vitest';
import { HOUR_MS, runningClock, wallClock } from '../schedule';
import { SEEDED } from '../testing/histories';
import { nightFinder } from './nights';

test('the small hours belong to the evening before only if play went on from it', () => {
  const find = nightFinder('Europe/Lisbon');
  const times = ['01T10:00', '01T22:00', '02T00:30', '02T03:00', '02T08:00', '03T00:00'];

  expect(times.map((time) => new Date(find(Date.parse(`2024-07-${time}+01:00`)).night).getUTCDate())).toEqual(
    [1, 1, 1, 1, 2, 3],
  );
});

test('a running clock agrees with looking up each time', () => {
  const zones = fc.constantFrom(
    'Europe/Lisbon',
    'America/Sao_Paulo',
    'Africa/Casablanca',
    'Australia/Lord_Howe',
  );
  fc.assert(
    fc.property(zones, fc.array(fc.nat(300), { minLength: 80, maxLength: 80 }), (zone, gaps) => {
      const clock = runningClock(zone);
      let time = Date.UTC(2018, 0, 1);
      for (const hours of gaps) expect(clock((time += hours * HOUR_MS))).toBe(wallClock(time, zone));
    }),
    { ...SEEDED, numRuns: 40 },
  );
});
