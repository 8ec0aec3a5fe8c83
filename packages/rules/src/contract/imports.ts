import { z } from 'zod';
import { LANGUAGES } from './accounts';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { id, instant, listOf, nothing, timeZoneName } from './fields';
import { MAX_GAMES_PER_GROUP } from './games';
import { MAX_PLAYERS_PER_GROUP } from './players';

export const IMPORT_MAX_BYTES = 25 * 1024 * 1024;
export const IMPORT_MAX_UNZIPPED_BYTES = 100 * 1024 * 1024;
export const IMPORT_MAX_PLAYS = 50_000;
export const MAX_PREVIEWED_PLAYS = 2000;

export const importProblems = {
  import_no_file: [400, 'Send one file, after the other fields of a multipart form'],
  import_kind_unknown: [
    400,
    'This is not a BG Stats export, an .xlsx workbook or a CSV file in UTF-8. Save a spreadsheet as .xlsx or "CSV UTF-8"',
  ],
  import_cut_off: [400, 'This file is cut off or damaged. Save or export it again'],
  import_last_row_short: [
    400,
    'Line {{line}} ends early, so the file seems cut off. Complete or delete that line',
  ],
  import_no_plays: [400, 'This file holds no plays'],
  import_columns_missing: [
    400,
    'The header lacks these columns: {{columns}}. Add them, or start from the template',
  ],
  date_order_needed: [400, 'Does {{date}} have the day first, or the month?'],
  csv_quote_misplaced: [
    400,
    'Line {{line}} has a misplaced double quote. Put quotes around the whole value and double any inside it, as in "Take the ""A"" Chord".',
  ],
  csv_row_too_long: [
    400,
    'Line {{line}} has more values than the header has columns. Put double quotes around any value that contains {{delimiter}}.',
  ],
  import_not_found: [404, 'That import does not exist'],
  import_too_large: [413, 'A file can have up to 25 MB'],
  import_unzipped_too_large: [413, 'A workbook can unzip to 100 MB at most. Save the sheet of plays as CSV'],
  import_too_many_plays: [413, 'A file can hold up to 50,000 plays'],
  import_too_complex: [
    413,
    'This file takes too much memory or time to read. Remove all but the plays, or split it',
  ],
} as const satisfies ProblemTable;

export const SKIP_REASONS = {
  no_game: 'It names no game',
  no_date: 'Its date is missing or cannot be read',
  too_far_ahead: 'Its date is more than a day ahead',
  no_players: 'It has no named players',
  too_many_players: 'It has more than 32 players',
  winner_absent: 'Its winner is not one of its players',
};
export type SkipReason = keyof typeof SKIP_REASONS;

const uncountedReason = z.enum(['marked', 'solo', 'no_winner']);
export type UncountedReason = z.output<typeof uncountedReason>;

/** How a stored play differs from the file's. */
const playChange = z.enum([
  'value_in_notes',
  'seat_anonymous',
  'seat_repeated',
  'teams_dropped',
  'duration_dropped',
  'notes_cut',
  'name_cut',
]);
export type PlayChange = z.output<typeof playChange>;

/** Matches a name of the file to the group's `id`, or to another name of the file. With neither, it is new. */
const matchChoice = z.object({ key: z.string(), id: id.optional(), sameAs: z.string().optional() });
export type MatchChoice = z.output<typeof matchChoice>;

const importChoices = z.object({
  players: z.array(matchChoice).max(MAX_PLAYERS_PER_GROUP).default([]),
  games: z.array(matchChoice).max(MAX_GAMES_PER_GROUP).default([]),
  /** Where each player has a column: the positions of those columns. */
  columns: z.array(z.int()).max(MAX_PLAYERS_PER_GROUP).optional(),
});
export type ImportChoices = z.output<typeof importChoices>;

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return text;
  }
}

/** The form's fields beside the file. */
export const importFields = z.object({
  id: id.optional(),
  timeZone: timeZoneName,
  dateOrder: z.enum(['dmy', 'mdy']).optional(),
  /** Of what the import writes into notes. */
  language: z.enum(LANGUAGES).default('en'),
  choices: z.string().default('{}').transform(parseJson).pipe(importChoices),
});
export type ImportFields = z.output<typeof importFields>;

const importOutcome = z.object({
  id: id.optional(),
  added: z.int(),
  alreadyThere: z.int(),
  skipped: z.array(
    z.object({
      where: z.string(),
      reason: z.string(),
      /** The row, or the play's number in the file. */
      place: z.int(),
      code: z.enum(Object.keys(SKIP_REASONS) as SkipReason[]),
      /** Its date and game, as the file has them. */
      excerpt: z.string(),
    }),
  ),
});
export type ImportOutcome = z.output<typeof importOutcome>;

/** The first 2,000 of `count` plays. */
const playList = z.object({
  count: z.int(),
  items: z.array(
    z.object({
      place: z.int(),
      playedAt: instant,
      gameName: z.string(),
      reasons: z.array(z.union([uncountedReason, playChange])),
    }),
  ),
});
export type PlayList = z.output<typeof playList>;

const nameMatch = z.object({
  key: z.string(),
  name: z.string(),
  plays: z.int(),
  /** Null for a new guest or game. */
  matchId: id.nullable(),
  /** A near name in the group, or the importer for the export's owner. */
  proposedId: id.nullable(),
});
export type NameMatch = z.output<typeof nameMatch>;

const importPreview = z.object({
  format: z.enum(['bgstats', 'spreadsheet']),
  firstPlayedAt: instant.nullable(),
  lastPlayedAt: instant.nullable(),
  lists: z.object({ added: playList, alreadyThere: playList, uncounted: playList, changed: playList }),
  /** The most played first. */
  players: z.array(nameMatch),
  games: z.array(nameMatch),
  judgedCooperative: z.array(z.string()),
  unusedColumns: z.array(z.string()),
  playerColumns: z.array(z.object({ index: z.int(), heading: z.string(), isPlayer: z.boolean() })),
  /** With no Winner column, any column of numbers could pass for the winner. */
  mustConfirmColumns: z.boolean(),
});
export type ImportPreview = z.output<typeof importPreview>;

const pastImport = z.object({
  id,
  fileName: z.string(),
  importedAt: instant,
  /** Those that have not been deleted. */
  sessions: z.int(),
  editedSessions: z.int(),
});
export type PastImport = z.output<typeof pastImport>;

export const importsApi = {
  importPlays: endpoint({
    method: 'POST',
    path: '/groups/:groupId/imports',
    summary:
      'Import a file of plays, whole or not at all. A multipart form: timeZone, optional dateOrder, id, language and choices, then file.',
    access: 'admin',
    query: z.object({ preview: z.stringbool().optional() }),
    response: importOutcome.extend({ preview: importPreview.optional() }),
  }),
  listImports: endpoint({
    method: 'GET',
    path: '/groups/:groupId/imports',
    summary: 'The imports that can be undone, the latest first',
    access: 'admin',
    response: listOf(pastImport),
    events: ['leaderboard.changed'],
  }),
  undoImport: endpoint({
    method: 'DELETE',
    path: '/groups/:groupId/imports/:importId',
    summary: "Remove an import's sessions, and the guests and games that it made and nothing else uses",
    access: 'admin',
    response: nothing,
    events: ['group.changed'],
  }),
};
