import { setImmediate as yieldToOthers } from 'node:timers/promises';
import { rankOf, toInstant } from '@tracker/rules';
import type { Step } from '@tracker/rules';
import { stringify } from 'csv-stringify/sync';
import type { Database } from '../../database/tables';
import type { GroupView } from '../stats/group-view';

const SESSIONS_PER_CHUNK = 200;
const COLUMNS = [
  'session_id',
  'played_at',
  'game',
  'cooperative',
  'duration_min',
  'player',
  'score',
  'winner',
  'rank',
  'notes',
  'team',
  'counted',
  'lowest_wins',
];

// A spreadsheet would turn 007 into 7, 1e3 into 1000 and 3-1 into a date. It shows 1830 as it is.
const LIKE_A_NUMBER = /^[(.$€£]?\d[\d\s.,:/%)e+-]*$/i;
const PLAIN_NUMBER = /^[1-9]\d{0,10}$/;

function asText(text: string): string {
  return LIKE_A_NUMBER.test(text) && !PLAIN_NUMBER.test(text) ? `'${text}` : text;
}

const yesOrNo = (value: boolean): string => (value ? 'yes' : 'no');

async function readRows(db: Database, view: GroupView, steps: Step[]): Promise<unknown[][]> {
  const ids = steps.map((step) => step.id);
  const stored = await db
    .selectFrom('sessions')
    .select(['id', 'duration_min', 'notes'])
    .where('id', 'in', ids)
    .execute();
  const details = new Map(stored.map((session) => [session.id, session]));
  return steps.flatMap((step) => {
    const game = view.game(step.gameId);
    const detail = details.get(step.id);
    const session = [step.id, toInstant(step.playedAt), asText(game.name), yesOrNo(step.cooperative)];
    return step.results.map((result) => [
      ...session,
      detail?.duration_min,
      asText(view.roster.get(result.playerId).name),
      result.score,
      yesOrNo(result.isWinner),
      rankOf(result, step.results, Boolean(game.lowest_wins)),
      asText(detail?.notes ?? ''),
      result.team,
      yesOrNo(step.counted),
      yesOrNo(Boolean(game.lowest_wins)),
    ]);
  });
}

async function* chunksOf(db: Database, view: GroupView, steps: Step[]): AsyncGenerator<string> {
  // Without the byte-order mark, Excel misreads accents.
  yield stringify([COLUMNS], { bom: true, record_delimiter: 'windows' });
  for (let start = 0; start < steps.length; start += SESSIONS_PER_CHUNK) {
    const rows = await readRows(db, view, steps.slice(start, start + SESSIONS_PER_CHUNK));
    yield stringify(rows, { escape_formulas: true, quoted_match: /[;\t\r\n]/, record_delimiter: 'windows' });
    await yieldToOthers();
  }
}

/** One row for each result, oldest first. Sessions logged during the download are left out. */
export function sessionsCsv(db: Database, view: GroupView): AsyncGenerator<string> {
  return chunksOf(db, view, [...view.standings.steps]);
}
