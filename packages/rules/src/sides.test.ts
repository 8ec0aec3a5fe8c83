import fc from 'fast-check';
import { expect, it } from 'vitest';
import { fairTeams } from './fair-teams';
import { pairChance } from './rating';
import { oddsOf } from './sides';
import { replay } from './standings/fold';
import { pairOf } from './standings/rivalry';
import { anyHistory, SEEDED } from './testing/histories';

it("a session that doesn't count changes no player's figure and no game's scores", () => {
  const keptSeats = fc.array(fc.nat(3), { minLength: 30, maxLength: 30 });
  fc.assert(
    fc.property(anyHistory, keptSeats, (history, seats) => {
      const mixed = history.map((session, at) =>
        seats[at] % 3 === 0
          ? session
          : { ...session, counted: false, results: session.results.slice(-seats[at]) },
      );
      const [all, counted] = [replay(mixed), replay(mixed.filter((session) => session.counted))];
      expect([all.players, all.favourites]).toEqual([counted.players, counted.favourites]);
      for (const [id, game] of all.games) {
        expect(game.scoreSum).toBe(counted.games.get(id)?.scoreSum ?? 0);
        expect(game.steps).toHaveLength(mixed.filter((session) => session.gameId === id).length);
      }
    }),
    { ...SEEDED, numRuns: 40 },
  );
});

it("teams change no rating, and move team-mates' sessions to their record together", () => {
  const inTeams = (session) => ({
    ...session,
    results: session.results.map((result, seat) => ({
      ...result,
      team: (result.isWinner ? 1 : 3) + (seat % 2),
    })),
  });
  const ratingsOf = ({ players }) =>
    [...players.values()].map(({ rating, games }) => [
      rating,
      [...games.values()].map((game) => game.rating),
    ]);
  fc.assert(
    fc.property(anyHistory, (history) => {
      const [plain, teamed] = [
        replay(history),
        replay(history.map((one) => (one.cooperative ? one : inTeams(one)))),
      ];
      expect(ratingsOf(teamed)).toEqual(ratingsOf(plain));
      for (const pair of plain.pairs) {
        const { shared, bothWon, winsA, playsTogether, winsTogether } = pairOf(
          teamed,
          pair.playerAId,
          pair.playerBId,
        );
        expect([shared + playsTogether, bothWon + winsTogether, winsA]).toEqual([
          pair.shared,
          pair.bothWon,
          pair.winsA,
        ]);
      }
    }),
    SEEDED,
  );
});

it("gives each player their team's odds, from its mean rating", () => {
  const seats = [
    [1200, 1],
    [1000, 1],
    [1000, 2],
  ].map(([rating, team]) => ({ rating, team }));
  expect(seats.map((seat) => oddsOf(seat, seats).label)).toEqual(['favourite', 'favourite', 'underdog']);
  expect(oddsOf(seats[1], seats).winChance).toBeCloseTo(pairChance(1100, 1000), 12);
});

function measure(ratings, teamOf, count) {
  const teams = Array.from({ length: count }, (_, team) =>
    ratings.filter((_, seat) => teamOf[seat] === team + 1),
  );
  const spread = (values) => Math.max(...values) - Math.min(...values);
  const means = teams.map((team) => team.reduce((sum, rating) => sum + rating, 0) / team.length);
  return spread(teams.map((team) => team.length)) > 1 ? Infinity : spread(means);
}

it('proposes teams that no other split of like sizes beats', () => {
  const tables = fc.array(fc.integer({ min: 800, max: 1200 }), { minLength: 3, maxLength: 7 });
  fc.assert(
    fc.property(tables, fc.constantFrom(2, 3), (ratings, count) => {
      const gaps = Array.from({ length: count ** ratings.length }, (_, split) =>
        measure(
          ratings,
          ratings.map((_, seat) => (Math.floor(split / count ** seat) % count) + 1),
          count,
        ),
      );
      expect(measure(ratings, fairTeams(ratings, count), count)).toBeCloseTo(Math.min(...gaps), 9);
    }),
    { ...SEEDED, numRuns: 60 },
  );
});

it.each([2, 4])('splits 32 players into %i teams within two rating points', (count) => {
  const ratings = Array.from({ length: 32 }, (_, seat) => 800 + ((seat * seat * 37) % 401));
  expect(measure(ratings, fairTeams(ratings, count), count)).toBeLessThan(2);
});
