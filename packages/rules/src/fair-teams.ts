/** Enough to try every split of 12 players, and every two-team split of 18. */
const MAX_PLACEMENTS = 500_000;

interface Team {
  size: number;
  /** Positions in the list of ratings. */
  seats: number[];
}

/**
 * The team, from 1, of each player: sizes differ by one at most, and mean ratings as little as possible.
 * At a table too large to try every split, no swap of two players would improve it.
 */
export function fairTeams(ratings: readonly number[], teamCount: number): number[] {
  function gapOf(teamOf: readonly number[]): number {
    const means = teams.map(
      ({ size }, team) =>
        ratings.reduce((sum, rating, seat) => (teamOf[seat] === team ? sum + rating : sum), 0) / size,
    );
    return Math.max(...means) - Math.min(...means);
  }
  let best = ratings.map((_, seat) => seat % teamCount);
  const teams = [...new Set(best)].map((team): Team => ({
    size: best.filter((other) => other === team).length,
    seats: [],
  }));
  let bestGap = gapOf(best);

  function consider(teamOf: number[]): boolean {
    const gap = gapOf(teamOf);
    if (gap >= bestGap) return false;
    [best, bestGap] = [[...teamOf], gap];
    return true;
  }

  let placements = 0;
  function placeNext(teamOf: number[]): void {
    if (teamOf.length === ratings.length) return void consider(teamOf);
    teams.forEach(({ size, seats }, team) => {
      // Empty teams of one size are interchangeable, so only the first is tried.
      const isRepeat = teams[team - 1]?.size === size && teams[team - 1]?.seats.length === 0;
      if (seats.length === size || isRepeat || ++placements > MAX_PLACEMENTS) return;
      seats.push(teamOf.push(team) - 1);
      placeNext(teamOf);
      seats.pop();
      teamOf.pop();
    });
  }
  placeNext([]);

  const swapped = (one: number, other: number): number[] =>
    best.map((team, seat) => best[seat === one ? other : seat === other ? one : seat] ?? team);
  for (let hasImproved = true; hasImproved;) {
    hasImproved = ratings.some((_, one) => ratings.some((_, other) => consider(swapped(one, other))));
  }
  return best.map((team) => team + 1);
}
