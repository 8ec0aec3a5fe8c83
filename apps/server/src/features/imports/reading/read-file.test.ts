import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { Refusal } from '../../../refusal';
import { bgStats, workbook } from '../../../testing/import-files';
import { readPlayFile } from './read-file';

const NOW = Date.UTC(2026, 0, 1);
const read = (content, options = {}) =>
  readPlayFile(Buffer.from(content), { timeZone: 'Europe/Lisbon', now: NOW, ...options });
const refusalOf = (content, options) =>
  read(content, options).then(
    () => null,
    (error) => error.body,
  );

async function playsIn(content, options) {
  const { plays, players, games, skipped } = await read(content, options);
  const nameOf = (wanted) => [...players, ...games].find(({ key }) => key === wanted).name.toLowerCase();
  expect(skipped).toEqual([]);
  return plays.map(({ playedAt, gameKey, seats }) =>
    [
      new Date(playedAt).toISOString(),
      nameOf(gameKey),
      ...seats.map((seat) => `${nameOf(seat.playerKey)} ${seat.score}${seat.isWinner ? '*' : ''}`),
    ].join(),
  );
}

const SHAPES = {
  'a row for each result': [
    'Date|Game|Player|Score|Winner',
    '2024-07-02|Azul|Ana|71|yes',
    '2024-07-02|Azul|Zoë|64|no',
    '2024-07-25|Catan|Ana|8|no',
    '2024-07-25|Catan|Rui|10|yes',
  ],
  'a row for each play': [
    'Date|Game|Players|Scores|Winner',
    '2024-07-02|Azul|Ana, Zoë|71, 64|Ana',
    '2024-07-25|Catan|Ana / Rui|Rui: 10; Ana: 8|Rui',
  ],
  'a column for each player': [
    'Date|Game|Ana|Zoë|Rui|Winner',
    '2024-07-02|Azul|71|64|-|Ana',
    '2024-07-25|Catan|8||10|Rui',
  ],
};
const CLEAN = [
  '2024-07-02T11:00:00.000Z,azul,ana 71*,zoë 64',
  '2024-07-25T11:00:00.000Z,catan,ana 8,rui 10*',
];

const csv = (rows, separator = ',', end = '\n') =>
  rows
    .map(
      (cells) => cells.map((cell) => (cell.includes(separator) ? `"${cell}"` : cell)).join(separator) + end,
    )
    .join('');
const each = (rows, change) => rows.map((cells) => cells.map(change));
const dated = (spelling) => (rows) => csv(each(rows, (cell) => cell.replace(/^2024-07-(\d\d)$/, spelling)));
const PORTUGUESE = {
  Date: 'Data',
  Game: 'Jogo',
  Player: 'Jogador',
  Players: 'Jogadores',
  Score: 'Pontos',
  Scores: 'Pontos',
  Winner: 'Vencedor(es)',
};

const SAVINGS = {
  clean: csv,
  'with semicolons, a byte-order mark and Windows line ends': (rows) => `\uFEFF${csv(rows, ';', '\r\n')}`,
  'with tabs': (rows) => csv(rows, '\t'),
  'in capitals': (rows) => csv(rows).toUpperCase(),
  'with spaces around cells': (rows) => csv(each(rows, (cell) => ` ${cell} `)),
  'with empty rows': (rows) => csv(rows.flatMap((cells) => [cells, [], cells.map(() => '')])),
  'under a title': (rows) => csv([['Game'], [], ...rows]),
  'newest first': ([header, ...rows]) => csv([header, ...rows.toSorted((a, b) => b[0].localeCompare(a[0]))]),
  'with Portuguese headings': (rows) => csv(each(rows, (cell) => PORTUGUESE[cell] ?? cell)),
  'day first': dated('$1/07/2024'),
  'month first': dated('7/$1/24'),
  'with an English month': dated('July $1, 2024'),
  'with a Portuguese month': dated('$1 de julho de 2024'),
  'as the second sheet of a workbook, with date cells': (rows) =>
    workbook(
      [['Read me']],
      [['Our plays'], ...each(rows, (cell) => (/^2024/.test(cell) ? new Date(cell) : Number(cell) || cell))],
    ),
};

describe.each(Object.entries(SHAPES))('%s', (_, lines) => {
  test.each(Object.entries(SAVINGS))('reads the same %s', async (_, save) => {
    expect(await playsIn(save(lines.map((line) => line.split('|'))))).toEqual(CLEAN);
  });
});

const onDates = (...dates) =>
  csv([['Date', 'Game', 'Players'], ...dates.map((date) => [date, 'Azul', 'Ana'])]);

test.each([
  ['2024-07-02 00:30', '2024-07-01T23:30'],
  ['2024-01-02T19:00:00+02:00', '2024-01-02T17:00'],
  ['Tue 2 Jul 2024, 7:15 pm', '2024-07-02T18:15'],
  ['25.12.2024 21h30', '2024-12-25T21:30'],
  ['05/05/2024', '2024-05-05T11:00'],
])('%s in Lisbon is %s in UTC', async (typed, instant) => {
  expect((await playsIn(onDates(typed)))[0]).toContain(instant);
});

test('day and month are asked about only where the file leaves them open', async () => {
  expect(await refusalOf(onDates('03/04/2024'))).toMatchObject({
    code: 'date_order_needed',
    message: expect.stringContaining('03/04/2024'),
  });
  expect((await playsIn(onDates('03/04/2024'), { dateOrder: 'mdy' }))[0]).toContain('2024-03-04');
  expect((await playsIn(onDates('03/04/2024', '13/04/2024'), { dateOrder: 'mdy' }))[0]).toContain(
    '2024-04-03',
  );
});

test('each skipped row is given with its line and reason', async () => {
  const crowd = Array.from({ length: 33 }, (_, seat) => `P${seat}`).join('/');
  const rows = [
    '2024-01-01,,Ana,',
    'soon,Azul,Ana,',
    '2024-02-30,Azul,Ana,',
    '2026-01-03,Azul,Ana,',
    '2024-01-01,Azul,,',
    `2024-01-01,Azul,${crowd},`,
    '2024-01-01,Azul,Ana,Rui',
  ];
  const { skipped } = await read(`Date,Game,Players,Winner\n\n${rows.join('\n')}`);

  expect(skipped.map(({ place, code }) => `${place} ${code}`)).toEqual([
    '3 no_game',
    '4 no_date',
    '5 no_date',
    '6 too_far_ahead',
    '7 no_players',
    '8 too_many_players',
    '9 winner_absent',
  ]);
});

test('a column of other text starts unticked, and the importer can untick more', async () => {
  const sheet = 'Date,Game,Ana,Rui,Rounds,Where\n2024-07-02,Azul,x,0,5,Home\n';

  expect((await read(sheet)).unusedColumns).toEqual(['Where']);
  expect(await playsIn(sheet, { columns: [2, 3] })).toEqual(['2024-07-02T11:00:00.000Z,azul,ana ,rui 0']);
});

const EXPORT = JSON.stringify(
  bgStats({
    players: ['Ana', 'Rui'],
    games: ['Azul'],
    plays: [
      {
        seats: [
          [1, '7+3', true],
          [2, null, 0],
        ],
      },
    ],
  }),
);
const BOOK = workbook([
  ['Date', 'Game', 'Players'],
  [new Date('2024-01-01'), 'Azul', 'Ana'],
]);

test.each([
  ['an empty file', '', 'import_no_plays'],
  ['a header alone', 'Date,Game,Players\n', 'import_no_plays'],
  ['a picture', [0x89, 0x50, 0x4e, 0x47, 0xff], 'import_kind_unknown'],
  ['JSON of another kind', '{"name":"x"}', 'import_kind_unknown'],
  ['a cut-off export', EXPORT.slice(0, -9), 'import_cut_off'],
  ['a cut-off workbook', BOOK.slice(0, -40), 'import_cut_off'],
  ['a cut-off CSV file', `${onDates('2024-01-01')}2024-01-02,Az`, 'import_last_row_short'],
  ['a sheet with no date', 'Game,Players\nAzul,Ana\n', 'import_columns_missing'],
  [
    'winners who head no column',
    'Date,Game,Winner,Rounds\n2024-01-01,Azul,Ana,5\n',
    'import_columns_missing',
  ],
  ['a list without its quotes', 'Date,Game,Players\n2024-01-01,Azul,Ana, Rui\n', 'csv_row_too_long'],
  ['50,001 plays', onDates() + '2024-01-01,Azul,Ana\n'.repeat(50_001), 'import_too_many_plays'],
])('%s is refused', async (_, content, code) => {
  expect(await refusalOf(content)).toMatchObject({ code });
});

test('a damaged file is read or refused, and never fails in another way', async () => {
  const files = [EXPORT, BOOK, ...Object.values(SHAPES).map((lines) => lines.join('\n'))].map((file) =>
    Buffer.from(file),
  );
  const inserted = fc.oneof(
    fc.string({ maxLength: 3 }),
    fc.constantFrom('"', '\n', '|', '\0', 'null', '1e999', '[]', '9999', '🎲'),
  );
  const damage = fc.array(fc.tuple(fc.nat(), fc.nat(6), inserted), { minLength: 1, maxLength: 3 });

  await fc.assert(
    fc.asyncProperty(fc.constantFrom(...files), damage, async (file, edits) => {
      const damaged = edits.reduce((bytes, [place, cut, text]) => {
        const at = place % bytes.length;
        return Buffer.concat([bytes.subarray(0, at), Buffer.from(text), bytes.subarray(at + cut)]);
      }, file);
      await read(damaged).catch((error) => expect(error).toBeInstanceOf(Refusal));
    }),
    { seed: 20270107, numRuns: 1500 },
  );
});
