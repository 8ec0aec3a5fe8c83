import { foldText, fromWallClock, HOUR_MS } from '@tracker/rules';
import { Refusal } from '../../../refusal';
import type { ReadOptions } from './plays';

type DateOrder = NonNullable<ReadOptions['dateOrder']>;

const MONTHS = [
  'january janeiro',
  'february fevereiro',
  'march marco',
  'april abril',
  'may maio',
  'june junho',
  'july julho',
  'august agosto',
  'september setembro',
  'october outubro',
  'november novembro',
  'december dezembro',
].map((names) => names.split(' '));
const WEEKDAY = /^(mon|tue|wed|thu|fri|sat|sun|seg|ter|qua|qui|sex|sab|dom)[a-z]*(-feira)?/;
const FILLERS = ['st', 'nd', 'rd', 'th', 'o', 'of', 'the', 'at', 'de', 'as', 't'];
const TIME =
  /(?<=[ t,])(?<hour>\d{1,2})(?=[:h]| ?[ap]\.?m)(?:[:h](?<minute>[0-5]\d)?(?::(?<second>[0-5]\d(?:\.\d+)?))?)? ?(?:(?<half>[ap])\.?m\.?)? ?(?<utc>z|utc|gmt)?(?:(?<sign>[+-])(?<zoneHours>[01]?\d):?(?<zoneMinutes>[0-5]\d)?)?$/;
const LONGEST_DATE = 80;
const MINUTE_MS = 60_000;

/** NaN for a day that does not exist. */
function midnightOf(year: string, month: string, day: string): number {
  if (!/^(19|[2-8]\d)?\d\d$/.test(year)) return NaN;
  const fullYear = Number(year) + (year.length === 4 ? 0 : Number(year) < 70 ? 2000 : 1900);
  const isNamed = (names: string[]): boolean =>
    month.length > 2 && names.some((name) => name.startsWith(month));
  const monthIndex = /^\d/.test(month) ? Number(month) - 1 : MONTHS.findIndex(isNamed);
  const date = new Date(Date.UTC(fullYear, monthIndex, Number(day)));
  return date.getUTCMonth() === monthIndex && date.getUTCDate() === Number(day) ? date.getTime() : NaN;
}

function readDay(text: string, order: DateOrder): number {
  const spaced = text.replace(WEEKDAY, '').replace(/^(\d{4})(\d\d)(\d\d)\b/, '$1 $2 $3');
  const parts = spaced.match(/\d+|\p{L}+/gu)?.filter((part) => !FILLERS.includes(part));
  if (parts?.length !== 3) return NaN;
  const [first = '', second = '', third = ''] = parts;
  if (/^\d{4}$/.test(first)) return midnightOf(first, second, third);
  const isMonthFirst = /^\D/.test(first) || (/^\d/.test(second) && order === 'mdy');
  return isMonthFirst ? midnightOf(third, first, second) : midnightOf(third, second, first);
}

/** What a UTC clock shows at that date and time, and the offset if the text has one. */
function readWallClock(text: string, order: DateOrder): { wall: number; offset?: number } {
  if (text.length > LONGEST_DATE) return { wall: NaN };
  const folded = foldText(text);
  const time = TIME.exec(folded);
  const midnight = readDay(folded.slice(0, time?.index), order);
  const {
    hour = 12,
    minute = 0,
    second = 0,
    half,
    utc,
    sign,
    zoneHours = 0,
    zoneMinutes = 0,
  } = time?.groups ?? {};
  if (Number(hour) > (half ? 12 : 23)) return { wall: NaN };
  const hours = half ? (Number(hour) % 12) + (half === 'p' ? 12 : 0) : Number(hour);
  const wall = midnight + hours * HOUR_MS + Number(minute) * MINUTE_MS + Math.round(Number(second) * 1000);
  if (!utc && !sign) return { wall };
  return {
    wall,
    offset: (sign === '-' ? -1 : 1) * (Number(zoneHours) * HOUR_MS + Number(zoneMinutes) * MINUTE_MS),
  };
}

/** Epoch milliseconds, or NaN. A time without a zone is the importer's, and a date without a time is noon. */
export function readDate(text: string, timeZone: string, order: DateOrder = 'dmy'): number {
  const { wall, offset } = readWallClock(text, order);
  if (Number.isNaN(wall)) return NaN;
  return offset === undefined ? fromWallClock(wall, timeZone).time : wall - offset;
}

/** Reads a column's dates. One that can be read only one way settles the rest, and otherwise the importer must. */
export function readDateColumn(texts: string[], { timeZone, dateOrder }: ReadOptions): Map<string, number> {
  const dates = [...new Set(texts)].map((text) => {
    const [dmy, mdy] = [readWallClock(text, 'dmy').wall, readWallClock(text, 'mdy').wall];
    const readable: DateOrder = Number.isNaN(dmy) ? 'mdy' : 'dmy';
    const only = Number.isNaN(dmy) === Number.isNaN(mdy) ? undefined : readable;
    return { text, only, isOpen: !only && !Object.is(dmy, mdy) };
  });
  const [settled, contrary] = new Set(dates.flatMap(({ only }) => only ?? []));
  const order = (contrary ? undefined : settled) ?? dateOrder;
  const open = dates.find(({ isOpen }) => isOpen);
  if (open && !order) throw new Refusal('date_order_needed', { facts: { date: open.text } });
  return new Map(dates.map(({ text, only }) => [text, readDate(text, timeZone, only ?? order)]));
}
