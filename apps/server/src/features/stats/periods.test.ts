import { DAY_MS, toInstant } from '@tracker/rules';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { anyHistory, PLAYERS, SEEDED } from '../../../../../packages/rules/src/testing/histories';
import { useServer } from '../../testing/test-server';

const site = useServer();
const day = (number) => toInstant(Date.UTC(2020, 0, 1) + number * DAY_MS);
const duel = (group, winner, loser, playedAt, more) =>
  group.log({ [winner]: 2, [loser]: 1 }, [winner], { playedAt, ...more });

test('a period equals a group that logged only that period, also as sessions are added and deleted', async () => {
  const newGroup = () => site.createGroup({ guests: PLAYERS, games: ['azul', 'catan', 'hanabi'] });
  const log = (group, { gameId, playedAt, cooperative, results, seq }) =>
    group.log({}, [], {
      cooperative,
      counted: seq % 7 > 0,
      durationMin: seq,
      gameId: group.games[gameId],
      playedAt: day(playedAt),
      results: results.map((result) => ({ ...result, playerId: group.players[result.playerId] })),
    });
  const IDS_AND_ALL_TIME = /^(id|.*Id|xp|level|achievements|locked|isNew|topRivalry|rivals)$/;
  async function figuresOf({ admin, path, players, games }, query) {
    const reads = [
      'leaderboard?',
      `leaderboard?gameId=${games.azul}&`,
      'review?',
      `games/${games.azul}?`,
      `players/${players.A}/stats?`,
      `players/${players.A}/games/${games.azul}?`,
    ];
    const answers = await Promise.all(reads.map((read) => admin.get(`${path}/${read}${query}`)));
    const listed = (await admin.get(`${path}/sessions?${query}`)).items.map(
      ({ playedAt, gameName }) => playedAt + gameName,
    );
    // Ids break ties between rivalries, so their order can differ between two groups.
    const rivals = answers[4].rivals.sort((a, b) => a.playerB.name.localeCompare(b.playerB.name));
    return JSON.parse(
      JSON.stringify([answers, listed, rivals], (key, value) =>
        IDS_AND_ALL_TIME.test(key) ? undefined : value,
      ),
    );
  }

  await fc.assert(
    fc.asyncProperty(anyHistory, fc.nat(4), fc.integer({ min: 4, max: 9 }), async (history, from, to) => {
      const [whole, part] = [await newGroup(), await newGroup()];
      const query = `from=${day(from)}&to=${day(to)}`;
      const mistake = await duel(whole, 'A', 'B', day(from));
      for (const session of history.toSorted((a, b) => a.playedAt - b.playedAt)) {
        await log(whole, session);
        await whole.admin.get(`${whole.path}/review?${query}`);
        if (session.seq === 3) await whole.admin.delete(`${whole.path}/sessions/${mistake.id}`);
        if (session.playedAt >= from && session.playedAt < to) await log(part, session);
      }
      await whole.admin.delete(`${whole.path}/sessions/${mistake.id}`);
      expect(await figuresOf(whole, query)).toEqual(await figuresOf(part, ''));
    }),
    { ...SEEDED, numRuns: 12 },
  );
});

test('XP, level and achievements stay all-time, and a reversed period is refused', async () => {
  const group = await site.createGroup({ guests: ['Ben'] });
  await duel(group, 'Ana', 'Ben', day(0));

  expect(
    await group.admin.get(`${group.path}/players/${group.players.Ana}/stats?from=${day(1)}`),
  ).toMatchObject({ plays: 0, rating: 1000, xp: 45, achievements: [{ code: 'first_victory' }] });
  expect(await group.admin.refusal('GET', `${group.path}/leaderboard?from=${day(2)}&to=${day(1)}`)).toBe(
    '400 period_reversed',
  );
});

test('a regular has five plays, and without a period one within 365 days of the latest session', async () => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy'] });
  const regulars = async (query = '') =>
    (await group.admin.get(`${group.path}/leaderboard?regulars=true${query}`)).items.map(
      ({ place, name }) => place + name,
    );
  for (let round = 0; round < 5; round++) await duel(group, 'Ben', 'Ana', day(0));
  await duel(group, 'Cy', 'Ana', day(365));
  await duel(group, 'Cy', 'Ana', day(900), { counted: false });
  expect(await regulars()).toEqual(['1Ben', '2Ana']);

  await duel(group, 'Cy', 'Ana', day(366));
  expect(await regulars()).toEqual(['1Ana']);
  expect(await regulars(`&from=${day(0)}`)).toEqual(['1Ben', '2Ana']);
});

test('movement is from before the last night, which runs past midnight', async () => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy'] });
  await duel(group, 'Ana', 'Ben', day(0.8));
  await duel(group, 'Ben', 'Ana', day(7.9));
  await duel(group, 'Ben', 'Cy', day(8.05));

  for (const query of ['', `?gameId=${group.games.Azul}`]) {
    expect(await group.admin.get(`${group.path}/leaderboard${query}`)).toMatchObject({
      lastNightAt: day(7.9),
      items: [
        {
          name: 'Ben',
          isGuest: true,
          placesGained: 1,
          form: [false, true, true],
          before: { rating: 984, wins: 0 },
        },
        { name: 'Ana', isGuest: false, placesGained: -1 },
        { name: 'Cy', placesGained: null },
      ],
    });
  }
});

test("a review has the period's totals and honours, in the reader's time zone", async () => {
  const group = await site.createGroup({ guests: ['Ben'], games: ['Azul', 'Catan'] });
  await duel(group, 'Ben', 'Ana', '2023-06-01T20:00:00Z');
  for (const hour of [18, 19, 20])
    await duel(group, 'Ana', 'Ben', `2024-03-01T${hour}:00:00Z`, { durationMin: 50 });
  const upset = await duel(group, 'Ben', 'Ana', '2024-12-31T23:30:00Z', { gameId: group.games.Catan });
  const months = async (zone) =>
    (await group.admin.get(`${group.path}/months?timeZone=${zone}`)).items.map(({ month }) => month);

  expect(
    await group.admin.get(`${group.path}/review?from=2024-01-01T00:00:00Z&timeZone=Europe/Lisbon`),
  ).toMatchObject({
    sessions: 4,
    nights: 2,
    timed: { sessions: 3, minutes: 150 },
    games: [
      { name: 'Azul', plays: 3, isNew: false },
      { name: 'Catan', isNew: true },
    ],
    champion: { players: [{ name: 'Ana' }], isRegular: false },
    longestStreak: { players: [{ name: 'Ana' }], wins: 3 },
    biggestUpset: { players: [{ name: 'Ben' }], sessionId: upset.id },
  });
  expect(await months('Europe/Lisbon')).toEqual(['2023-06', '2024-03', '2024-12']);
  expect(await months('Europe/Berlin')).toEqual(['2023-06', '2024-03', '2025-01']);
});

test("a game's page has its players, and its winning scores over time", async () => {
  const group = await site.createGroup({ guests: ['Ben'] });
  await group.log({ Ana: 70, Ben: 90 }, ['Ana']);
  await group.log({ Ana: null, Ben: 10 }, ['Ana']);
  await group.log({ Ana: 40, Ben: 40 }, ['Ana', 'Ben']);

  expect(await group.admin.get(`${group.path}/games/${group.games.Azul}`)).toMatchObject({
    averageWinningScore: 55,
    scoreHistory: [{ value: 70 }, { value: 40 }],
    players: [
      { name: 'Ana', winRate: 100, bestScore: 70 },
      { name: 'Ben', plays: 3, wins: 1, bestScore: 90 },
    ],
  });
});
