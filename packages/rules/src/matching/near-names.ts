import { countTypos } from './count-typos';
import { spellingsOf, wordsOf } from './spellings';

/** Shorter names that differ by a letter, such as Ben and Ken, are usually different. */
const LENGTH_FOR_ONE_TYPO = 5;
const LENGTH_FOR_TWO_TYPOS = 10;

function areSpeltNearly(one: string, other: string): boolean {
  // A sequel or an edition differs by its number alone.
  if (one.replace(/\D/g, '') !== other.replace(/\D/g, '')) return false;
  const length = Math.max(one.length, other.length);
  const limit = Number(length >= LENGTH_FOR_ONE_TYPO) + Number(length >= LENGTH_FOR_TWO_TYPOS);
  return countTypos(one, other, limit).whole <= limit;
}

const spellingsOfName = (name: string): string[] => spellingsOf(wordsOf(name));

/** Whether two names are likely to be one name, typed twice. */
export function isNearName(one: string, other: string): boolean {
  const others = spellingsOfName(other);
  return spellingsOfName(one).some((spelling) => others.some((theirs) => areSpeltNearly(spelling, theirs)));
}

/** Finds the items with a near name. It compares only names that become equal when each drops a letter. */
export function indexByNearName<Item extends { name: string }>(
  items: readonly Item[],
): (name: string) => Item[] {
  const keysOf = (name: string): string[] =>
    spellingsOfName(name).flatMap((text) => [
      text,
      ...text.split('').map((_, at) => text.slice(0, at) + text.slice(at + 1)),
    ]);
  const byKey = new Map<string, Set<Item>>();
  for (const item of items) {
    for (const key of keysOf(item.name)) byKey.set(key, (byKey.get(key) ?? new Set<Item>()).add(item));
  }
  return (name) =>
    [...new Set(keysOf(name).flatMap((key) => [...(byKey.get(key) ?? [])]))].filter((item) =>
      isNearName(item.name, name),
    );
}
