// A spreadsheet runs =1+1, and turns 007 into 7, 1e3 into 1000 and 3-1 into a date. It shows 1830 as it is.
const LIKE_A_FORMULA = /^[=+\-@\t\r＝＋－＠]/;
const LIKE_A_NUMBER = /^[(.$€£]?\d[\d\s.,:/%)e+-]*$/i;
const PLAIN_NUMBER = /^[1-9]\d{0,10}$/;

/** Looks past apostrophes of the text's own, so that `unguard` gives every text back as it was. */
function needsGuard(text: string): boolean {
  const bare = text.replace(/^'+/, '');
  return LIKE_A_FORMULA.test(bare) || (LIKE_A_NUMBER.test(bare) && !PLAIN_NUMBER.test(bare));
}

/** Puts an apostrophe before text that a spreadsheet would compute or convert. */
export function guard(text: string): string {
  return needsGuard(text) ? `'${text}` : text;
}

export function unguard(cell: string): string {
  return cell.startsWith("'") && needsGuard(cell) ? cell.slice(1) : cell;
}
