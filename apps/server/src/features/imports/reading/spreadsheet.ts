import { ensure, nameKey } from '@tracker/rules';
import { Refusal } from '../../../refusal';
import type { Row, Table } from '../../../spreadsheets/table';
import { isBlank, readDuration, readFlag } from './cells';
import { readDateColumn } from './dates';
import { checkPlayCount, excerptOf, keyOf, readName, skipReasonOf, uuidIn } from './plays';
import type { FileGame, FileName, FilePlay, PlayFile, ReadOptions } from './plays';
import { shapeOf } from './shapes';
import type { Shape } from './shapes';
import { columnsMissing, Sheet } from './sheet';
import type { Column } from './sheet';

type Details = Pick<FilePlay, 'uuid' | 'cooperative' | 'isIgnored' | 'durationMin' | 'notes' | 'leftovers'>;

function detailsOf(sheet: Sheet, rows: Row[], unplacedScores: string[] = []): Details {
  const filled = (column: Column): string[] => rows.map((row) => sheet.cell(row, column)).filter(Boolean);
  const leftovers =
    unplacedScores.length > 0 ? [`${sheet.heading('score')}: ${unplacedScores.join(', ')}`] : [];
  function read<Value>(column: Column, readCell: (cell: string) => Value): Value | undefined {
    const [cell = ''] = filled(column);
    if (isBlank(cell)) return undefined;
    const value = readCell(cell);
    if (value === undefined || Number.isNaN(value)) leftovers.push(`${sheet.heading(column)}: ${cell}`);
    return value;
  }
  return {
    leftovers,
    uuid: uuidIn(filled('sessionId')[0] ?? ''),
    cooperative: read('cooperative', readFlag),
    isIgnored: read('counted', readFlag) === false,
    durationMin: read('duration', readDuration) || 0,
    notes: [...new Set(filled('notes'))].join('\n'),
  };
}

function unusedColumns({ table, columns }: Sheet, { unread, playerColumns = [] }: Shape): string[] {
  const used = new Set([
    ...[...columns].flatMap(([column, index]) => (unread.includes(column) ? [] : index)),
    ...playerColumns.flatMap(({ isPlayer, index }) => (isPlayer ? index : [])),
  ]);
  return table.headings.flatMap((heading, index) =>
    used.has(index) || !table.rows.some(({ cells }) => cells[index])
      ? []
      : excerptOf(heading) || `#${index + 1}`,
  );
}

/** Reads the first table that has a date and a game. */
export function readSpreadsheet(tables: Table[], options: ReadOptions): PlayFile {
  const [sheet = new Sheet({ headings: [], rows: [] })] = tables
    .map((table) => new Sheet(table))
    .sort((a, b) => a.missingHeadings.length - b.missingHeadings.length);
  if (sheet.missingHeadings.length > 0) throw columnsMissing(...sheet.missingHeadings);
  if (sheet.table.rows.length === 0) throw new Refusal('import_no_plays');
  const shape = shapeOf(sheet, options.columns);
  checkPlayCount(shape.plays.length);
  const dates = readDateColumn(
    shape.plays.map(([row]) => sheet.cell(row, 'date')),
    options,
  );

  const players = new Map<string, FileName>();
  const games = new Map<string, FileGame>();
  const playerKeyOf = (name: string): string =>
    ensure(players, nameKey(name), () => ({ name, key: keyOf('player', nameKey(name)) })).key;
  function gameKeyOf(row: Row): string {
    const name = readName(sheet.cell(row, 'game'));
    if (!name) return '';
    const game = ensure(games, nameKey(name), (): FileGame => ({
      name,
      key: keyOf('game', nameKey(name)),
      owned: true,
    }));
    game.lowestWins ??= readFlag(sheet.cell(row, 'lowestWins'));
    return game.key;
  }

  const plays: FilePlay[] = [];
  const skipped: PlayFile['skipped'] = [];
  for (const rows of shape.plays) {
    const [row] = rows;
    const { seats, winners, unplacedScores } = shape.lineupOf(rows);
    const winnerNames = new Set(winners.map(nameKey));
    const play: FilePlay = {
      ...detailsOf(sheet, rows, unplacedScores),
      place: row.line,
      gameKey: gameKeyOf(row),
      playedAt: dates.get(sheet.cell(row, 'date')) ?? NaN,
      seats: seats.map(({ name, score, team = '' }) => ({
        playerKey: playerKeyOf(name),
        isWinner: winnerNames.has(nameKey(name)),
        score: isBlank(score) ? '' : score,
        team: isBlank(team) ? '' : team,
      })),
    };
    for (const { name } of seats) winnerNames.delete(nameKey(name));
    const code = skipReasonOf(play, options.now) ?? (winnerNames.size > 0 ? 'winner_absent' : undefined);
    if (code)
      skipped.push({
        code,
        place: row.line,
        excerpt: excerptOf(sheet.cell(row, 'date'), sheet.cell(row, 'game')),
      });
    else plays.push(play);
  }
  if (Number(plays.at(-1)?.playedAt) < Number(plays[0]?.playedAt)) plays.reverse();
  return {
    skipped,
    format: 'spreadsheet',
    plays: plays.sort((a, b) => a.playedAt - b.playedAt),
    players: [...players.values()],
    games: [...games.values()],
    namesWinners: sheet.columns.has('winner'),
    unusedColumns: unusedColumns(sheet, shape),
    playerColumns: shape.playerColumns ?? [],
  };
}
