export const START_RATING = 1000;
export const K_FACTOR = 32;
/** A rating with fewer plays behind it is flagged as "early days". */
export const SETTLED_PLAYS = 5;

export const LABELS = ['favourite', 'even', 'underdog'] as const;
export type Label = (typeof LABELS)[number];

export interface Odds {
  label: Label;
  winChance: number;
}

export function pairChance(rating: number, opponentRating: number): number {
  // 10 ** x, which is several times slower, and a large table needs thousands.
  return 1 / (1 + Math.exp((Math.LN10 * (opponentRating - rating)) / 400));
}

// The slack keeps exactly 45% and 55% even for both players: 1 - 0.55 is just under 0.45 in floating point.
const EVEN_MARGIN = 0.05 + 1e-12;

export function labelOf(chance: number): Label {
  if (Math.abs(chance - 0.5) <= EVEN_MARGIN) return 'even';
  return chance > 0.5 ? 'favourite' : 'underdog';
}

/** The mean of one seat's chances against each other seat. */
export function meanChance(rating: number, table: readonly number[]): number {
  let sum = 0;
  for (const other of table) sum += pairChance(rating, other);
  // The table includes the player, whose chance against their own rating is one half.
  return (sum - 0.5) / (table.length - 1);
}

/** The label and win chance of a player with `rating`, at a table that includes them. */
export function oddsAt(rating: number, table: readonly number[]): Odds {
  const relativeStrength = table.reduce((sum, other) => sum + 10 ** ((other - rating) / 400), 0);
  return { label: labelOf(meanChance(rating, table)), winChance: 1 / relativeStrength };
}

/** A player's mean result at a table: 1 against each player beaten, one half against each on their side. */
export function meanResult(isWinner: boolean, winners: number, players: number): number {
  const losers = players - winners;
  return (isWinner ? losers + (winners - 1) / 2 : (losers - 1) / 2) / (players - 1);
}

export function ratingChange(result: number, chance: number): number {
  return K_FACTOR * (result - chance);
}

/** What a player takes from the other by winning a two-player session. */
export function gainFromWin(rating: number, opponentRating: number): number {
  return ratingChange(1, pairChance(rating, opponentRating));
}

/** How many straight wins against the opponent give a player a new label, and which. A favourite has none. */
export function winsToNextLabel(
  rating: number,
  opponentRating: number,
): { wins: number; label: Label } | null {
  const start = labelOf(pairChance(rating, opponentRating));
  if (start === 'favourite') return null;
  let gap = rating - opponentRating;
  for (let wins = 1; ; wins++) {
    gap += 2 * gainFromWin(gap, 0);
    const label = labelOf(pairChance(gap, 0));
    if (label !== start) return { wins, label };
  }
}

/** A chance as a percentage to one decimal. Rounding the larger side makes a pair's figures add up to 100. */
export function chancePercent(chance: number): number {
  const tenths = chance >= 0.5 ? Math.round(chance * 1000) : 1000 - Math.round((1 - chance) * 1000);
  return tenths / 10;
}
