import { MAX_GAMES_PER_GROUP, MAX_PLAYERS_PER_GROUP, nameKey } from '@tracker/rules';
import type { ProblemCode } from '@tracker/rules';
import { Refusal } from '../../../refusal';
import { readCsv } from '../../../spreadsheets/csv';
import type { Table } from '../../../spreadsheets/table';
import { readWorkbook } from '../../../spreadsheets/workbook';
import { readBgStats } from './bg-stats';
import type { PlayFile, ReadOptions } from './plays';
import { knownHeadings } from './sheet';
import { readSpreadsheet } from './spreadsheet';

const ZIP_SIGNATURE = 'PK\x03\x04';
const OPENS_LIKE_JSON = /^\s*(\{|\[\s*[[\]{"])/;

/** A library's complaint about a file becomes one of ours. */
async function refusingAs<Result>(code: ProblemCode, read: () => Result): Promise<Awaited<Result>> {
  try {
    return await read();
  } catch (error) {
    throw error instanceof Refusal ? error : new Refusal(code);
  }
}

/** A CSV file has no mark at its end. One that stops within its only short row has lost the rest. */
function refuseIfCutOff(text: string, { headings, rows }: Table): void {
  const short = rows.find(({ cells }) => cells.length < headings.length);
  if (short && rows.length > 1 && short === rows.at(-1) && !/[\r\n]$/.test(text))
    throw new Refusal('import_last_row_short', { facts: { line: short.line } });
}

async function readByContent(bytes: Buffer, options: ReadOptions): Promise<PlayFile> {
  if (bytes.toString('latin1', 0, ZIP_SIGNATURE.length) === ZIP_SIGNATURE) {
    const problem = bytes.includes('xl/') ? 'import_cut_off' : 'import_kind_unknown';
    return readSpreadsheet(await refusingAs(problem, () => readWorkbook(bytes, knownHeadings)), options);
  }
  const text = await refusingAs('import_kind_unknown', () =>
    new TextDecoder('utf-8', { fatal: true }).decode(bytes),
  );
  if (text.trim() === '') throw new Refusal('import_no_plays');
  if (OPENS_LIKE_JSON.test(text))
    return readBgStats(await refusingAs('import_cut_off', (): unknown => JSON.parse(text)), options);
  const table = readCsv(text, knownHeadings);
  if (table) refuseIfCutOff(text, table);
  return readSpreadsheet(table ? [table] : [], options);
}

/** Any file as the common list of plays, with its players in the order of their first plays. */
export async function readPlayFile(bytes: Buffer, options: ReadOptions): Promise<PlayFile> {
  const file = await readByContent(bytes, options);
  const known = new Map(file.players.map((player) => [player.key, player]));
  const seated = new Set(file.plays.flatMap(({ seats }) => seats.map((seat) => seat.playerKey)));
  if (seated.size > MAX_PLAYERS_PER_GROUP) throw new Refusal('too_many_players');

  const played = new Set(file.plays.map((play) => play.gameKey));
  const wanted = new Set(
    file.games.filter((game) => game.isOnShelf || played.has(game.key)).map(({ name }) => nameKey(name)),
  );
  // Another entry of the same name may give the game's facts.
  const games = file.games.filter(({ name }) => wanted.has(nameKey(name)));
  if (games.length > MAX_GAMES_PER_GROUP) throw new Refusal('too_many_games');
  if (file.plays.length + file.skipped.length + games.length === 0) throw new Refusal('import_no_plays');
  return { ...file, games, players: [...seated].flatMap((key) => known.get(key) ?? []) };
}
