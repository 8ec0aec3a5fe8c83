// The three ways in which a spreadsheet says who played and who won.
import { nameKey, readScore } from '@tracker/rules';
import type { ImportPreview } from '@tracker/rules';
import { unguard } from '../../../spreadsheets/guard';
import type { Row } from '../../../spreadsheets/table';
import { dealScores, isBlank, readFlag, readNames } from './cells';
import { readName } from './plays';
import { columnsMissing } from './sheet';
import type { Column, Sheet } from './sheet';

export interface Lineup {
  seats: { name: string; score: string; team?: string }[];
  winners: string[];
  unplacedScores?: string[];
}

export interface Shape {
  /** The rows of each play. */
  plays: [Row, ...Row[]][];
  lineupOf: (rows: [Row, ...Row[]]) => Lineup;
  /** Known columns that mean nothing in this shape. */
  unread: Column[];
  playerColumns?: ImportPreview['playerColumns'];
}

/** A cell that is one player's whole name is not split, even if the name holds a separator. */
function winnersIn(cell: string, names: string[]): string[] {
  return names.some((name) => nameKey(name) === nameKey(cell)) ? [cell] : readNames(cell);
}

function rowForEachResult(sheet: Sheet): Shape {
  const plays: Shape['plays'] = [];
  const byId = new Map<string, Row[]>();
  let open: { rows: Row[]; sitting: string; seated: Set<string> } | undefined;
  for (const row of sheet.table.rows) {
    const id = sheet.cell(row, 'sessionId').toLowerCase();
    const sitting = id || `${sheet.cell(row, 'date')}\n${nameKey(sheet.cell(row, 'game'))}`;
    const player = nameKey(sheet.cell(row, 'player'));
    if (open?.sitting !== sitting || open.seated.has(player)) open = undefined;
    const rows = id ? byId.get(id) : open?.rows;
    if (rows) {
      rows.push(row);
      open?.seated.add(player);
      continue;
    }
    const started: [Row] = [row];
    plays.push(started);
    byId.set(id, started);
    open = { rows: started, sitting, seated: new Set([player]) };
  }

  function lineupOf(rows: Row[]): Lineup {
    const seats = rows
      .map((row) => ({
        name: readName(sheet.cell(row, 'player')),
        score: sheet.cell(row, 'score'),
        team: nameKey(sheet.cell(row, 'team')),
        winner: sheet.cell(row, 'winner'),
      }))
      .filter(({ name }) => name);
    const winners = seats.flatMap(({ name, winner }) => {
      const hasWon = readFlag(winner);
      return hasWon === undefined ? winnersIn(winner, [name]) : hasWon ? name : [];
    });
    return { seats, winners };
  }
  return { plays, lineupOf, unread: ['players'] };
}

function rowForEachPlay(sheet: Sheet): Shape {
  function lineupOf([row]: [Row, ...Row[]]): Lineup {
    const names = readNames(sheet.cell(row, 'players'));
    const { scores, unplaced } = dealScores(names, sheet.cell(row, 'score'));
    return {
      seats: names.map((name, at) => ({ name, score: scores[at] ?? '' })),
      winners: winnersIn(sheet.cell(row, 'winner'), names),
      unplacedScores: unplaced,
    };
  }
  return { plays: sheet.table.rows.map((row) => [row]), lineupOf, unread: ['team'] };
}

/** Here 0 and 1 are scores, not a no and a yes. */
const markIn = (cell: string): boolean | undefined => (/\d/.test(cell) ? undefined : readFlag(cell));

function holdsMostlyResults(cells: string[]): boolean {
  const filled = cells.filter((cell) => !isBlank(cell));
  const other = filled.filter(
    (cell) => markIn(cell) === undefined && readScore(cell).problem === 'score_unreadable',
  );
  return filled.length > 0 && other.length <= filled.length / 2;
}

function columnForEachPlayer(sheet: Sheet, ticked: number[] | undefined): Shape {
  const { headings, rows } = sheet.table;
  const known = [...sheet.columns.values()];
  const playerColumns = headings
    .map((heading, index) => ({ index, heading: readName(unguard(heading)) }))
    .filter(({ index, heading }) => heading && !known.includes(index))
    .map(({ index, heading }) => ({
      index,
      heading,
      isPlayer: ticked?.includes(index) ?? holdsMostlyResults(rows.map(({ cells }) => cells[index] ?? '')),
    }));
  const names = playerColumns.map(({ heading }) => heading);
  const winnersOf = (row: Row): string[] => winnersIn(sheet.cell(row, 'winner'), names);
  const winners = new Set(rows.flatMap(winnersOf).map(nameKey));
  const players = playerColumns.filter(({ isPlayer }) => isPlayer);
  const hasPlayers =
    winners.size > 0 ? names.some((name) => winners.has(nameKey(name))) : ticked || players.length > 0;
  if (!hasPlayers) throw columnsMissing('Players');

  function lineupOf([row]: [Row, ...Row[]]): Lineup {
    const seats = players.flatMap(({ index, heading: name }) => {
      const cell = row.cells[index] ?? '';
      if (isBlank(cell) || markIn(cell) === false) return [];
      return { name, score: markIn(cell) ? '' : unguard(cell) };
    });
    return { seats, winners: winnersOf(row) };
  }
  return { plays: rows.map((row) => [row]), lineupOf, playerColumns, unread: ['score', 'team'] };
}

export function shapeOf(sheet: Sheet, ticked: number[] | undefined): Shape {
  if (sheet.columns.has('player')) return rowForEachResult(sheet);
  return sheet.columns.has('players') ? rowForEachPlay(sheet) : columnForEachPlayer(sheet, ticked);
}
