import { CsvError, parse } from 'csv-parse/sync';
import { Refusal } from '../refusal';
import { HEADER_SEARCH_LINES, likeliestHeader, tidyCell, toTable } from './table';
import type { HeaderScore, Row, Table } from './table';

const DELIMITERS = [',', ';', '\t', '|'];

/** Finds the header under any title rows. Undefined if there is none. */
export function readCsv(text: string, scoreOf: HeaderScore): Table | undefined {
  const lines = text.replace(/^\uFEFF/, '').split(/\r\n?|\n/);
  const candidates = lines
    .slice(0, HEADER_SEARCH_LINES)
    .flatMap((line, index) =>
      DELIMITERS.map((delimiter) => ({ index, delimiter, cells: line.split(delimiter) })),
    );
  const header = likeliestHeader(candidates, scoreOf);
  if (!header) return undefined;

  const table = toTable(readRows(lines, header.index, header.delimiter));
  const overlong = table.rows.find(({ cells }) => cells.slice(table.headings.length).some(Boolean));
  if (!overlong) return table;
  throw new Refusal('csv_row_too_long', {
    facts: { line: overlong.line, delimiter: JSON.stringify(header.delimiter) },
  });
}

function readRows(lines: string[], start: number, delimiter: string): Row[] {
  const strictly = { delimiter, record_delimiter: '\n', ltrim: true };
  const rows: Row[] = [];
  let line = start + 1;
  try {
    parse(lines.slice(start).join('\n'), {
      ...strictly,
      relax_column_count: true,
      relax_quotes: true,
      on_record: (cells, { lines: read }) => {
        // With relaxed quotes, a quote left open would silently swallow the lines up to the next one.
        if (cells.some((cell) => cell.startsWith('"') && cell.includes('\n')))
          parse(lines.slice(line - 1, start + read).join('\n'), strictly);
        rows.push({ line, cells: cells.map(tidyCell) });
        line = start + read + 1;
        return null;
      },
    });
  } catch (error) {
    throw error instanceof CsvError ? new Refusal('csv_quote_misplaced', { facts: { line } }) : error;
  }
  return rows;
}
