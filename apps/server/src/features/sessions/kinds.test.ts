import { sessionsApi } from '@tracker/rules';
import { expect, it } from 'vitest';
import { useServer } from '../../testing/test-server';
import { createTournament } from '../../testing/tournament';
import { addGame } from '../games/service';
import { logSession, writeSessions } from './service';

const site = useServer();
const FOUR = { Ana: 1, Ben: 2, Cy: 3, Di: 4 };
const newGroup = () => site.createGroup({ guests: ['Ben', 'Cy', 'Di'] });
const inTeams = (session, teams) => ({
  ...session,
  results: session.results.map((result, at) => ({ ...result, team: teams[at] })),
});

it('keeps teams in lists and the export, and out of head-to-head records', async () => {
  const { admin, path, players, session } = await newGroup();
  await admin.post(`${path}/sessions`, inTeams(session(FOUR, ['Ana', 'Ben']), [1, 1, 2, 3]));
  const [listed] = (await admin.get(`${path}/sessions`)).items;
  expect(listed.results.map(({ name, team }) => name + team)).toEqual(['Ana1', 'Ben1', 'Di3', 'Cy2']);
  expect(await admin.get(`${path}/sessions.csv`)).toContain('Di,4,no,3,,3,yes,no');
  expect(await admin.get(`${path}/rivalries/${players.Ana}/${players.Ben}`)).toMatchObject({
    shared: 0,
    together: { plays: 1, wins: 1 },
  });
  const odds = `${path}/odds?playerIds=${Object.values(players)}&teams=`;
  for (const { winChance } of (await admin.get(`${odds}1,2,1,2`)).items)
    expect(winChance).toBeCloseTo(0.5, 9);
  expect(await admin.refusal('GET', `${odds}1,2`)).toBe('400 team_missing');
  expect(await admin.refusal('GET', `${odds}1,1,1,1`)).toBe('400 one_team');
});

it('refuses teams that make no sense, naming the cause', async () => {
  const { admin, path, session } = await newGroup();
  for (const [teams, problem, cooperative = false] of [
    [[1, 1, 2], 'team_missing'],
    [[1, 1, 1, 1], 'one_team'],
    [[1, 2, 1, 2], 'team_split'],
    [[1, 1, 2, 33], 'team_invalid'],
    [[1, 1, 2, 2], 'cooperative_teams', true],
  ]) {
    const body = inTeams(session(FOUR, ['Ana', 'Ben'], { cooperative }), teams);
    expect(await admin.refusal('POST', `${path}/sessions`, body)).toBe(`400 ${problem}`);
  }
});

it("takes a session that doesn't count as a record only, and an edit changes that either way", async () => {
  const { admin, path, players, games, session, log, stats } = await newGroup();
  expect(await admin.refusal('POST', `${path}/sessions`, session({ Ana: 99 }, ['Ana']))).toBe(
    '400 too_few_players',
  );
  const solo = await log({ Ana: 99 }, ['Ana'], { counted: false });
  expect(solo).toMatchObject({ unlocked: [], session: { results: [{ xp: 0, ratingAfter: 1000 }] } });
  const { id } = await log({ Ana: 5, Ben: 7 }, [], { counted: false });
  expect(await admin.get(`${path}/games/${games.Azul}`)).toMatchObject({
    plays: 2,
    topScore: null,
    topWinners: [],
  });
  for (const [version, counted] of [
    [1, true],
    [2, false],
  ]) {
    await admin.put(`${path}/sessions/${id}`, { ...session({ Ana: 5, Ben: 7 }, ['Ana']), version, counted });
    expect(await stats('Ana')).toMatchObject(counted ? { plays: 1, xp: 45 } : { plays: 0, xp: 0 });
    expect(
      (await admin.get(`${path}/sessions?playerId=${players.Ana}&gameId=${games.Azul}`)).items,
    ).toMatchObject([{ id, counted }, { counted: false }]);
  }
  expect(await admin.refusal('GET', `${path}/players/${players.Ben}/claim`)).toBe('409 claim_shared_session');
});

it("always counts a match's session", async () => {
  const group = await newGroup();
  const cup = await createTournament(group, 'round_robin');
  await cup.start();
  await cup.win('Ana', 'Ben', { session: {} });
  const path = `${group.path}/sessions/${(await cup.matchOf('Ana', 'Ben')).session.id}`;
  expect(await group.admin.refusal('PUT', path, { ...(await group.admin.get(path)), counted: false })).toBe(
    '409 session_follows_match',
  );
});

it("reads back two sessions and a game stored in one caller's transaction", async () => {
  const { id: groupId, admin, path, session } = await newGroup();
  const { services } = site.server;
  const member = { groupId, userId: admin.userId };
  await writeSessions(services, member, async (write) => {
    const { id: gameId } = await addGame({ ...services, db: write.trx }, member, { name: 'Hive' });
    for (const [winner, loser] of [
      ['Ana', 'Ben'],
      ['Cy', 'Di'],
    ]) {
      await logSession(
        write,
        sessionsApi.logSession.body.parse(session({ [winner]: 1, [loser]: 0 }, [winner], { gameId })),
      );
    }
  });
  const { items } = await admin.get(`${path}/sessions`);
  expect(items.map(({ results }) => results.map(({ name }) => name))).toEqual([
    ['Cy', 'Di'],
    ['Ana', 'Ben'],
  ]);
});
