import { expect, it } from 'vitest';
import { connect } from '../../testing/socket';
import { useServer } from '../../testing/test-server';
import { createTournament } from '../../testing/tournament';

const site = useServer();
const newGroup = (guests = ['Cy', 'Di']) => site.createGroup({ members: ['Ana', 'Ben'], guests });
const namesIn = async (cup) => (await cup.read()).entries.map((entry) => entry.name);
const join = (user, { inviteCode }) => user.post('/tournaments/join', { code: inviteCode });

it('refuses a bad draft, naming the cause', async () => {
  const [group, other] = [await newGroup(), await site.createGroup()];
  const { Ana } = group.players;
  for (const [fields, refusal] of [
    [{ name: ' ' }, '400 tournament_name_length'],
    [{ format: 'ladder' }, '400 format_unknown'],
    [{ rounds: 0 }, '400 rounds_invalid'],
    [{ playerIds: [Ana, Ana] }, '400 entered_twice'],
    [{ playerIds: Array(33).fill(Ana) }, '400 field_too_large'],
    [{ playerIds: [other.players.Ana] }, '404 player_not_found'],
    [{ gameId: other.games.Azul }, '404 game_not_found'],
  ]) {
    const body = { name: 'Cup', gameId: group.games.Azul, format: 'swiss', ...fields };
    expect(await group.admin.refusal('POST', `${group.path}/tournaments`, body)).toBe(refusal);
  }
});

it('enters whoever types the code, once, and only until the start', async () => {
  const group = await newGroup();
  const { Ben } = group.users;
  const cup = await createTournament(group, 'swiss', { names: ['Ana', 'Cy', 'Di'] });
  expect(await group.admin.refusal('POST', `${cup.path}/start`)).toBe('409 too_few_entries');
  expect(await Ben.refusal('POST', '/tournaments/join', { code: 'OOOOOO' })).toBe('404 code_not_found');
  await Promise.all([join(Ben, cup), join(Ben, { inviteCode: ` ${cup.inviteCode.toLowerCase()}-` })]);
  expect(await namesIn(cup)).toEqual(['Ana', 'Cy', 'Di', 'Ben']);

  expect(await Ben.refusal('POST', `${cup.path}/start`)).toBe('403 organisers_only');
  await cup.start();
  expect(await join(Ben, cup)).toEqual({ id: cup.id });
  await expect(join(await site.signUp('Eva'), cup)).rejects.toThrow('tournament_started');
  expect((await group.admin.get(`${group.path}/players`)).items).toHaveLength(4);
  expect(await group.admin.refusal('POST', `${cup.path}/start`)).toBe('409 tournament_started');
  expect(await Ben.refusal('DELETE', `${cup.path}/entries/${group.players.Ben}`)).toBe(
    '409 tournament_started',
  );
});

it('gives the last of 32 places to one of two who ask at once', async () => {
  const group = await newGroup(Array.from({ length: 29 }, (_, index) => `Guest ${index}`));
  const cup = await createTournament(group, 'round_robin');
  const latecomers = [await site.signUp('Eva'), await site.signUp('Flo')];
  const answers = await Promise.all(
    latecomers.map((user) => user.refusal('POST', '/tournaments/join', { code: cup.inviteCode })),
  );
  expect(answers.sort()).toEqual(['200 undefined', '409 tournament_full']);
  await cup.start();
  expect((await cup.read()).matches).toHaveLength(496);
});

it('shows someone from outside that tournament only, live, and lets them keep their player', async () => {
  const group = await newGroup();
  const [cup, other] = [await createTournament(group, 'swiss'), await createTournament(group, 'swiss')];
  const eva = await site.signUp('Eva');
  expect(await eva.refusal('GET', cup.path)).toBe('404 tournament_not_found');
  expect(await eva.refusal('POST', `${cup.path}/start`)).toBe('404 tournament_not_found');
  await join(eva, cup);
  const { ownPlayerId, isMember } = await cup.read(eva);
  expect(isMember).toBe(false);
  expect((await eva.get('/tournaments')).items).toMatchObject([{ id: cup.id, entryCount: 5 }]);
  expect(await eva.refusal('GET', other.path)).toBe('404 tournament_not_found');
  expect(await eva.refusal('GET', `${group.path}/tournaments`)).toBe('404 group_not_found');

  const live = await connect(eva);
  await cup.start();
  expect((await live.heard('tournament.changed')).data).toEqual({ groupId: group.id });
  await eva.post('/groups/join', { code: group.inviteCode });
  expect(await cup.read(eva)).toMatchObject({ ownPlayerId, isMember: true });
});

it('lets the organiser change the players and format, and a player withdraw', async () => {
  const group = await newGroup();
  const { admin, players, users } = group;
  const cup = await createTournament(group, 'swiss', { rounds: 4 });
  const entry = (name) => `${cup.path}/entries/${players[name]}`;
  expect(await users.Ben.refusal('DELETE', entry('Cy'))).toBe('403 organisers_only');
  await users.Ben.delete(entry('Ben'));
  await admin.delete(entry('Cy'));
  expect(await users.Ben.refusal('PUT', entry('Cy'))).toBe('403 organisers_only');
  for (const name of ['Cy', 'Ben', 'Cy']) await admin.put(entry(name));
  expect(await namesIn(cup)).toEqual(['Ana', 'Di', 'Cy', 'Ben']);

  expect(await admin.refusal('POST', `${cup.path}/start`)).toBe('409 too_many_rounds');
  expect(await users.Ben.refusal('PUT', `${cup.path}/format`, { format: 'swiss' })).toBe(
    '403 organisers_only',
  );
  await admin.put(`${cup.path}/format`, { format: 'swiss', rounds: 3 });
  await cup.start();
  expect(await cup.read()).toMatchObject({ status: 'running', rounds: 3 });
});

it('passes to the admins when the organiser deletes their account', async () => {
  const group = await newGroup();
  const cup = await createTournament({ ...group, admin: group.users.Ben }, 'swiss');
  expect((await cup.read(group.admin)).canOrganise).toBe(false);
  await group.users.Ben.delete('/account');
  await group.admin.post(`${cup.path}/start`);
  const detail = await cup.read(group.admin);
  expect(detail).toMatchObject({ canOrganise: true, organiserName: null });
  expect(detail.entries.map((entry) => entry.name)).toEqual(['Ana', 'Former member', 'Cy', 'Di']);
});

it('lists the newest first, 50 at a time', async () => {
  const group = await site.createGroup();
  const ids = [];
  for (let count = 0; count < 51; count++) ids.unshift((await createTournament(group, 'swiss')).id);
  const first = await group.admin.get(`${group.path}/tournaments`);
  const second = await group.admin.get(`${group.path}/tournaments?cursor=${first.nextCursor}`);
  expect([...first.items, ...second.items].map((item) => item.id)).toEqual(ids);
  expect(second).toMatchObject({ nextCursor: null, items: [{ gameName: 'Azul', status: 'draft' }] });
});
