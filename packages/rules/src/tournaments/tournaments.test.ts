import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import {
  championsOf,
  hasResult,
  isPending,
  isSettled,
  NO_RESULT,
  openingMatches,
  playersIn,
  readyMatches,
  seedByRating,
  tableOf,
  TOURNAMENT_FORMATS,
  usualRounds,
  withMatchesDue,
  withResult,
} from '.';

const SIZES = Array.from({ length: 29 }, (_, index) => index + 4);

const lineupOf = (format, size, rounds = usualRounds(format, size)) => ({
  format,
  rounds,
  seeds: Array.from({ length: size }, (_, index) => String(index + 1)),
  withdrawn: [],
});
const pairOf = (match) => playersIn(match).sort().join('-');
const inRound = (matches, round) => matches.filter((match) => match.round === round);
const byes = (matches) => matches.filter((match) => match.playerBId === null);

/** Outcomes 0 and 1 are a win for that side, and 2 is a draw where the format has them. */
function resultOf({ format }, match, outcome) {
  const isDraw = outcome === 2 && format !== 'single_elim';
  return { isDraw, winnerId: isDraw ? null : playersIn(match)[outcome % 2] };
}

function playOut(lineup, outcomes, matches = openingMatches(lineup)) {
  for (let turn = 0, match; (match = matches.find(isPending)); turn++) {
    expect(championsOf(lineup, matches)).toEqual([]);
    matches = withResult(lineup, matches, match, resultOf(lineup, match, outcomes[turn % outcomes.length]));
  }
  return matches;
}

function forAnyResults(check, numRuns = 5) {
  const outcomes = fc.array(fc.nat(2), { minLength: 61, maxLength: 61 });
  fc.assert(fc.property(outcomes, check), { seed: 6, numRuns });
}

function expectEveryoneOnceARound({ seeds, rounds }, matches) {
  expect(Math.max(...matches.map((match) => match.round))).toBe(rounds);
  for (let round = 1; round <= rounds; round++) {
    expect(inRound(matches, round).flatMap(playersIn).sort()).toEqual([...seeds].sort());
    expect(byes(inRound(matches, round))).toHaveLength(seeds.length % 2);
  }
}

describe.each(SIZES)('%i players', (size) => {
  it('meet once each in a Round Robin, where byes are worth nothing', () => {
    const lineup = lineupOf('round_robin', size);
    forAnyResults((outcomes) => {
      const matches = playOut(lineup, outcomes);
      const pairs = matches.filter(hasResult).map(pairOf);
      expectEveryoneOnceARound(lineup, matches);
      expect(pairs).toHaveLength((size * (size - 1)) / 2);
      expect(new Set(pairs).size).toBe(pairs.length);
      expect(tableOf(lineup, matches).reduce((sum, row) => sum + row.points, 0)).toBe(pairs.length);
    }, 2);
  });

  it('leave one unbeaten champion in a bracket whose byes go to the top seeds', () => {
    const lineup = lineupOf('single_elim', size);
    forAnyResults((outcomes) => {
      const matches = playOut(lineup, outcomes);
      const [first, ...others] = tableOf(lineup, matches);
      expect(byes(matches).flatMap(playersIn).sort()).toEqual(
        lineup.seeds.slice(0, 2 ** lineup.rounds - size).sort(),
      );
      expect(first.losses).toBe(0);
      expect(others.map((row) => row.losses)).toEqual(Array(size - 1).fill(1));
      expect(championsOf(lineup, matches)).toEqual([inRound(matches, lineup.rounds)[0].winnerId]);
    });
  });

  it('have no rematch and no second bye in a Swiss of half as many rounds', () => {
    const lineup = lineupOf('swiss', size, Math.ceil(size / 2));
    forAnyResults(
      (outcomes) => {
        const matches = playOut(lineup, outcomes);
        expectEveryoneOnceARound(lineup, matches);
        expect(new Set(matches.map(pairOf)).size).toBe(matches.length);
        expect(tableOf(lineup, matches).reduce((sum, row) => sum + row.points, 0)).toBe(matches.length);
      },
      size < 10 ? 40 : 2,
    );
  });

  it('can finish the longest Swiss', () => {
    const lineup = lineupOf('swiss', size, size - 1);
    forAnyResults((outcomes) => {
      const matches = playOut(lineup, outcomes);
      expectEveryoneOnceARound(lineup, matches);
      expect(new Set(byes(matches).map(pairOf)).size).toBe(byes(matches).length);
    }, 1);
  });

  it.each(TOURNAMENT_FORMATS)(
    'are back at the opening of a %s once results are cleared, latest first',
    (format) => {
      const lineup = lineupOf(format, size);
      forAnyResults((outcomes) => {
        let matches = playOut(lineup, outcomes);
        for (let last; (last = matches.findLast(hasResult));) {
          expect(isSettled(format, matches, last)).toBe(false);
          matches = withResult(lineup, matches, last, NO_RESULT);
        }
        expect(matches).toEqual(openingMatches(lineup));
      }, 1);
    },
  );
});

describe('Swiss pairing', () => {
  /** The best of every possible pairing: the fewest rematches, then the smallest gaps in points. */
  function leastCost([first, ...rest], costOf) {
    if (!first) return 0;
    const costWith = (other) =>
      costOf(first, other) +
      leastCost(
        rest.filter((id) => id !== other),
        costOf,
      );
    return Math.min(...rest.map(costWith));
  }

  it.each([4, 5, 6, 7, 8, 9])('equals an exhaustive search with %i players', (size) => {
    const lineup = lineupOf('swiss', size, size - 1);
    forAnyResults((outcomes) => {
      const matches = playOut(lineup, outcomes);
      for (let round = 2; round <= lineup.rounds; round++) {
        const table = tableOf(
          lineup,
          matches.filter((match) => match.round < round),
        );
        const costOf = (one, other) =>
          1000 * one.opponents.includes(other.playerId) + (one.points - other.points) ** 2;
        const costWithout = (resting) =>
          leastCost(
            table.filter((row) => row !== resting),
            costOf,
          );
        const rematchesWithout = (resting) => Math.floor(costWithout(resting) / 1000);
        const [resting] = (size % 2 ? table.filter((row) => row.byes === 0) : [])
          .reverse()
          .sort((one, other) => rematchesWithout(one) - rematchesWithout(other));
        const cost = inRound(matches, round)
          .filter(hasResult)
          .map((match) => costOf(...table.filter((row) => playersIn(match).includes(row.playerId))))
          .reduce((sum, value) => sum + value);
        expect(byes(inRound(matches, round))[0]?.playerAId).toBe(resting?.playerId);
        expect(cost).toBe(costWithout(resting));
      }
    }, 15);
  });

  it('opens with the top half against the bottom half, and a bye for the last seed', () => {
    expect(openingMatches(lineupOf('swiss', 7)).map(pairOf)).toEqual(['1-4', '2-5', '3-6', '7']);
  });

  it('pairs an unplayed round again after a correction', () => {
    const lineup = lineupOf('swiss', 4);
    let matches = openingMatches(lineup);
    for (const slot of [0, 1])
      matches = withResult(lineup, matches, matches[slot], resultOf(lineup, matches[slot], 0));
    expect(inRound(matches, 2).map(pairOf)).toEqual(['1-2', '3-4']);
    matches = withResult(lineup, matches, matches[0], { winnerId: '3', isDraw: false });
    expect(inRound(matches, 2).map(pairOf)).toEqual(['2-3', '1-4']);
  });
});

describe('a bracket', () => {
  it('is seeded 1-8, 4-5, 2-7, 3-6', () => {
    expect(openingMatches(lineupOf('single_elim', 8)).map(pairOf)).toEqual(['1-8', '4-5', '2-7', '3-6']);
  });

  it('settles only the results that fed a played match', () => {
    const lineup = lineupOf('single_elim', 8);
    let matches = openingMatches(lineup);
    for (let index = 0; index < 5; index++)
      matches = withResult(lineup, matches, matches[index], resultOf(lineup, matches[index], 0));
    const settled = matches.filter((match) => isSettled('single_elim', matches, match));
    expect(settled.map(pairOf)).toEqual(['1-8', '4-5']);
  });
});

describe('standings', () => {
  /** "1>2" is a win, "1=2" a draw and "1" a bye worth a point. */
  const matchesOf = (text) =>
    text.split(' ').map(([playerAId, sign, playerBId = null]) => ({
      round: 1,
      slot: 0,
      playerAId,
      playerBId,
      winnerId: sign === '=' ? null : playerAId,
      isDraw: sign === '=',
    }));
  const read = (lineup, text) =>
    tableOf(lineup, matchesOf(text)).map((row) => [row.playerId, row.place, row.points, row.tiebreak]);

  it('separate equal points by the results among the tied', () => {
    expect(read(lineupOf('round_robin', 4), '2>1 1>3 1>4 2>3 4>2 3>4')).toEqual([
      ['2', 1, 2, 0],
      ['1', 2, 2, 0],
      ['3', 3, 1, 0],
      ['4', 4, 1, 0],
    ]);
  });

  it('share the title among those still tied', () => {
    const matches = matchesOf('1>2 2>3 3>1 1>4 2>4 3>4');
    expect(championsOf(lineupOf('round_robin', 4), matches)).toEqual(['1', '2', '3']);
  });

  it('count Buchholz over real opponents only, ahead of results among the tied', () => {
    expect(read(lineupOf('swiss', 5), '1>3 2=4 5 1>5 3>2 4')).toEqual([
      ['1', 1, 2, 2],
      ['4', 2, 1.5, 0.5],
      ['3', 3, 1, 2.5],
      ['5', 4, 1, 2],
      ['2', 5, 0.5, 2.5],
    ]);
  });
});

it('seeds by rating, then by order of entry', () => {
  const ratings = { a: 1000, b: 1016, c: 1000 + 1e-9, d: 984 };
  expect(seedByRating(['d', 'a', 'c', 'b'], (id) => ratings[id])).toEqual(['b', 'a', 'c', 'd']);
});

it('calls a Round Robin match ready once both players have finished their earlier ones', () => {
  const matches = openingMatches(lineupOf('round_robin', 6));
  expect(readyMatches(matches)).toEqual(inRound(matches, 1));
});

it.each(TOURNAMENT_FORMATS)('a %s ends with a champion who stayed, whoever leaves and when', (format) => {
  const moves = fc.array(fc.nat(40), { minLength: 80, maxLength: 80 });
  fc.assert(
    fc.property(fc.integer({ min: 4, max: 11 }), moves, (size, plan) => {
      const lineup = lineupOf(format, size);
      let matches = openingMatches(lineup);
      for (let match; (match = matches.find(isPending));) {
        const move = plan.pop();
        const leaver = lineup.seeds.filter((id) => !lineup.withdrawn.includes(id))[move];
        if (leaver) lineup.withdrawn.push(leaver);
        const known = matches.length;
        matches = leaver
          ? withMatchesDue(lineup, matches)
          : withResult(lineup, matches, match, resultOf(lineup, match, move % 3));
        const toPlay =
          format === 'swiss'
            ? [...matches.filter(isPending), ...matches.slice(known)]
            : matches.filter(isPending);
        expect(toPlay.flatMap(playersIn).filter((id) => lineup.withdrawn.includes(id))).toEqual([]);
      }
      const champions = championsOf(lineup, matches);
      expect(champions).not.toEqual([]);
      expect(champions.filter((id) => lineup.withdrawn.includes(id))).toEqual([]);
    }),
    { seed: 6, numRuns: 150 },
  );
});

it("counts a Swiss round's bye only once that round is under way", () => {
  const lineup = lineupOf('swiss', 5);
  let matches = openingMatches(lineup);
  const totals = [1, 2, 3].map(() => {
    const match = matches.find(isPending);
    matches = withResult(lineup, matches, match, resultOf(lineup, match, 0));
    return tableOf(lineup, matches).reduce((sum, row) => sum + row.points, 0);
  });
  expect(totals).toEqual([2, 3, 5]);
});
