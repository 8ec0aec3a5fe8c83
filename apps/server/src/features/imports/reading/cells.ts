import { foldText } from '@tracker/rules';
import { readName } from './plays';

const SEPARATORS = [';', ',', '/', '&', '+', '\n'];
const BLANK = /^[-–—]?$/;
const YES = /^(yes|y|sim|s|true|verdadeiro|1|x|[✓✔✅☑]\uFE0F?|w|won|win|winner)$/u;
const NO = /^(no|n|nao|false|falso|0|l|lost|loss)$/;
const DURATION =
  /^(?:(?<hours>\d+(?:[.,]\d+)?) ?(?:h[a-z]*|(?<!\d\d):) ?)?(?:(?<minutes>\d+(?:[.,]\d\d?)?)(?: ?m[a-z]*\.?|'|(?<=:\d\d):\d\d)?)?$/;

export const isBlank = (cell: string): boolean => BLANK.test(cell);

/** Undefined for anything but a yes or a no. */
export function readFlag(cell: string): boolean | undefined {
  const word = foldText(cell);
  return YES.test(word) || (NO.test(word) ? false : undefined);
}

/** Minutes from "90", "90 min", "1h30" or "1:30". NaN for anything else. */
export function readDuration(cell: string): number {
  const parts = DURATION.exec(foldText(cell).replace(/^0(?=\d:)/, ''))?.groups;
  const amount = (text = '0'): number => Number(text.replace(',', '.'));
  return parts ? amount(parts.hours) * 60 + amount(parts.minutes) : NaN;
}

export function splitList(cell: string): string[] {
  const separator = SEPARATORS.find((candidate) => cell.includes(candidate));
  return (separator ? cell.split(separator) : [cell]).map((item) => item.trim());
}

export function readNames(cell: string): string[] {
  return splitList(cell)
    .map(readName)
    .filter((name) => !isBlank(name));
}

/** What follows the name in "Ana 71", "Ana: 71", "Ana - 71" or "Ana (71)". */
function scoreAfter(name: string, entry: string): string | undefined {
  const [folded, whole] = [foldText(name), foldText(entry)];
  const rest = whole.slice(folded.length);
  const runsOn = /^\p{L}/u.test(rest) || (/\d$/.test(folded) && /^\d|^$/.test(rest));
  if (!whole.startsWith(folded) || runsOn) return undefined;
  // In "Ana-71" the dash may be a minus, so it stays unreadable.
  return rest.startsWith('-') ? entry : rest.replace(/^ ?[:=]|^ [-–—] |[()]/g, '').trim();
}

/** Each player's score, and those that are nobody's for sure. */
export function dealScores(names: string[], cell: string): { scores: string[]; unplaced: string[] } {
  const longestFirst = [...names].sort((a, b) => b.length - a.length);
  const own = new Map<string, string | undefined>();
  const unnamed: string[] = [];
  for (const entry of splitList(cell)) {
    const name = longestFirst.find((candidate) => scoreAfter(candidate, entry) !== undefined);
    if (name === undefined || own.has(name)) unnamed.push(entry);
    else own.set(name, scoreAfter(name, entry));
  }
  const others = names.filter((name) => !own.has(name));
  while (unnamed.length > others.length && unnamed.at(-1) === '') unnamed.pop();
  const isInOrder = unnamed.length === others.length;
  return {
    scores: names.map((name) => own.get(name) ?? (isInOrder ? unnamed[others.indexOf(name)] : '') ?? ''),
    unplaced: isInOrder ? [] : unnamed.filter((entry) => !isBlank(entry)),
  };
}
