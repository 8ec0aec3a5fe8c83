import fc from 'fast-check';
import { expect, it } from 'vitest';
import { useServer } from '../../testing/test-server';
import { createTournament } from '../../testing/tournament';

const site = useServer();
const newGroup = (members = ['Ana']) =>
  site.createGroup({
    members,
    guests: ['Cy', 'Sara', 'Sarah'],
    games: [{ name: 'Carcassonne', owned: false }, 'Carcasonne', 'Hive'],
  });

/** Every figure of the players and games that are listed, without the ids and clock times that tell two groups apart. */
async function figuresOf({ admin, path }) {
  const read = (tail) => admin.get(`${path}/${tail}`);
  const answers = await Promise.all([
    read('leaderboard').then(({ items }) => items),
    read('sessions'),
    ...(await read('players')).items.map(({ id }) => read(`players/${id}/stats`)),
    ...(await read('games')).items.map(({ id }) => read(`games/${id}`)),
  ]);
  for (const answer of answers) answer.rivals?.sort((a, b) => a.playerB.name.localeCompare(b.playerB.name));
  return JSON.parse(JSON.stringify(answers), (key, value) => {
    if (/^id$|Id$|loggedAt|mergedGames/.test(key)) return undefined;
    return typeof value === 'number' ? value.toFixed(8) : value;
  });
}

it(
  'a merge equals a history entered right, and its undo the history as it was named',
  { timeout: 120_000 },
  async () => {
    const play = fc.record({
      game: fc.constantFrom('Carcassonne', 'Carcasonne', 'Hive'),
      twin: fc.constantFrom('Sara', 'Sarah'),
      others: fc.subarray(['Ana', 'Cy'], { minLength: 1 }),
      winner: fc.nat(1),
      day: fc.integer({ min: 1, max: 4 }),
      score: fc.nat(50),
    });
    async function enter(group, plays) {
      for (const { game, twin, others, winner, day, score } of plays) {
        const table = [twin, ...others];
        const scores = Object.fromEntries(table.map((name, seat) => [name, score + seat]));
        await group.log(scores, [table[winner]], {
          gameId: group.games[game],
          playedAt: `2026-01-0${day}T20:00:00Z`,
        });
      }
    }
    await fc.assert(
      fc.asyncProperty(fc.array(play, { minLength: 12, maxLength: 12 }), async (plays) => {
        const [merged, right, asNamed] = [await newGroup(), await newGroup(), await newGroup()];
        const { admin, path, players, games } = merged;
        await enter(merged, plays.slice(0, 8));
        await admin.post(`${path}/players/${players.Sara}/merge`, { intoId: players.Sarah });
        await admin.post(`${path}/games/${games.Carcasonne}/merge`, { intoId: games.Carcassonne });
        await enter(merged, plays.slice(8));
        await enter(
          right,
          plays.map((one) => ({ ...one, twin: 'Sarah', game: one.game.replace('aso', 'asso') })),
        );
        await right.admin.delete(`${right.path}/players/${right.players.Sara}`);
        await right.admin.delete(`${right.path}/games/${right.games.Carcasonne}`);
        await right.admin.patch(`${right.path}/games/${right.games.Carcassonne}`, { owned: true });
        expect(await figuresOf(merged)).toEqual(await figuresOf(right));

        await admin.delete(`${path}/players/${players.Sara}/claim`);
        await admin.delete(`${path}/games/${games.Carcasonne}/merge`);
        await enter(asNamed, plays);
        expect(await figuresOf(merged)).toEqual(await figuresOf(asNamed));
      }),
      { seed: 11, numRuns: 4, endOnFailure: true },
    );
  },
);

it('keeps the settings of the game that stays, owns it if either was, and gives back an edited session', async () => {
  const group = await newGroup(['Ana', 'Ben']);
  const { admin, users, path, games, log } = group;
  const merge = `${path}/games/${games.Carcasonne}/merge`;
  const { id } = await log({ Ana: 1, Cy: 2 }, ['Cy'], { gameId: games.Carcasonne });
  await createTournament(group, 'swiss', { gameId: games.Carcasonne });
  await admin.patch(`${path}/games/${games.Carcasonne}`, { lowestWins: true });
  expect(await users.Ben.refusal('POST', merge, { intoId: games.Hive })).toBe('403 admins_only');
  for (let turn = 0; turn < 2; turn++) await admin.post(merge, { intoId: games.Carcassonne });
  expect(
    await admin.refusal('POST', `${path}/games/${games.Carcassonne}/merge`, { intoId: games.Carcasonne }),
  ).toBe('400 same_game');
  const kept = () => admin.get(`${path}/games/${games.Carcassonne}`);
  expect(await kept()).toMatchObject({ owned: true, lowestWins: false, plays: 1 });
  expect((await admin.get(`${path}/tournaments`)).items[0].gameName).toBe('Carcassonne');
  expect((await admin.get('/groups')).items[0].lastSession.gameName).toBe('Carcassonne');
  expect((await admin.call('POST', `${path}/games`, { name: 'carcasonne' })).body.existingId).toBe(
    games.Carcassonne,
  );
  expect(await admin.refusal('DELETE', `${path}/games/${games.Carcassonne}`)).toBe('409 game_in_use');

  await admin.put(`${path}/sessions/${id}`, {
    ...(await admin.get(`${path}/sessions/${id}`)),
    notes: 'Close',
  });
  await admin.delete(merge);
  expect(await kept()).toMatchObject({ owned: false, plays: 0 });
});

it('points out likely twins, until they turn out to be two people', async () => {
  const { admin, path, players, games, log } = await newGroup();
  await log({ Ana: 1, Sarah: 2 }, ['Sarah']);
  expect(await admin.get(`${path}/twins`)).toEqual({
    players: [{ id: players.Sara, intoId: players.Sarah }],
    games: [{ id: games.Carcasonne, intoId: games.Carcassonne }],
  });
  await log({ Sara: 1, Sarah: 2 }, [], { counted: false });
  expect((await admin.get(`${path}/twins`)).players).toEqual([]);
  expect(
    await admin.refusal('POST', `${path}/players/${players.Sara}/merge`, { intoId: players.Sarah }),
  ).toBe('409 claim_shared_session');
});

it('deletes only a guest without sessions or tournaments, and history still reads whole', async () => {
  const group = await newGroup();
  const { admin, path, players, log, stats } = group;
  const deletion = (name) => admin.refusal('DELETE', `${path}/players/${players[name]}`);
  const { id } = await log({ Sara: 1 }, [], { counted: false });
  await createTournament(group, 'swiss', { names: ['Sarah'] });
  expect([await deletion('Sara'), await deletion('Sarah'), await deletion('Ana')]).toEqual([
    '409 guest_in_use',
    '409 guest_in_use',
    '409 not_a_guest',
  ]);
  await admin.delete(`${path}/sessions/${id}`);
  await admin.delete(`${path}/players/${players.Sara}`);
  for (let turn = 0; turn < 5; turn++) await log({ Ana: 1, Cy: 2 }, ['Cy']);
  await site.stop();
  await site.start();
  expect((await stats('Cy')).wins).toBe(5);
  expect((await admin.get(`${path}/deleted-sessions`)).items).toEqual([]);
});
