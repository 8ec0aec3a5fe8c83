import { randomUUID } from 'node:crypto';
import { expect, it } from 'vitest';
import { useServer } from '../../testing/test-server';
import { createTournament } from '../../testing/tournament';

const site = useServer();
const newGroup = () => site.createGroup({ members: ['Ana', 'Ben'], guests: ['Cy', 'Di'] });
const namesIn = async (cup) => (await cup.read()).entries.map((entry) => entry.name).sort();
const join = async (user, cup) => user.post('/tournaments/join', { code: (await cup.read()).inviteCode });
const leave = async (user, cup) => user.delete(`${cup.path}/entries/${(await cup.read(user)).ownPlayerId}`);
const rankedIn = async ({ admin, path }) =>
  (await admin.get(`${path}/leaderboard`)).items.map((row) => row.name);

it('keeps a removed member out of every tournament whose code they knew', async () => {
  const group = await newGroup();
  const { Ana, Ben } = group.users;
  const draft = await createTournament(group, 'swiss');
  const running = await createTournament(group, 'swiss', { names: ['Ana', 'Cy', 'Di'] });
  await join(Ben, running);
  await running.start();
  await Ana.delete(`${group.path}/members/${Ben.userId}`);
  expect(await Ben.refusal('POST', '/tournaments/join', { code: draft.inviteCode })).toBe(
    '404 code_not_found',
  );
  expect(await Ben.refusal('POST', '/tournaments/join', { code: running.inviteCode })).toBe(
    '409 tournament_started',
  );

  await join(Ben, draft);
  expect(await namesIn(draft)).toEqual(['Ana', 'Ben', 'Cy', 'Di']);
  expect(await Ben.refusal('GET', running.path)).toBe('404 tournament_not_found');
  expect((await Ben.get('/tournaments')).items).toMatchObject([{ id: draft.id }]);
  expect((await Ben.get('/notifications')).items).toEqual([]);
  await leave(Ben, draft);
  expect((await group.stats('Ben')).isClaimable).toBe(true);
});

it('removes an outsider who leaves their last draft, unless they have played', async () => {
  const group = await newGroup();
  const [one, other] = [await createTournament(group, 'swiss'), await createTournament(group, 'swiss')];
  const [zed, yan] = [await site.signUp('Zed'), await site.signUp('Yan')];
  for (const cup of [one, other]) await join(zed, cup);
  await join(yan, one);
  group.players.Yan = (await one.read(yan)).ownPlayerId;
  await group.log({ Ana: 1, Yan: 2 }, ['Yan']);
  for (const user of [zed, yan]) await leave(user, one);
  expect(await rankedIn(group)).toEqual(expect.arrayContaining(['Yan', 'Zed']));
  await leave(zed, other);
  expect(await rankedIn(group)).not.toContain('Zed');
  await join(zed, other);
  await group.admin.delete(other.path);
  expect(await rankedIn(group)).not.toContain('Zed');
});

it('makes one tournament of two tries, with what was typed last and whoever joined between them', async () => {
  const group = await newGroup();
  const id = randomUUID();
  const first = await createTournament(group, 'swiss', { id, names: ['Ana', 'Cy'] });
  await join(group.users.Ben, first);
  const cup = await createTournament(group, 'round_robin', { id, name: 'Spring Cup', names: ['Ana', 'Di'] });
  expect(cup.inviteCode).toBe(first.inviteCode);
  expect(await namesIn(cup)).toEqual(['Ana', 'Ben', 'Di']);
  expect((await group.admin.get(`${group.path}/tournaments`)).items).toMatchObject([
    { name: 'Spring Cup', format: 'round_robin' },
  ]);
});
