import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { spoiled } from '../../testing/bad-input';
import { bgStats, importForm, ONE_PLAY, workbook } from '../../testing/import-files';
import { connect } from '../../testing/socket';
import { useServer } from '../../testing/test-server';

const site = useServer();

async function newGroup(options = {}) {
  const group = await site.createGroup({ games: [], ...options });
  const { admin, path } = group;
  const asFile = (content) => (content.plays ? JSON.stringify(content) : content);
  const list = async (name) => (await admin.get(`${path}/${name}`)).items;
  return {
    ...group,
    list,
    names: async (name) => (await list(name)).map((item) => item.name),
    bring: (content, fields) => admin.post(`${path}/imports`, importForm(asFile(content), fields)),
    preview: (content, fields) =>
      admin.post(`${path}/imports?preview=true`, importForm(asFile(content), fields)),
    /** Oldest first. */
    details: async () =>
      Promise.all((await list('sessions')).reverse().map(({ id }) => admin.get(`${path}/sessions/${id}`))),
  };
}

const won = (player, score = null, team = undefined) => [player, score, true, team];
const lost = (player, score = null, team = undefined) => [player, score, false, team];

const ODD_PLAYS = bgStats({
  userInfo: { meRefId: 1 },
  players: ['Anabela', 'Sam', 'Sam', { name: 'Anyone', isAnonymous: true }, 'Never played'],
  games: [
    { name: 'Azul', bggYear: 2017, copies: [{ statusOwned: 1 }] },
    'Hanabi',
    { name: 'Extra tiles', isExpansion: 1, copies: [{ statusOwned: 1 }] },
  ],
  plays: [
    { seats: [won(1, '86+84+'), lost(2, '13.5'), lost(4)], comments: 'Close' },
    { seats: [won(1, null, '0'), won(2, null, '0'), lost(3, null, '1')], usesTeams: true },
    { seats: [won(1)] },
    { seats: [lost(1), lost(2)] },
    { seats: [won(1), lost(2)], ignored: true },
    { seats: [won(1), won(2)], gameRefId: 2 },
    { seats: [lost(1), lost(2)], gameRefId: 2 },
    { seats: [won(1), lost(2)], gameRefId: 9 },
  ],
});

test('a preview says what would happen to every play, and stores nothing', async () => {
  const group = await newGroup({ games: ['Hannabi'] });
  const { preview, ...outcome } = await group.preview(ODD_PLAYS);

  expect(outcome).toMatchObject({
    added: 7,
    alreadyThere: 0,
    skipped: [{ where: 'Play 8', reason: 'It names no game' }],
  });
  expect(outcome).not.toHaveProperty('id');
  expect(preview.lists.uncounted.items.flatMap((play) => play.reasons)).toEqual([
    'solo',
    'no_winner',
    'marked',
  ]);
  expect(preview.lists.changed.items).toMatchObject([
    { place: 1, reasons: ['value_in_notes', 'seat_anonymous'] },
  ]);
  expect(preview.judgedCooperative).toEqual(['Hanabi']);
  expect(preview.players).toMatchObject([
    { name: 'Anabela', plays: 7, proposedId: group.players.Ana },
    { name: 'Sam' },
    { name: 'Sam (2)' },
  ]);
  expect(preview.games[1]).toMatchObject({ name: 'Hanabi', matchId: null, proposedId: group.games.Hannabi });
  expect([await group.list('sessions'), await group.list('imports'), await group.names('players')]).toEqual([
    [],
    [],
    ['Ana'],
  ]);
});

test('an export becomes sessions, guests and games, with one update and no notification', async () => {
  const group = await newGroup({ members: ['Ana', 'Ben'] });
  const live = await connect(group.users.Ben);
  await group.bring(ODD_PLAYS);
  const sessions = await group.details();

  expect(sessions.map(({ counted }) => counted)).toEqual([true, true, false, false, false, true, true]);
  expect(sessions.map(({ cooperative }) => cooperative)).toEqual([
    false,
    false,
    false,
    false,
    false,
    true,
    true,
  ]);
  expect(sessions[0].results.map(({ score }) => score)).toEqual([170, null]);
  expect(sessions[0].notes).toBe('Close\nSam: 13.5\nAnonymous or automated players left out: 1');
  expect(sessions[1].results.map(({ team }) => team)).toEqual([1, 1, 2]);
  expect(await group.names('players')).toEqual(['Ana', 'Anabela', 'Ben', 'Sam', 'Sam (2)']);
  expect(await group.list('games')).toMatchObject([
    { name: 'Azul', year: 2017, owned: true },
    { name: 'Hanabi', owned: false, cooperative: false },
  ]);
  expect(live.frames.map(({ event }) => event)).toEqual(['ready', 'group.changed']);
  expect(await group.users.Ben.refusal('POST', `${group.path}/imports`, importForm(ONE_PLAY))).toBe(
    '403 admins_only',
  );
});

test('matches and joined names are kept, and a newer export adds only its new plays', async () => {
  const group = await newGroup({ games: ['Tiles'] });
  const file = bgStats({
    players: ['Me', 'Rui', 'Ruy'],
    games: ['Azul'],
    plays: [2, 3, 3].map((other) => ({ seats: [won(1), lost(other)] })),
  });
  const older = { ...file, plays: file.plays.slice(0, 2) };
  const {
    players: [me, rui, ruy],
    games: [azul],
  } = (await group.preview(older)).preview;
  const players = [
    { key: me.key, id: group.players.Ana },
    { key: ruy.key, sameAs: rui.key },
  ];
  await group.bring(older, { choices: { players, games: [{ key: azul.key, id: group.games.Tiles }] } });
  await group.admin.delete(`${group.path}/sessions/${(await group.list('sessions'))[0].id}`);

  expect(await group.bring(file)).toMatchObject({ added: 1, alreadyThere: 2 });
  expect(await group.list('players')).toMatchObject([
    { name: 'Ana', plays: 2 },
    { name: 'Rui', plays: 2 },
  ]);
  expect(await group.names('games')).toEqual(['Tiles']);
});

test('three identical plays stay three, and a retry or a second importer adds none', async () => {
  const group = await newGroup();
  const thrice = ONE_PLAY + '2024-03-14,Azul,Ana & Ben,Ana\n'.repeat(2);
  const id = randomUUID();
  const first = await group.bring(thrice, { id });

  expect(await group.bring(thrice, { id })).toEqual(first);
  const racing = await Promise.all([1, 2].map(() => group.bring(`${thrice}2024-03-15,Azul,Ana & Ben,Ben\n`)));
  expect(racing.map(({ added }) => added).sort()).toEqual([0, 1]);
  expect(await group.list('sessions')).toHaveLength(4);
});

test("without a Winner column the best score wins by the library's setting, and ties all win", async () => {
  const group = await newGroup({ games: [{ name: 'Skyjo', lowestWins: true }] });
  await group.bring('Date,Game,Ana,Ben,Cy\n2024-03-14,skyjo,12.0,40,12\n');

  expect((await group.list('sessions'))[0].results).toMatchObject([
    { name: 'Ana', isWinner: true },
    { name: 'Cy', isWinner: true },
    { name: 'Ben', isWinner: false },
  ]);
});

test('undo tells of edits first, removes what nothing else uses, and lets the file in again', async () => {
  const group = await newGroup();
  const file = `${ONE_PLAY}2024-03-15,Catan,Ana & Cy,Cy\n`;
  const { id } = await group.bring(file);
  const [azul] = await group.details();
  await group.admin.put(`${group.path}/sessions/${azul.id}`, { ...azul, notes: 'Edited' });
  await group.admin.post(`${group.path}/sessions`, {
    ...azul,
    id: randomUUID(),
    playedAt: '2025-01-01T20:00:00Z',
  });
  expect(await group.list('imports')).toMatchObject([
    { id, fileName: 'plays.csv', sessions: 2, editedSessions: 1 },
  ]);

  await group.admin.delete(`${group.path}/imports/${id}`);
  await group.admin.delete(`${group.path}/imports/${id}`);

  expect(await group.list('players')).toMatchObject([
    { name: 'Ana', plays: 1, rating: 1016 },
    { name: 'Ben' },
  ]);
  expect([
    await group.names('games'),
    await group.list('imports'),
    await group.list('deleted-sessions'),
  ]).toEqual([['Azul'], [], []]);
  expect(await group.bring(file)).toMatchObject({ added: 2 });
});

test.each(['', '?timeZone=Europe/Lisbon&separator=;'])(
  'our own export%s comes back unchanged',
  async (query) => {
    const source = await newGroup({
      guests: ['=1+1', '007', "'@Zoë"],
      games: [{ name: '1830', lowestWins: true }],
    });
    // The clocks show the second of these times twice.
    for (const playedAt of ['2024-07-01T23:30:00Z', '2024-10-27T01:30:00Z'])
      await source.log({ Ana: -5, '=1+1': 0, '007': null }, ['Ana'], {
        playedAt,
        notes: '"Close";\nvery',
        durationMin: 45,
      });
    await source.log({ Ana: 1, "'@Zoë": 1 }, ['Ana', "'@Zoë"]);
    await source.log({ Ana: null, '007': null }, [], { cooperative: true });
    await source.log({ Ana: 3 }, [], { counted: false });
    const teams = source.session({ Ana: 1, '007': 1, '=1+1': 2 }, ['=1+1']);
    await source.admin.post(`${source.path}/sessions`, {
      ...teams,
      results: teams.results.map((result) => ({ ...result, team: result.score })),
    });
    const exportOf = (group, options) => group.admin.get(`${group.path}/sessions.csv${options}`);
    const withoutIds = async (group) =>
      (await exportOf(group, '?timeZone=UTC')).replace(/^[\da-f-]{36}/gm, '');
    const file = await exportOf(source, query);
    const copy = await newGroup();

    expect(await copy.bring(file)).toMatchObject({ added: 6, skipped: [] });
    expect(await withoutIds(copy)).toBe(await withoutIds(source));
    expect(await copy.names('players')).toEqual(await source.names('players'));
    expect(await source.bring(file)).toMatchObject({ added: 0, alreadyThere: 6 });
    expect(file).toContain(query ? ';2024-07-02 00:30:00;' : ',2024-07-01T23:30:00.000Z,');
  },
);

test('an export of 1.0.0, without the newer columns, keeps a shared win competitive', async () => {
  const group = await newGroup();
  const start = `${randomUUID()},2024-03-14T19:00:00.000Z,Azul,no,`;
  await group.bring(
    `session_id,played_at,game,cooperative,duration_min,player,score,winner,rank,notes\r\n${start},Ana,5,yes,1,\r\n${start},'-Eva,5,yes,1,\r\n`,
  );

  expect(await group.list('sessions')).toMatchObject([
    { cooperative: false, counted: true, results: [{ name: '-Eva' }, { name: 'Ana' }] },
  ]);
});

const crowd = Array.from({ length: 500 }, (_, row) => `2024-01-01,Azul,A${row} & B${row},\n`).join('');

test.each([
  ['of over 25 MB', () => new Uint8Array(26 * 2 ** 20), '413 import_too_large'],
  ['that unzips to over 100 MB', () => workbook(' '.repeat(101 * 2 ** 20)), '413 import_unzipped_too_large'],
  [
    'with a cell in the last corner',
    () => workbook('<row r="1048576"><c r="XFD1048576"><v>1</v></c></row>'),
    '413 import_too_complex',
  ],
  ['with one player too many', () => `Date,Game,Players,Winner\n${crowd}`, '409 too_many_players'],
])('a file %s is refused and changes nothing', async (_, content, refusal) => {
  const group = await newGroup();

  expect(await group.admin.refusal('POST', `${group.path}/imports`, importForm(content()))).toBe(refusal);
  expect([await group.names('players'), await group.list('games')]).toEqual([['Ana'], []]);
});

test('an export with odd values anywhere is stored, and every screen can read it', async () => {
  const group = await newGroup();
  const renumbered = (list) =>
    spoiled(list[0], 1, 8).map((item, index) => ({ ...item, id: index + 10, uuid: undefined }));
  const [players, games] = [renumbered(ODD_PLAYS.players), renumbered(ODD_PLAYS.games)];
  const naming = fc
    .sample(fc.tuple(fc.constantFrom(...players), fc.constantFrom(...games)), { seed: 1, numRuns: 200 })
    .map(([player, game]) => ({
      playDate: '2024-01-01',
      gameRefId: game.id,
      playerScores: [{ playerRefId: player.id }],
    }));
  const plays = ODD_PLAYS.plays
    .slice(0, 2)
    .flatMap((play) => spoiled({ ...play, uuid: '', durationMin: 5 }, 1, 20));

  const { added } = await group.bring({
    players: [...ODD_PLAYS.players, ...players],
    games: [...ODD_PLAYS.games, ...games],
    plays: [...plays, ...naming],
  });

  expect(added).toBeGreaterThan(500);
  for (const read of ['sessions', 'players', 'games', 'leaderboard', 'sessions.csv'])
    expect((await group.admin.call('GET', `${group.path}/${read}`)).status).toBe(200);
});
