import type { CatalogueGame } from '@tracker/rules';
import { readCsv } from '../../spreadsheets/csv';
import { findColumns, HEADER_SEARCH_LINES, oneLine } from '../../spreadsheets/table';
import type { Row } from '../../spreadsheets/table';
import { HEADINGS } from './columns';
import type { Column, Columns } from './columns';
import { externalIdOf } from './external-id';

const MAX_NAME_LENGTH = 200;
const UNKNOWN = /^(|-|–|—|\?|#?n\/?a|nan|null|none|unknown)$/i;
const YES = /^(yes|y|true|1|x)$/i;
const NO = /^(no|n|false|0)$/i;
const COOPERATIVE_MECHANIC = /(^|[,;|/'"[])\s*co-?operative (game|play)/i;
// Spreadsheets write 1200 as "1,200", "1.200", "1 200" or "1200.00". No column here takes fractions.
const WHOLE_NUMBER = /^([-+]?(?:[1-9]\d{0,2}(?:[,. '’]\d{3})+|\d+))(?:[.,]0{1,2})?$/;

const NUMBER_COLUMNS = {
  year: { label: 'Year', min: -9999, max: 9999 },
  minPlayers: { label: 'Min Players', min: 0, max: 9999 },
  maxPlayers: { label: 'Max Players', min: 0, max: 9999 },
  playTimeMin: { label: 'Play Time', min: 0, max: 999_999 },
} as const;

/** Reads a CSV list of games in file order. Throws an Error that names the line, the value and the fix. */
export function readCatalogue(text: string): CatalogueGame[] {
  const table = readCsv(text, (cells) => {
    const known = findColumns(HEADINGS, cells);
    return known.has('name') ? known.size : 0;
  });
  if (!table) {
    throw new Error(
      `No "Name" column in the first ${HEADER_SEARCH_LINES} lines. ` +
        'Start the file with a header such as: Name,Year,Min Players,Max Players,Play Time,Cooperative',
    );
  }
  const { headings, rows } = table;
  const columns = findColumns(HEADINGS, headings);
  if (rows.length === 0) throw new Error('There are no games below the header. Add one game per line.');
  return rows.map((row) => readGame(row, columns));
}

function readGame({ line, cells }: Row, columns: Columns): CatalogueGame {
  const cell = (column: Column): string => oneLine(cells[columns.get(column) ?? -1] ?? '');
  const number = (column: keyof typeof NUMBER_COLUMNS): number | null =>
    readNumber(cell(column), column, line);

  const name = readName(cell('name'), line);
  const year = number('year');
  const minPlayers = number('minPlayers');
  const maxPlayers = number('maxPlayers');
  if (minPlayers !== null && maxPlayers !== null && minPlayers > maxPlayers) {
    throw new Error(
      `Line ${line}: Min Players (${minPlayers}) is above Max Players (${maxPlayers}). Correct one of them.`,
    );
  }
  return {
    externalId: externalIdOf(name, year),
    name,
    year,
    minPlayers,
    maxPlayers,
    playTimeMin: number('playTimeMin'),
    cooperative: readCooperative(cell('cooperative'), line) ?? COOPERATIVE_MECHANIC.test(cell('mechanics')),
  };
}

function readName(value: string, line: number): string {
  if (value === '') throw new Error(`Line ${line}: Name is empty. Add the name or delete the line.`);
  const name = value.normalize('NFC');
  if (name.length > MAX_NAME_LENGTH) {
    throw badValue(line, 'Name', name, `Shorten it to ${MAX_NAME_LENGTH} characters or fewer.`);
  }
  return name;
}

function readNumber(value: string, column: keyof typeof NUMBER_COLUMNS, line: number): number | null {
  if (UNKNOWN.test(value)) return null;
  const { label, min, max } = NUMBER_COLUMNS[column];
  const bare = column === 'playTimeMin' ? value.replace(/ ?min(ute)?s?\.?$/i, '') : value;
  const digits = WHOLE_NUMBER.exec(bare.replace('−', '-'))?.[1];
  const number = Number(digits?.replace(/[^-\d]/g, ''));
  if (!(number >= min && number <= max)) {
    throw badValue(line, label, value, `Write one whole number from ${min} to ${max}, or leave it empty.`);
  }
  // BoardGameGeek writes 0 where it has no figure.
  return number === 0 ? null : number;
}

function readCooperative(value: string, line: number): boolean | null {
  if (UNKNOWN.test(value)) return null;
  if (YES.test(value)) return true;
  if (NO.test(value)) return false;
  throw badValue(line, 'Cooperative', value, 'Write yes or no, or leave it empty.');
}

function badValue(line: number, label: string, value: string, fix: string): Error {
  const shown = value.length > 40 ? `${value.slice(0, 40)}…` : value;
  return new Error(`Line ${line}: ${label} is "${shown}". ${fix}`);
}
