import fc from 'fast-check';
import { expect, it } from 'vitest';
import { countTypos } from './count-typos';

/** The definition, without the band, early exit or shared table. */
function distance(a: string, b: string): number {
  if (a === '' || b === '') return a.length + b.length;
  if (a[0] === b[0]) return distance(a.slice(1), b.slice(1));
  const swapped = a[0] === b[1] && a[1] === b[0] ? distance(a.slice(2), b.slice(2)) : Infinity;
  return (
    1 + Math.min(distance(a.slice(1), b), distance(a, b.slice(1)), distance(a.slice(1), b.slice(1)), swapped)
  );
}

it('counts a swap as one typo', () => {
  expect(countTypos('ctaan', 'catan', 2)).toEqual({ whole: 1, prefix: 1 });
});

it('agrees with the definition for whole targets and their beginnings', () => {
  const text = fc.string({ unit: fc.constantFrom('a', 'b', 'c'), maxLength: 7 });
  fc.assert(
    fc.property(text, text, fc.nat(2), (typed, target, limit) => {
      const capped = (typos: number): number => (typos <= limit ? typos : Infinity);
      const beginnings = Array.from({ length: target.length + 1 }, (_, end) => target.slice(0, end));
      expect(countTypos(typed, target, limit)).toEqual({
        whole: capped(distance(typed, target)),
        prefix: capped(Math.min(...beginnings.map((beginning) => distance(typed, beginning)))),
      });
    }),
    { numRuns: 3000, seed: 1 },
  );
});
