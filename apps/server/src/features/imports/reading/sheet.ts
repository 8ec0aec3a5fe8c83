import { Refusal } from '../../../refusal';
import { unguard } from '../../../spreadsheets/guard';
import { findColumns } from '../../../spreadsheets/table';
import type { HeaderScore, Row, Table } from '../../../spreadsheets/table';

const HEADINGS = {
  date: ['date', 'playedat', 'data'],
  game: ['game', 'jogo'],
  player: ['player', 'jogador'],
  players: ['players', 'jogadores'],
  winner: ['winner', 'winners', 'vencedor', 'vencedores'],
  score: ['score', 'scores', 'pontos'],
  team: ['team', 'equipa'],
  cooperative: ['cooperative', 'cooperativo'],
  counted: ['counted', 'conta'],
  duration: ['duration', 'length', 'durationmin', 'duracao', 'lengthmin', 'duracaomin'],
  notes: ['notes', 'notas'],
  sessionId: ['sessionid'],
  lowestWins: ['lowestwins'],
} as const;
export type Column = keyof typeof HEADINGS;

export const knownHeadings: HeaderScore = (cells) => findColumns(HEADINGS, cells).size;

export function columnsMissing(...headings: string[]): Refusal {
  return new Refusal('import_columns_missing', { facts: { columns: headings.join(', ') } });
}

/** A table of plays, whose cells are read by their column's meaning. */
export class Sheet {
  readonly columns: Map<Column, number>;

  constructor(readonly table: Table) {
    this.columns = findColumns(HEADINGS, table.headings);
  }

  get missingHeadings(): string[] {
    return [...(this.columns.has('date') ? [] : ['Date']), ...(this.columns.has('game') ? [] : ['Game'])];
  }

  heading(column: Column): string {
    return this.table.headings[this.columns.get(column) ?? -1] ?? '';
  }

  cell({ cells }: Row, column: Column): string {
    const index = this.columns.get(column);
    return index === undefined ? '' : unguard(cells[index] ?? '');
  }
}
