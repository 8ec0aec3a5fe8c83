import { describe, expect, it } from 'vitest';
import { useServer } from '../../testing/test-server';
import { createTournament } from '../../testing/tournament';

const site = useServer();

/** Seeded Ana, Ben, Cy, Di. A bracket opens Ana–Di and Ben–Cy; a Swiss opens Ana–Cy and Ben–Di. */
async function running(format, guests = ['Cy', 'Di']) {
  const group = await site.createGroup({ members: ['Ana', 'Ben'], guests });
  const cup = await createTournament(group, format);
  await cup.start();
  const isChampion = async (name) =>
    (await group.stats(name)).achievements.some(({ code }) => code === 'champion');
  return { ...group, group, cup, isChampion };
}

it('gives a Round Robin of 5 ten matches, and a bye in each of five rounds', async () => {
  const { matches, entries } = await (await running('round_robin', ['Cy', 'Di', 'Ed'])).cup.read();
  const byes = matches.filter((match) => match.playerBId === null);
  expect(matches.filter((match) => match.status === 'pending')).toHaveLength(10);
  expect(byes.map(({ round, status }) => [round, status])).toEqual(
    [1, 2, 3, 4, 5].map((round) => [round, 'done']),
  );
  expect(entries.map((entry) => entry.points)).toEqual([0, 0, 0, 0, 0]);
});

it('fixes the seeds by rating at the start', async () => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy', 'Di'] });
  const cup = await createTournament(group, 'single_elim');
  await group.log({ Ana: 1, Di: 2 }, ['Di']);
  await cup.start();
  await group.log({ Cy: 2, Di: 1 }, ['Cy']);
  expect((await cup.read()).entries.map(({ seed, name }) => seed + name)).toEqual([
    '1Di',
    '2Ben',
    '3Cy',
    '4Ana',
  ]);
});

it('refuses a bad result, naming the cause', async () => {
  const { cup, players, users } = await running('single_elim', ['Cy', 'Di', 'Ed']);
  const [own, others] = [await cup.matchOf('Ben', 'Cy'), await cup.matchOf('Di', 'Ed')];
  const [bye] = (await cup.read()).matches;
  const winnerId = players.Ben;
  for (const [match, body, refusal] of [
    [others, { winnerId: players.Di }, '403 not_your_match'],
    [own, { winnerId: players.Di }, '400 winner_not_in_match'],
    [own, { winnerId: cup.id }, '400 winner_not_in_match'],
    [own, { winnerId: null, isDraw: true }, '400 draw_not_allowed'],
    [own, { winnerId, isDraw: true }, '400 result_unclear'],
    [own, {}, '400 result_unclear'],
    [own, { winnerId, session: { scoreA: 100000 } }, '400 score_out_of_range'],
    [bye, { winnerId }, '409 match_is_bye'],
    [cup, { winnerId }, '404 match_not_found'],
  ]) {
    expect(await users.Ben.refusal('PUT', cup.resultPath(match), body)).toBe(refusal);
  }
  await users.Ben.put(cup.resultPath(own), { winnerId, isDraw: false });
  expect(await users.Ben.refusal('DELETE', cup.resultPath(own))).toBe('403 organisers_only');
});

it('runs a bracket to its Champion, and takes corrections latest first', async () => {
  const { cup, group, admin, players, isChampion } = await running('single_elim');
  await Promise.all([cup.win('Ana', 'Di'), cup.win('Ben', 'Cy')]);
  await cup.win('Cy', 'Ben');
  expect((await cup.read()).matches).toHaveLength(3);
  expect(await cup.win('Cy', 'Ana')).toEqual({
    unlocked: [{ playerId: players.Cy, name: 'Cy', code: 'champion' }],
  });
  expect((await cup.read()).status).toBe('finished');
  expect((await group.stats('Cy')).xp).toBe(100);
  expect(await admin.refusal('DELETE', cup.path)).toBe('409 tournament_finished');

  await expect(cup.win('Di', 'Ana')).rejects.toThrow('result_settled');
  await cup.win('Ana', 'Cy');
  expect([await isChampion('Ana'), await isChampion('Cy')]).toEqual([true, false]);
  await admin.delete(cup.resultPath(await cup.matchOf('Ana', 'Cy')));
  expect([(await cup.read()).status, await isChampion('Ana')]).toEqual(['running', false]);
  await cup.win('Di', 'Ana');
  expect((await cup.matchOf('Di', 'Cy')).round).toBe(2);
});

it('pairs a Swiss round by round, again after a correction, and finishes after the last', async () => {
  const { cup, admin } = await running('swiss');
  await cup.win('Ana', 'Cy');
  await cup.win('Ben', 'Di');
  expect((await cup.read()).status).toBe('running');
  expect((await cup.matchOf('Ana', 'Ben')).round).toBe(2);
  await cup.win('Cy', 'Ana');
  expect(await cup.matchOf('Ana', 'Ben')).toBeUndefined();
  await cup.win('Cy', 'Ben');
  await admin.put(cup.resultPath(await cup.matchOf('Ana', 'Di')), { winnerId: null, isDraw: true });
  expect(await cup.read()).toMatchObject({
    status: 'finished',
    entries: [
      { name: 'Cy', points: 2, tiebreak: 1.5, isChampion: true },
      { name: 'Ben', points: 1, tiebreak: 2.5, isChampion: false },
      { name: 'Ana', points: 0.5, tiebreak: 2.5 },
      { name: 'Di', points: 0.5, tiebreak: 1.5 },
    ],
  });
});

it('notifies a player once for each match that becomes ready', async () => {
  const { cup, users } = await running('single_elim');
  const inbox = async () => (await users.Ben.get('/notifications')).items;
  expect(await inbox()).toMatchObject([{ kind: 'match_ready', subjectId: cup.id, title: 'Winter Cup' }]);
  await cup.win('Ben', 'Cy');
  expect(await inbox()).toHaveLength(1);
  await cup.win('Ana', 'Di');
  await cup.win('Ana', 'Di');
  expect(await inbox()).toHaveLength(2);
});

it('shows a claimed guest as the member, who can then enter their result', async () => {
  const { cup, group, players } = await running('single_elim');
  const eva = await site.signUp('Eva');
  await eva.post('/groups/join', { code: group.inviteCode });
  const match = await cup.matchOf('Ana', 'Di');
  const { id } = await eva.post(`${group.path}/players/${players.Di}/claim`);
  await eva.put(cup.resultPath(match), { winnerId: id, session: {} });
  expect((await cup.read()).matches[0]).toMatchObject({ playerBId: id, winnerId: id });
  expect((await eva.get('/tournaments')).items).toHaveLength(1);
  await group.admin.delete(`${group.path}/players/${players.Di}/claim`);
  expect((await cup.read()).matches[0].winnerId).toBe(players.Di);
  expect((await group.stats('Di')).wins).toBe(1);
});

describe("a match's session", () => {
  async function logged() {
    const context = await running('swiss');
    const { cup, admin, path } = context;
    const { unlocked } = await cup.win('Ana', 'Cy', { session: { scoreA: 40, scoreB: 0 } });
    const match = await cup.matchOf('Ana', 'Cy');
    const sessions = async () =>
      (await admin.get(`${path}/sessions`)).items.map(({ results }) =>
        results.map(({ name, score, isWinner }) => `${name} ${score}${isWinner ? ' won' : ''}`).sort(),
      );
    return { ...context, unlocked, match, sessions, sessionPath: `${path}/sessions/${match.session.id}` };
  }

  it('is logged once, and follows corrections', async () => {
    const { cup, admin, unlocked, match, sessions } = await logged();
    expect(unlocked).toMatchObject([{ name: 'Ana', code: 'first_victory' }]);
    await cup.win('Ana', 'Cy', { session: { scoreA: 41 } });
    expect(await sessions()).toEqual([['Ana 41 won', 'Cy null']]);
    await cup.win('Cy', 'Ana');
    expect(await sessions()).toEqual([['Ana 41', 'Cy null won']]);
    await admin.put(cup.resultPath(match), { isDraw: true });
    expect(await sessions()).toEqual([['Ana 41 won', 'Cy null won']]);
    await admin.delete(cup.resultPath(match));
    expect(await sessions()).toEqual([]);
  });

  it('cannot be edited against the match, and is unlinked when deleted', async () => {
    const { cup, group, admin, sessionPath } = await logged();
    const edit = (winner) => group.session({ Cy: 1, Ana: 2 }, [winner], { version: 1 });
    expect(await admin.refusal('PUT', sessionPath, edit('Cy'))).toBe('409 session_follows_match');
    await admin.put(sessionPath, edit('Ana'));
    expect((await cup.matchOf('Ana', 'Cy')).session).toMatchObject({ scoreA: 2, scoreB: 1 });
    await admin.delete(sessionPath);
    expect(await cup.matchOf('Ana', 'Cy')).toMatchObject({ status: 'done', session: null });
  });

  it('outlives a deleted tournament', async () => {
    const { cup, admin, users, sessionPath } = await logged();
    expect(await users.Ben.refusal('DELETE', cup.path)).toBe('403 organisers_only');
    await admin.delete(cup.path);
    expect((await admin.get(sessionPath)).tournamentMatchId).toBeNull();
    expect((await users.Ben.get('/notifications')).items).toEqual([]);
  });
});

describe('two writers', () => {
  it('cannot overwrite a result that they have not seen, but can repeat it', async () => {
    const { cup, users, players } = await running('round_robin');
    const match = await cup.matchOf('Ana', 'Ben');
    const { version } = match;
    const bens = { winnerId: players.Ben, session: { scoreA: 3, scoreB: 9 }, version };
    for (const user of [users.Ben, users.Ana]) await user.put(cup.resultPath(match), bens);
    for (const mine of [{ winnerId: players.Ana }, { session: {} }]) {
      expect(await users.Ana.refusal('PUT', cup.resultPath(match), { ...bens, ...mine })).toBe(
        '409 stale_result',
      );
    }
    expect(await users.Ana.refusal('DELETE', `${cup.resultPath(match)}?version=${version}`)).toBe(
      '409 stale_result',
    );
    expect(await cup.matchOf('Ana', 'Ben')).toMatchObject({
      ...bens,
      version: version + 1,
      lastChange: { name: 'Ben' },
    });
  });
});

describe("a match's deleted session", () => {
  async function withDeletedSession() {
    const table = await running('round_robin');
    await table.cup.win('Ana', 'Ben', { session: {} });
    const match = await table.cup.matchOf('Ana', 'Ben');
    const sessionPath = `${table.path}/sessions/${match.session.id}`;
    await table.admin.delete(sessionPath);
    return { ...table, match, restorePath: `${sessionPath}/restore` };
  }

  it('is linked again on restoring, and follows the match', async () => {
    const { cup, admin, match, restorePath, stats } = await withDeletedSession();
    await cup.win('Ben', 'Ana');
    await admin.post(restorePath);
    expect((await cup.matchOf('Ana', 'Ben')).session.id).toBe(match.session.id);
    expect(await stats('Ben')).toMatchObject({ plays: 1, wins: 1 });
    await cup.win('Ana', 'Ben', { session: {} });
    expect(await stats('Ben')).toMatchObject({ plays: 1, wins: 0 });
  });

  it('stays deleted while the match has another session or no result, but outlives the tournament', async () => {
    const { cup, admin, match, restorePath, stats } = await withDeletedSession();
    await cup.win('Ben', 'Ana', { session: {} });
    expect(await admin.refusal('POST', restorePath)).toBe('409 match_has_session');
    await admin.delete(cup.resultPath(match));
    expect(await admin.refusal('POST', restorePath)).toBe('409 match_cleared');
    await admin.delete(cup.path);
    await admin.post(restorePath);
    expect(await stats('Ana')).toMatchObject({ plays: 1, wins: 1 });
  });
});

describe('leaving', () => {
  it('forfeits unplayed matches without a session, and gives up the title', async () => {
    const { cup, users, players, path, isChampion } = await running('round_robin');
    const withdrawal = (name) => `${cup.path}/entries/${players[name]}/withdraw`;
    await cup.win('Ben', 'Ana');
    await cup.win('Ben', 'Cy');
    expect(await users.Ben.refusal('POST', withdrawal('Cy'))).toBe('403 organisers_only');
    for (let turn = 0; turn < 2; turn++) await users.Ben.post(withdrawal('Ben'));
    const forfeit = await cup.matchOf('Ben', 'Di');
    expect(forfeit).toMatchObject({ status: 'done', isForfeit: true, winnerId: players.Di });
    expect(
      await users.Ana.refusal('PUT', cup.resultPath(forfeit), { winnerId: players.Di, session: {} }),
    ).toBe('409 match_forfeited');
    for (const pair of [
      ['Ana', 'Cy'],
      ['Ana', 'Di'],
      ['Cy', 'Di'],
    ])
      await cup.win(...pair);
    expect([await isChampion('Ana'), await isChampion('Ben')]).toEqual([true, false]);
    expect((await users.Ana.get(`${path}/sessions`)).items).toEqual([]);
    expect(await users.Ana.refusal('POST', withdrawal('Ana'))).toBe('409 tournament_not_running');
  });

  it('takes back "Your match is ready", which names the opponent', async () => {
    const { cup, admin, players } = await running('single_elim');
    const opponents = async () => (await admin.get('/notifications')).items.map((item) => item.opponentName);
    expect(await opponents()).toEqual(['Di']);
    await admin.post(`${cup.path}/entries/${players.Di}/withdraw`);
    await cup.win('Ben', 'Cy');
    expect(await opponents()).toEqual(['Ben']);
  });
});
