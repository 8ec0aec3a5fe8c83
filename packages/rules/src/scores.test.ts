import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { bestScoreOf, rankOf, readScore } from './scores';
import { SEEDED } from './testing/histories';

describe('a typed score', () => {
  it.each([
    ['', null],
    ['  ', null],
    ['0', 0],
    ['-0', 0],
    [' 42 ', 42],
    ['−7', -7],
    ['- 7', -7],
    ['12 500', 12500],
    ['117+98', 215],
    ['117+98 +', 215],
    ['20 - 5 + -3', 12],
    ['４２', 42],
    ['-9999', -9999],
    ['99999', 99999],
  ])('"%s" is %s', (typed, score) => expect(readScore(typed)).toEqual({ score }));

  it.each([
    ['12.5', 'score_not_whole'],
    ['12,5', 'score_not_whole'],
    ['.5', 'score_not_whole'],
    ['12 5', 'score_unreadable'],
    ['117-', 'score_unreadable'],
    ['-', 'score_unreadable'],
    ['1e3', 'score_unreadable'],
    ['ten', 'score_unreadable'],
    ['100000', 'score_out_of_range'],
    ['-10000', 'score_out_of_range'],
    ['99999+1', 'score_out_of_range'],
  ])('"%s" is refused as %s', (typed, problem) => expect(readScore(typed)).toEqual({ problem }));

  it('adds up any sum', () => {
    fc.assert(
      fc.property(fc.array(fc.integer({ min: -900, max: 900 }), { minLength: 1, maxLength: 9 }), (terms) => {
        expect(readScore(terms.join(' + ')).score).toBe(terms.reduce((sum, term) => sum + term));
      }),
      SEEDED,
    );
  });
});

describe('ranks', () => {
  const ranks = (scores, winners, lowestWins = false) => {
    const table = scores.map((score, seat) => ({ score, isWinner: winners.includes(seat) }));
    return table.map((result) => rankOf(result, table, lowestWins));
  };

  it('share a place on equal scores', () => expect(ranks([9, 5, 5, 0], [0])).toEqual([1, 2, 2, 4]));
  it('put winners first whatever they scored', () => expect(ranks([1, null, 9], [0, 1])).toEqual([1, 1, 3]));
  it('are missing without a score', () => expect(ranks([9, null, -3], [0])).toEqual([1, null, 2]));
  it('turn round when the lowest wins', () => expect(ranks([1, 30, 20], [0], true)).toEqual([1, 3, 2]));
});

it('counts zero as a best score, and a blank as none', () => {
  expect(bestScoreOf([null, 0, -4], false)).toBe(0);
  expect(bestScoreOf([null, 0, 4], true)).toBe(0);
  expect(bestScoreOf([null], false)).toBeNull();
});
