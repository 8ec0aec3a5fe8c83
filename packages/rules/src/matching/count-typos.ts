export interface Typos {
  /** Typos between the typed text and the whole target. */
  whole: number;
  /** Typos between the typed text and the closest beginning of the target. */
  prefix: number;
}

const TOO_MANY: Typos = { whole: Infinity, prefix: Infinity };

// Reused between calls: one search compares the query with thousands of names.
let table = new Int32Array(0);

/**
 * Counts added, dropped, wrong and swapped letters, giving Infinity above `limit`.
 * MiniSearch's own distance counts a swap as two typos and cannot combine typos with a prefix.
 */
export function countTypos(typed: string, target: string, limit: number): Typos {
  if (target.length < typed.length - limit) return TOO_MANY;
  const lastColumn = Math.min(target.length, typed.length + limit);
  const width = lastColumn + 2;
  if (table.length < (typed.length + 1) * width) table = new Int32Array((typed.length + 1) * width);
  for (let column = 0; column <= limit && column <= lastColumn; column++) table[column] = column;
  table[Math.min(limit, lastColumn) + 1] = limit + 1;

  let best = 0;
  for (let row = 1; row <= typed.length; row++) {
    // Cells further than `limit` from the diagonal are over the limit, so only their edge is written.
    const from = Math.max(1, row - limit);
    const to = Math.min(lastColumn, row + limit);
    best = table[row * width + from - 1] = row;
    table[row * width + to + 1] = limit + 1;
    const letter = typed.charCodeAt(row - 1);
    for (let column = from; column <= to; column++) {
      const cell = row * width + column;
      const wanted = target.charCodeAt(column - 1);
      let typos = Math.min(
        (table[cell - width - 1] ?? 0) + (letter === wanted ? 0 : 1),
        (table[cell - width] ?? 0) + 1,
        (table[cell - 1] ?? 0) + 1,
      );
      const canSwap = row > 1 && column > 1;
      if (canSwap && letter === target.charCodeAt(column - 2) && wanted === typed.charCodeAt(row - 2)) {
        typos = Math.min(typos, (table[cell - 2 * width - 2] ?? 0) + 1);
      }
      table[cell] = typos;
      best = Math.min(best, typos);
    }
    if (best > limit) return TOO_MANY;
  }
  const whole = lastColumn === target.length ? (table[typed.length * width + lastColumn] ?? 0) : Infinity;
  return { whole: whole <= limit ? whole : Infinity, prefix: best };
}
