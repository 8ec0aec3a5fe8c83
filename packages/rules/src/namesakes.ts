import { cutText } from './contract/fields';
import { nameKey } from './text';

/** Gives names that differ from all those given before: "Sam", then "Sam (2)". */
export function createNamer(maxLength: number): (name: string) => string {
  const given = new Set<string>();
  return (name) => {
    let distinct = cutText(name, maxLength);
    for (let number = 2; given.has(nameKey(distinct)); number++) {
      const suffix = ` (${number})`;
      distinct = cutText(name, maxLength - suffix.length) + suffix;
    }
    given.add(nameKey(distinct));
    return distinct;
  };
}
