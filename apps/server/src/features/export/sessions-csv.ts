import { setImmediate as yieldToOthers } from 'node:timers/promises';
import {
  createNamer,
  ensure,
  fromWallClock,
  MAX_GAME_NAME_LENGTH,
  MAX_PLAYER_NAME_LENGTH,
  rankOf,
  toInstant,
  wallClock,
} from '@tracker/rules';
import type { ExportOptions, Step } from '@tracker/rules';
import { stringify } from 'csv-stringify/sync';
import type { Database } from '../../database/tables';
import { guard } from '../../spreadsheets/guard';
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

const yesOrNo = (value: boolean): string => (value ? 'yes' : 'no');

/** As a spreadsheet reads it. A time that the clocks show for the second time needs its offset. */
function localTime(time: number, timeZone: string): string {
  const wall = wallClock(time, timeZone);
  const text = toInstant(wall).slice(0, 19).replace('T', ' ');
  if (fromWallClock(wall, timeZone).time === time) return text;
  return `${text}${wall < time ? '-' : '+'}${toInstant(Math.abs(wall - time)).slice(11, 16)}`;
}

/** Namesakes are numbered, or an import would take them for one. */
function distinctNames(maxLength: number): (named: { id: string; name: string }) => string {
  const cells = new Map<string, string>();
  const nameOf = createNamer(maxLength);
  return ({ id, name }) => ensure(cells, id, () => guard(nameOf(name)));
}

async function* chunksOf(
  db: Database,
  view: GroupView,
  steps: Step[],
  { timeZone, separator }: ExportOptions,
): AsyncGenerator<string> {
  const format = { delimiter: separator, quoted_match: /[,;\t\r\n]/, record_delimiter: 'windows' };
  const [playerName, gameName] = [distinctNames(MAX_PLAYER_NAME_LENGTH), distinctNames(MAX_GAME_NAME_LENGTH)];
  // Without the byte-order mark, Excel misreads accents.
  yield stringify([COLUMNS], { ...format, bom: true });
  for (let start = 0; start < steps.length; start += SESSIONS_PER_CHUNK) {
    const chunk = steps.slice(start, start + SESSIONS_PER_CHUNK);
    const ids = chunk.map((step) => step.id);
    const stored = await db
      .selectFrom('sessions')
      .select(['id', 'duration_min', 'notes'])
      .where('id', 'in', ids)
      .execute();
    const details = new Map(stored.map((session) => [session.id, session]));
    const rows = chunk.flatMap((step) => {
      const game = view.game(step.gameId);
      const detail = details.get(step.id);
      const playedAt = timeZone ? localTime(step.playedAt, timeZone) : toInstant(step.playedAt);
      return step.results.map((result) => [
        step.id,
        playedAt,
        gameName(game),
        yesOrNo(step.cooperative),
        detail?.duration_min,
        playerName(view.roster.get(result.playerId)),
        result.score,
        yesOrNo(result.isWinner),
        rankOf(result, step.results, Boolean(game.lowest_wins)),
        guard(detail?.notes ?? ''),
        result.team,
        yesOrNo(step.counted),
        yesOrNo(Boolean(game.lowest_wins)),
      ]);
    });
    yield stringify(rows, format);
    await yieldToOthers();
  }
}

/** One row for each result, oldest first. Sessions logged during the download are left out. */
export function sessionsCsv(db: Database, view: GroupView, options: ExportOptions): AsyncGenerator<string> {
  return chunksOf(db, view, [...view.standings.steps], options);
}
