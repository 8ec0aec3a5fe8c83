import { randomUUID } from 'node:crypto';
import { expect, it } from 'vitest';
import { useServer } from '../../testing/test-server';

const site = useServer();

it('adds a game from the catalogue as owned and unplayed, and only once', async () => {
  const { admin, path } = await site.createGroup({ games: [] });
  const [{ externalId }] = (await admin.get('/games/search?q=carcasone')).items;
  const game = await admin.post(`${path}/games`, { externalId });
  expect(game).toMatchObject({ name: 'Carcassonne', year: 2000, minPlayers: 2, owned: true, plays: 0 });
  for (const twin of [{ externalId }, { name: ' carcassónne ' }]) {
    expect(await admin.call('POST', `${path}/games`, twin)).toMatchObject({
      status: 409,
      body: { message: 'Already in library', existingId: game.id },
    });
  }
  expect((await admin.post(`${path}/games`, { name: 'Carcassonne', year: 2021 })).id).not.toBe(game.id);
});

it("takes a manual game's id again without a change, but not another group's", async () => {
  const [ours, theirs] = [await site.createGroup({ games: [] }), await site.createGroup()];
  const game = { id: randomUUID(), name: 'Sueca' };
  await ours.admin.post(`${ours.path}/games`, game);
  await ours.admin.post(`${ours.path}/games`, { ...game, name: 'Bisca' });
  expect((await ours.admin.get(`${ours.path}/games`)).items).toMatchObject([game]);
  expect(await theirs.admin.refusal('POST', `${theirs.path}/games`, game)).toBe('409 id_taken');
});

it('names what is wrong with a game', async () => {
  const { admin, path } = await site.createGroup();
  for (const [body, answer] of [
    [{}, '400 game_name_length'],
    [{ name: 'x'.repeat(201) }, '400 game_name_length'],
    [{ name: 'Go\0' }, '400 text_unreadable'],
    [{ name: 'Go', year: 19.5 }, '400 game_year_invalid'],
    [{ name: 'Go', minPlayers: 4, maxPlayers: 2 }, '400 game_players_reversed'],
    [{ externalId: 'no-such-game' }, '404 catalogue_game_not_found'],
  ]) {
    expect(await admin.refusal('POST', `${path}/games`, body)).toBe(answer);
  }
});

it('changes only the fields given, and refuses a rename onto another game', async () => {
  const { admin, path, games } = await site.createGroup({ games: [{ name: 'Azul', year: 2017 }, 'Catan'] });
  const azul = `${path}/games/${games.Azul}`;
  expect(await admin.patch(azul, { owned: false })).toMatchObject({ name: 'Azul', year: 2017, owned: false });
  expect(await admin.patch(azul, { year: null })).toMatchObject({ year: null, owned: false });
  expect(await admin.refusal('PATCH', azul, { name: 'catan' })).toBe('409 duplicate_game');
  await admin.patch(azul, { maxPlayers: 4 });
  expect(await admin.refusal('PATCH', azul, { minPlayers: 9 })).toBe('400 game_players_reversed');
});

it('deletes a game only while no session uses it', async () => {
  const { admin, path, games, log } = await site.createGroup({ guests: ['Ben'] });
  const { id } = await log({ Ana: 1, Ben: 0 }, ['Ana']);
  expect(await admin.refusal('DELETE', `${path}/games/${games.Azul}`)).toBe('409 game_in_use');
  await admin.delete(`${path}/sessions/${id}`);
  await admin.delete(`${path}/games/${games.Azul}`);
  expect((await admin.get(`${path}/games`)).items).toEqual([]);
  expect(await admin.refusal('POST', `${path}/sessions/${id}/restore`)).toBe('404 game_not_found');
});

it('gives stats that skip blank scores, show tied winners and follow "lowest score wins"', async () => {
  const { admin, path, games, log, stats } = await site.createGroup({ guests: ['Ben', 'Cy'] });
  const azul = `${path}/games/${games.Azul}`;
  expect(await admin.get(azul)).toMatchObject({ averageScore: null, topScore: null, topWinners: [] });
  const first = await log({ Ana: 30, Ben: 0, Cy: null }, ['Ana']);
  const second = await log({ Ana: 10, Ben: 40 }, ['Ben']);
  expect(await admin.get(azul)).toMatchObject({
    plays: 2,
    lastPlayedAt: second.session.playedAt,
    averageScore: 20,
    topScore: { score: 40, sessionId: second.id, players: [{ name: 'Ben' }] },
    topWinners: [{ name: 'Ana', wins: 1 }, { name: 'Ben' }],
  });
  await admin.patch(azul, { lowestWins: true });
  expect((await admin.get(azul)).topScore).toMatchObject({ score: 0, sessionId: first.id });
  expect((await stats('Ana')).games[0].bestScore).toBe(10);
});

it('gives every player Collector while the group owns ten games', async () => {
  const { admin, path, games, stats } = await site.createGroup({ guests: ['Ben'], games: [...'ABCDEFGHIJ'] });
  expect(await stats('Ben')).toMatchObject({ xp: 25, achievements: [{ code: 'collector' }] });
  await admin.patch(`${path}/games/${games.J}`, { owned: false });
  expect(await stats('Ben')).toMatchObject({ xp: 0, achievements: [] });
  expect((await admin.post(`${path}/games`, { name: 'K' })).unlocked).toMatchObject([
    { name: 'Ana', code: 'collector' },
  ]);
  expect((await admin.post(`${path}/games`, { name: 'L' })).unlocked).toEqual([]);
});
