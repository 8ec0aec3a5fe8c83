/** The form in which names are compared and searched: no case, accents or extra spacing. */
export function foldText(text: string): string {
  return text
    .normalize('NFKD')
    .replace(/[\u0300-\u036f]/g, '')
    .toLowerCase()
    .replace(/\s+/g, ' ')
    .trim();
}

/** Equal for two spellings of one name. */
export function nameKey(name: string): string {
  return foldText(name).replace(/ /g, '');
}

/** Plain comparison rather than a locale's, so that the server and every phone agree on an order. */
export function compareNames(a: string, b: string): number {
  const [left, right] = [foldText(a), foldText(b)];
  return left === right ? 0 : left < right ? -1 : 1;
}

/** In the order of `compareNames`, folding each name once. */
export function sortedByName<Item extends { name: string }>(items: readonly Item[]): Item[] {
  return items
    .map((item) => ({ item, key: foldText(item.name) }))
    .sort((a, b) => Number(a.key > b.key) - Number(a.key < b.key))
    .map(({ item }) => item);
}
