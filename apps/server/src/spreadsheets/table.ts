import { foldText } from '@tracker/rules';

export const HEADER_SEARCH_LINES = 50;
const TOTAL_LABEL = /^(grand )?totals?:?$/i;
const CODE_FENCE = '```';

export interface Row {
  /** The line of the file on which the row starts, counted from 1. */
  line: number;
  cells: string[];
}

export interface Table {
  headings: string[];
  rows: Row[];
}

/** How much a row looks like the header. Zero rules it out. */
export type HeaderScore = (cells: readonly string[]) => number;

/** `known` spells headings without case, accents, spaces or punctuation. Where a file has several, the earlier there wins. */
export function findColumns<Column extends string>(
  known: Record<Column, readonly string[]>,
  cells: readonly string[],
): Map<Column, number> {
  const headings = cells.map((cell) => foldText(cell).replace(/[^\p{L}\p{N}]/gu, ''));
  const columns = new Map<Column, number>();
  for (const column of Object.keys(known) as Column[]) {
    const heading = known[column].find((candidate) => headings.includes(candidate));
    if (heading !== undefined) columns.set(column, headings.indexOf(heading));
  }
  return columns;
}

/** The best of the candidates, so that a title such as "Game" loses to the real header. */
export function likeliestHeader<Candidate extends { cells: string[] }>(
  candidates: Candidate[],
  scoreOf: HeaderScore,
): Candidate | undefined {
  return candidates
    .map((candidate) => ({ candidate, score: scoreOf(candidate.cells) }))
    .filter(({ score }) => score > 0)
    .sort((a, b) => b.score - a.score)[0]?.candidate;
}

/** The first row is the header. Empty rows, repeated headers and a total are left out. */
export function toTable([header, ...below]: Row[]): Table {
  const headings = header?.cells ?? [];
  const rows = below.filter(({ cells }) => {
    const isHeader = headings.every((heading, index) => heading === cells[index]);
    return cells.some(Boolean) && !isHeader && cells[0] !== CODE_FENCE;
  });
  if (TOTAL_LABEL.test(rows.at(-1)?.cells.find(Boolean) ?? '')) rows.pop();
  return { headings, rows };
}

export function tidyCell(cell: string): string {
  return cell.replace(/[\u200B\uFEFF]/g, '').trim();
}

export function oneLine(text: string): string {
  return text.replace(/[\s\p{Cc}]+/gu, ' ').trim();
}
