import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { gainFromWin, labelOf, pairChance, winsToNextLabel } from '../rating';
import { anyHistory, inTurn, SEEDED, sessionsOf } from '../testing/histories';
import { addSession, replay } from './fold';
import { PairHistory } from './pair-history';
import { intensityOf, nemesisAndFavourite, oddsBefore, pairOf, rankedRivalries, splitFor } from './rivalry';
import { emptyStandings, recordOf } from './tallies';
import { outcomeOf } from './timeline';

const threeAll = Array.from({ length: 64 }, (_, bits) =>
  bits.toString(2).padStart(6, '0').replaceAll('0', 'A').replaceAll('1', 'B'),
).filter((order) => order.replaceAll('B', '').length === 3);

describe('a 3–3 split', () => {
  it('comes in 20 orders', () => expect(threeAll).toHaveLength(20));

  it.each(threeAll)('in the order %s is even, at full intensity', (order) => {
    const standings = replay(sessionsOf('AB', order));
    const [a, b] = [...'AB'].map((id) => recordOf(standings, id).rating);
    expect([labelOf(pairChance(a, b)), labelOf(pairChance(b, a))]).toEqual(['even', 'even']);
    expect(intensityOf(pairOf(standings, 'A', 'B'))).toBe(6);
  });
});

describe('a head-to-head record', () => {
  it('counts a session that both or neither won as shared only, and leaves out cooperative ones', () => {
    const standings = replay(
      inTurn(sessionsOf('ABC', ['A', 'AB', 'C', 'AC', 'B']), sessionsOf('AB', ['AB'], { cooperative: true })),
    );
    const pair = pairOf(standings, 'B', 'A');
    expect(splitFor('A', pair)).toEqual({ shared: 5, winsA: 2, winsB: 1 });
    expect(splitFor('B', pair)).toEqual({ shared: 5, winsA: 1, winsB: 2 });
    expect([pair.bothWon, intensityOf(pair)]).toEqual([1, 4]);
  });

  it('has no intensity below 5 shared sessions', () => {
    const standings = replay(sessionsOf('AB', 'ABAB'));
    expect(intensityOf(pairOf(standings, 'A', 'B'))).toBeNull();
    expect(rankedRivalries(standings)).toEqual([]);
  });
});

it('ranks rivalries by intensity, then decided sessions, then the latest session', () => {
  const standings = replay(
    inTurn(
      sessionsOf('AB', 'ABABAB'),
      sessionsOf('CD', 'CCCDD'),
      sessionsOf('EF', 'EEEFF'),
      sessionsOf('GH', ['G', 'G', 'H', 'GH', 'GH']),
    ),
  );
  expect(rankedRivalries(standings).map((pair) => pair.playerAId)).toEqual(['A', 'E', 'C', 'G']);
});

it('calls only a competitive win from behind an upset, and keeps the record of favourites', () => {
  const standings = replay(
    inTurn(sessionsOf('AB', 'AAA'), sessionsOf('AB', ['AB'], { cooperative: true }), sessionsOf('AB', 'B')),
  );
  const upsets = standings.steps.map((step) => step.isUpset);
  expect(upsets).toEqual([false, false, false, false, true]);
  expect(standings.favourites).toEqual({ plays: 2, wins: 1 });
});

it('does not make rivals of two who have never beaten each other', () => {
  const standings = replay(sessionsOf('ABC', 'AAAAAA'));
  expect(intensityOf(pairOf(standings, 'B', 'C'))).toBeNull();
  expect(rankedRivalries(standings).map((pair) => pair.playerAId)).toEqual(['A', 'A']);
});

it.each([
  ['ABCD', false],
  ['AC', false],
  ['CD', true],
])('with A and B the favourites, a win by %s is an upset: %s', (winners, isUpset) => {
  const standings = replay(sessionsOf('ABCD', [...Array(8).fill('AB'), winners]));
  expect(standings.steps.at(-1).isUpset).toBe(isUpset);
  expect(recordOf(standings, 'C').asUnderdog.wins).toBe(Number(isUpset));
});

it("takes as a player's biggest upset the one with the lowest chance shown", () => {
  fc.assert(
    fc.property(anyHistory, (history) => {
      for (const [id, { steps, biggestUpset }] of replay(
        inTurn(sessionsOf('ABCDEF', Array(9).fill('AB')), history),
      ).players) {
        const upsets = steps.filter((step) => step.isUpset && outcomeOf(step, id).isWinner);
        const chances = upsets.map((step) => oddsBefore(step, outcomeOf(step, id)).winChance);
        expect(biggestUpset?.value ?? Infinity).toBe(Math.min(...chances));
      }
    }),
    SEEDED,
  );
});

it('makes forecasts that come true in two-player sessions, and no sooner', () => {
  fc.assert(
    fc.property(anyHistory, (history) => {
      const after = (wins) => {
        const standings = replay(inTurn(history, sessionsOf('AB', 'A'.repeat(wins))));
        return [...'AB'].map((id) => recordOf(standings, id).rating);
      };
      const labelAfter = (wins) => labelOf(pairChance(...after(wins)));
      const next = winsToNextLabel(...after(0)) ?? { wins: 1, label: 'favourite' };
      expect([labelAfter(next.wins - 1), labelAfter(next.wins)]).toEqual([labelAfter(0), next.label]);
      expect(after(1)[0] - after(0)[0]).toBeCloseTo(gainFromWin(...after(0)), 9);
    }),
    SEEDED,
  );
});

it('names the nemesis and the favourite opponent by the widest lead', () => {
  const records = [
    [2, 5],
    [20, 23],
    [4, 4],
    [6, 1],
    [9, 8],
  ].map(([winsA, winsB]) => ({ winsA, winsB }));
  expect(nemesisAndFavourite(records)).toEqual({ nemesis: records[1], favourite: records[3] });
  expect(nemesisAndFavourite([records[2]])).toEqual({});
});

it('lists the same first rivalries however few are asked for', () => {
  fc.assert(
    fc.property(anyHistory, fc.integer({ min: 1, max: 4 }), (history, most) => {
      const standings = replay(history);
      expect(rankedRivalries(standings, most)).toEqual(rankedRivalries(standings).slice(0, most));
    }),
    SEEDED,
  );
});

it("finds the sessions behind each pair's record, also when it follows them one at a time", () => {
  fc.assert(
    fc.property(anyHistory, (history) => {
      const { steps, pairs } = replay(history);
      const growing = emptyStandings();
      const histories = pairs.map(({ playerAId, playerBId }) => new PairHistory(playerAId, playerBId));
      for (const step of steps) {
        addSession(growing, step);
        for (const followed of histories) followed.catchUp(growing);
      }
      for (const [at, { shared, winsA, last }] of pairs.entries()) {
        const { steps: found, games } = histories[at];
        expect([found.length, found.at(-1)?.id]).toEqual([shared, last?.id]);
        expect([...games.values()].reduce((sum, split) => sum + split.winsA, 0)).toBe(winsA);
      }
    }),
    SEEDED,
  );
});
