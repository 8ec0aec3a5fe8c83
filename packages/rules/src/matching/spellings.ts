import { foldText } from '../text';

const ARTICLES = new Set(['the', 'a', 'an']);
const NUMBER_WORDS = ['one', 'two', 'three', 'four', 'five', 'six', 'seven', 'eight', 'nine', 'ten'];
const OTHER_NUMBER_FORM = new Map(
  NUMBER_WORDS.flatMap((word, index): [string, string][] => [
    [word, String(index + 1)],
    [String(index + 1), word],
  ]),
);

/** Dots and apostrophes join ("T.I.M.E", "Can't"); other punctuation separates. */
export function wordsOf(text: string): string[] {
  const folded = foldText(text);
  const words = folded
    .replace(/['’.]/g, '')
    .replaceAll('&', ' and ')
    .match(/[\p{L}\p{M}\p{N}]+/gu);
  // A name made only of symbols must still be findable.
  return words ?? folded.split(' ').filter(Boolean);
}

/** The ways people type a name, without spaces: as it is, without its article, and "4" for "Four". */
export function spellingsOf(words: readonly string[]): string[] {
  const hasNumber = words.some((word) => OTHER_NUMBER_FORM.has(word));
  const forms = hasNumber ? [words, words.map((word) => OTHER_NUMBER_FORM.get(word) ?? word)] : [words];
  const hasArticle = words.length > 1 && ARTICLES.has(words[0] ?? '');
  const shortForms = hasArticle ? forms.map((form) => form.slice(1)) : [];
  return [...forms, ...shortForms].map((form) => form.join(''));
}
