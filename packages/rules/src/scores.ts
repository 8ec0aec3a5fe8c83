export const MIN_SCORE = -9999;
export const MAX_SCORE = 99999;

export interface ScoredResult {
  score: number | null;
  isWinner: boolean;
}

export function isBetterScore(score: number, other: number, lowestWins: boolean): boolean {
  return lowestWins ? score < other : score > other;
}

export function bestScoreOf(scores: readonly (number | null)[], lowestWins: boolean): number | null {
  const given = scores.filter((score) => score !== null);
  if (given.length === 0) return null;
  return lowestWins ? Math.min(...given) : Math.max(...given);
}

/** The mean of the winners' scores, or null if none of them has one. */
export function winningScoreOf(table: readonly ScoredResult[]): number | null {
  let [sum, count] = [0, 0];
  for (const { score, isWinner } of table)
    if (isWinner && score !== null) [sum, count] = [sum + score, count + 1];
  return count > 0 ? sum / count : null;
}

/** Whether two or more scores are given, and no winner has the best. */
export function isWinnerOutscored(table: readonly ScoredResult[], lowestWins: boolean): boolean {
  const scores = table.flatMap(({ score }) => score ?? []);
  const winners = table.filter((result) => result.isWinner);
  const best = bestScoreOf(scores, lowestWins);
  return scores.length >= 2 && winners.length > 0 && !winners.some(({ score }) => score === best);
}

/** Winners are 1; the others follow by score (1, 2, 2, 4), or have no rank without one. */
export function rankOf(
  result: ScoredResult,
  table: readonly ScoredResult[],
  lowestWins: boolean,
): number | null {
  const { score, isWinner } = result;
  if (isWinner) return 1;
  if (score === null) return null;
  const ahead = table.filter(
    (other) => other.isWinner || (other.score !== null && isBetterScore(other.score, score, lowestWins)),
  );
  return ahead.length + 1;
}

export type ScoreReading =
  | { score: number | null; problem?: undefined }
  | { score?: undefined; problem: 'score_not_whole' | 'score_unreadable' | 'score_out_of_range' };

/** Reads a score as people type it: blank, negative, with spaces, or as a sum such as `117+98`, even with a `+` left over. */
export function readScore(typed: string): ScoreReading {
  const text = typed
    .normalize('NFKC')
    .replace(/[\u2010-\u2015\u2212]/g, '-')
    .trim();
  if (text === '') return { score: null };
  if (/\d[.,]|[.,]\d/.test(text)) return { problem: 'score_not_whole' };
  // "12 500" is one number, but "12 5" could be 125 or a sum that lost its sign.
  if (/\d\s+(?!\d{3}(?!\d))\d/.test(text)) return { problem: 'score_unreadable' };
  const compact = text.replace(/\s/g, '').replace(/(\d)\+$/, '$1');
  if (!/^[+-]?\d+(\+?-\d+|\+\d+)*$/.test(compact)) return { problem: 'score_unreadable' };
  const score = (compact.match(/-?\d+/g) ?? []).reduce((sum, term) => sum + Number(term), 0);
  return score >= MIN_SCORE && score <= MAX_SCORE ? { score } : { problem: 'score_out_of_range' };
}
