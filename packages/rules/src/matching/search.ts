import SearchableMap from 'minisearch/SearchableMap';
import { countTypos } from './count-typos';
import { spellingsOf, wordsOf } from './spellings';

const MAX_QUERY_LENGTH = 200;
const MAX_TYPOS = 2;
const OPENING_LENGTH = 7;

/** The lengths from which one and two typos are forgiven. Shorter text would match almost anything. */
const TYPO_LENGTHS = { name: [3, 5], prefix: [5, 8], word: [4, 6] } as const;

/**
 * The lowest cost comes first. An item's own cost is the logarithm of its place in the list, so one typo
 * weighs as much as being about 150 times further down, and a name typed exactly beats everything.
 */
const COST = { exact: -100, typo: 5, unfinished: 2, scatteredWords: 4, inside: 12 };

interface Entry {
  place: number;
  words: string[];
  spellings: string[];
  openingLetters: number;
  obscurity: number;
}

/** Builds a search, best match first, over games or people that are listed with the most wanted first. */
export function createSearch<Item extends { name: string }>(
  items: readonly Item[],
  otherNames?: ReadonlyMap<string, string>,
): (query: string) => Item[] {
  const entries = items.map(({ name }, place) => toEntry(name, otherNames?.get(name), place));
  const entriesByWord = new SearchableMap<Entry[]>();
  for (const entry of entries) {
    for (const word of new Set(entry.words)) entriesByWord.fetch(word, () => []).push(entry);
  }

  return (query) => {
    const words = wordsOf(query.slice(0, MAX_QUERY_LENGTH));
    if (words.length === 0) return [];
    const costs = matchNames(words.join(''), entries);
    for (const [entry, cost] of matchWords(words, entriesByWord)) {
      costs.set(entry, Math.min(cost, costs.get(entry) ?? Infinity));
    }
    return Array.from(costs, ([entry, cost]) => ({ place: entry.place, cost: cost + entry.obscurity }))
      .sort((a, b) => a.cost - b.cost)
      .flatMap(({ place }) => items[place] ?? []);
  };
}

function toEntry(name: string, otherTitle: string | undefined, place: number): Entry {
  const words = wordsOf(name);
  const spellings = [...spellingsOf(words), ...(otherTitle ? spellingsOf(wordsOf(otherTitle)) : [])];
  const openings = spellings.map((spelling) => spelling.slice(0, OPENING_LENGTH + MAX_TYPOS));
  return {
    place,
    words,
    spellings,
    openingLetters: letterBits(openings.join('')),
    obscurity: Math.log(place + 10),
  };
}

/** Matches names from their first letter, ignoring spaces: "carc", "carcasone", "sushigo". */
function matchNames(typed: string, entries: readonly Entry[]): Map<Entry, number> {
  const nameLimit = typoLimit(typed, 'name');
  const prefixLimit = typoLimit(typed, 'prefix');
  const openingLetters = letterBits(typed.slice(0, OPENING_LENGTH));
  const costs = new Map<Entry, number>();
  // A few Latin letters are inside too many names. Scripts without spaces have no other way to a later word.
  const mayBeInside = !/^\w{0,3}$/.test(typed);
  for (const entry of entries) {
    if (mayBeInside && entry.spellings[0]?.includes(typed)) costs.set(entry, COST.inside);
    // Each opening letter that a name's opening lacks is a typo, which rules out most names cheaply.
    if (hasMoreBits(openingLetters & ~entry.openingLetters, nameLimit)) continue;
    let cost = Infinity;
    for (const spelling of entry.spellings) {
      const limit = spelling.length > typed.length + nameLimit ? prefixLimit : nameLimit;
      const { whole, prefix } = countTypos(typed, spelling, limit);
      cost = Math.min(cost, whole === 0 ? COST.exact : whole * COST.typo);
      if (prefix <= prefixLimit) cost = Math.min(cost, prefix * COST.typo + COST.unfinished);
    }
    if (cost < Infinity) costs.set(entry, cost);
  }
  return costs;
}

/** Matches names that hold every typed word, in any order: "terra mars", "avalon". */
function matchWords(words: readonly string[], entriesByWord: SearchableMap<Entry[]>): Map<Entry, number> {
  // Every word has to match, so looking up the longest is enough and long queries cost no more.
  const longestFirst = [...new Set(words)].sort((a, b) => b.length - a.length);
  const costs = new Map<Entry, number>();
  for (const entry of entriesWithWord(longestFirst[0] ?? '', entriesByWord)) {
    const typos = typosInWords(longestFirst, entry.words);
    if (typos <= MAX_TYPOS) costs.set(entry, typos * COST.typo + COST.scatteredWords);
  }
  return costs;
}

function entriesWithWord(typed: string, entriesByWord: SearchableMap<Entry[]>): Set<Entry> {
  const started = [...entriesByWord.atPrefix(typed).values()];
  // The index counts a swap as two typos, so it is asked for two even where one is forgiven.
  const close = typoLimit(typed, 'word') > 0 ? [...entriesByWord.fuzzyGet(typed, MAX_TYPOS).values()] : [];
  const found = new Set<Entry>();
  for (const entries of [...started, ...close.map(([entries]) => entries)]) {
    for (const entry of entries) found.add(entry);
  }
  return found;
}

function typosInWords(typedWords: readonly string[], nameWords: readonly string[]): number {
  let total = 0;
  for (const typed of typedWords) {
    if (nameWords.some((word) => word.startsWith(typed))) continue;
    const limit = typoLimit(typed, 'word');
    if (limit === 0) return Infinity;
    total += Math.min(...nameWords.map((word) => countTypos(typed, word, limit).whole));
    if (total > MAX_TYPOS) return Infinity;
  }
  return total;
}

function typoLimit(typed: string, kind: keyof typeof TYPO_LENGTHS): number {
  const [forOne, forTwo] = TYPO_LENGTHS[kind];
  if (typed.length >= forTwo) return 2;
  return typed.length >= forOne ? 1 : 0;
}

/** One bit per letter. Letters that share a bit only let more names through to the full comparison. */
function letterBits(text: string): number {
  let bits = 0;
  for (let index = 0; index < text.length; index++) bits |= 1 << (text.charCodeAt(index) % 32);
  return bits;
}

function hasMoreBits(bits: number, limit: number): boolean {
  let remaining = bits;
  for (let cleared = 0; cleared < limit; cleared++) remaining &= remaining - 1;
  return remaining !== 0;
}
