import { IMPORT_MAX_UNZIPPED_BYTES } from '@tracker/rules';
import { Refusal } from '../refusal';
import { HEADER_SEARCH_LINES, likeliestHeader, tidyCell, toTable } from './table';
import type { HeaderScore, Table } from './table';

/** A cell as it would be typed. A date at midnight has no time, and one before 1905 is a time alone. */
function textOf(cell: unknown): string {
  if (!(cell instanceof Date)) return tidyCell(String(cell ?? ''));
  const rounded = new Date(Math.round(cell.getTime() / 1000) * 1000);
  const [day = '', time = ''] = (rounded.toJSON() ?? '').split(/[T.]/);
  if (rounded.getUTCFullYear() < 1905) return time;
  return time === '00:00:00' ? day : `${day} ${time}`;
}

/** Each sheet of an .xlsx file that has a header. */
export async function readWorkbook(bytes: Uint8Array, scoreOf: HeaderScore): Promise<Table[]> {
  // Loaded here, since loading them takes longer than reading a small file of another kind.
  const { unzipSync } = await import('fflate');
  const { default: readSheets } = await import('read-excel-file/universal');
  let unzipped = 0;
  // Unpacks nothing. No entry is later unpacked past the size that it states here.
  unzipSync(bytes, {
    filter({ size, originalSize }) {
      unzipped += Math.max(size, originalSize);
      return false;
    },
  });
  if (unzipped > IMPORT_MAX_UNZIPPED_BYTES) throw new Refusal('import_unzipped_too_large');

  return (await readSheets(new Blob([bytes]))).flatMap(({ data }) => {
    const rows = data.map((cells, index) => ({ line: index + 1, cells: cells.map(textOf) }));
    const header = likeliestHeader(rows.slice(0, HEADER_SEARCH_LINES), scoreOf);
    return header ? toTable(rows.slice(header.line - 1)) : [];
  });
}
