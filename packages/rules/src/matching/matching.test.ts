import { expect, it } from 'vitest';
import { indexByNearName, isNearName } from './near-names';
import { createSearch } from './search';

const items = ['Carcassonne', '7 Wonders', '7 Wonders Duel', 'João Pedro', '卡坦岛'].map((name) => ({
  name,
}));

it.each([
  ['carcasonne', 'Carcassonne'],
  ['7wonders', '7 Wonders'],
  ['pedro joao', 'João Pedro'],
  ['坦岛', '卡坦岛'],
])('finds %s first as %s', (typed, name) => {
  expect(createSearch(items)(typed)[0]).toEqual({ name });
});

it.each([
  ['carcasonne', 'Carcassonne', true],
  ['Seven Wonders', '7wonders', true],
  ['Crew', 'The Crew', true],
  ['zoe', 'Zoë', true],
  ['Sara', 'Sarah', true],
  ['Ben', 'Ken', false],
  ['7 Wonders', '7 Wonders Duel', false],
  ['Pandemic Legacy: Season 1', 'Pandemic Legacy: Season 2', false],
])('%s is near %s: %s', (typed, name, isNear) => {
  expect(isNearName(typed, name)).toBe(isNear);
  expect(indexByNearName([{ name }])(typed)).toHaveLength(Number(isNear));
});
