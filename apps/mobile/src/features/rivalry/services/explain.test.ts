import { labelOf, pairChance } from '@tracker/rules';
import { createInstance } from 'i18next';
import { expect, test } from 'vitest';
import { en } from '@/i18n/en';
import { explainLabel } from './explain';

const t = await createInstance().init({ lng: 'en', resources: { en: { translation: en } } });

function explain([ratingA, ratingB], [winsA, winsB]) {
  const labelA = labelOf(pairChance(ratingA, ratingB));
  const players = { playerA: { name: 'Ana' }, playerB: { name: 'Ben' } };
  return explainLabel({ ...players, ratingA, ratingB, winsA, winsB, shared: winsA + winsB, labelA }, t);
}

test('the reason gives the gap, the stakes and the way to a new label', () => {
  expect(explain([977, 1086], [3, 9])).toEqual({
    why: 'Ben is rated 109 points above Ana overall. At a table of just these two, the next win moves 11 points to Ben or 21 to Ana, and 2 straight wins by Ana would make them even. With more players the figures differ.',
    caveat: null,
  });
});

test('new players are level, and have never met', () => {
  const { why, caveat } = explain([1000, 1000], [0, 0]);
  expect(why).toMatch(/^Ana and Ben have the same rating.*2 straight wins would make Ana the favourite/);
  expect(caveat).toMatch(/never played against each other/);
});

test.each([
  ['an underdog who leads the record', [1100, 1000], [2, 5], true],
  ['an even pair with a lopsided record', [1005, 1000], [9, 2], true],
  ['an even pair with a close record', [1005, 1000], [4, 5], false],
])('%s', (_, ratings, wins, needsCaveat) => {
  expect(explain(ratings, wins).caveat?.includes('games against others') ?? false).toBe(needsCaveat);
});
