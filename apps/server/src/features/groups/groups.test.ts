import { randomUUID } from 'node:crypto';
import { describe, expect, it } from 'vitest';
import { useServer } from '../../testing/test-server';

const site = useServer();
const pair = () => site.createGroup({ members: ['Ana', 'Ben'] });

it('makes the creator the admin and a player, and lists the most recently active group first', async () => {
  const { admin, log, id } = await site.createGroup({ guests: ['Gil'] });
  await log({ Ana: 1, Gil: 0 }, ['Ana']);
  const family = await admin.post('/groups', { name: '  The   family ' });
  expect(family).toMatchObject({ name: 'The family', role: 'admin' });
  expect(family.inviteCode).toMatch(/^[A-HJ-NP-Z2-9]{6}$/);
  expect((await admin.get('/groups')).items).toMatchObject([
    { id: family.id, memberCount: 1, lastSession: null },
    { id, lastSession: { gameName: 'Azul' } },
  ]);
  for (const name of [' ', 'x'.repeat(41)]) {
    expect(await admin.refusal('POST', '/groups', { name })).toBe('400 group_name_length');
  }
});

describe('an invite code', () => {
  it('is read ignoring case, spaces and hyphens, and joining twice changes nothing', async () => {
    const { id, path, inviteCode } = await site.createGroup();
    const ben = await site.signUp('Ben');
    const code = ` ${inviteCode.slice(0, 3)} - ${inviteCode.slice(3)}`.toLowerCase();
    expect(await ben.post('/groups/join', { code })).toMatchObject({ id, role: 'member', isNewMember: true });
    expect(await ben.post('/groups/join', { code })).toMatchObject({ id, isNewMember: false });
    expect((await ben.get(`${path}/players`)).items).toHaveLength(2);
  });

  it('stops working once regenerated', async () => {
    const { admin, path, inviteCode } = await site.createGroup();
    await admin.post(`${path}/invite-code`);
    const answer = await (await site.signUp()).call('POST', '/groups/join', { code: inviteCode });
    expect(answer).toMatchObject({ status: 404, body: { message: 'Code not found' } });
  });

  it('cannot be guessed at for long', async () => {
    const guesser = await site.signUp();
    const guess = () => guesser.refusal('POST', '/groups/join', { code: '000000' });
    for (let turn = 0; turn < 15; turn++) expect(await guess()).toBe('404 code_not_found');
    expect(await guess()).toBe('429 too_fast');
  });
});

it('keeps management to admins', async () => {
  const { users, path } = await pair();
  for (const [method, tail, body] of [
    ['PATCH', '', { name: 'Mine' }],
    ['DELETE', '', { name: 'Thursday' }],
    ['POST', '/invite-code'],
    ['PATCH', `/members/${users.Ben.userId}`, { role: 'admin' }],
    ['DELETE', `/members/${users.Ana.userId}`],
  ]) {
    expect(await users.Ben.refusal(method, path + tail, body)).toBe('403 admins_only');
  }
  await users.Ana.patch(`${path}/members/${users.Ben.userId}`, { role: 'admin' });
  expect((await users.Ben.patch(path, { name: 'Friday' })).name).toBe('Friday');
});

it('turns a removed member into a guest, who gets that record back on rejoining', async () => {
  const { users, path, players, inviteCode, log, stats } = await pair();
  await log({ Ana: 1, Ben: 2 }, ['Ben']);
  await users.Ana.delete(`${path}/members/${users.Ben.userId}`);
  expect(await users.Ben.refusal('GET', path)).toBe('404 group_not_found');
  expect(await users.Ben.refusal('POST', '/groups/join', { code: inviteCode })).toBe('404 code_not_found');
  expect(await stats('Ben')).toMatchObject({ name: 'Ben', wins: 1, isClaimable: true });

  await users.Ben.post('/groups/join', { code: (await users.Ana.get(path)).inviteCode });
  expect((await users.Ben.get(path)).playerId).toBe(players.Ben);
  expect((await users.Ben.get(`${path}/leaderboard`)).items).toMatchObject([
    { name: 'Ben', wins: 1 },
    { name: 'Ana' },
  ]);
});

it('makes one group of two tries, with the name typed last', async () => {
  const [ana, ben, id] = [await site.signUp(), await site.signUp('Ben'), randomUUID()];
  await Promise.all([1, 2].map(() => ana.post('/groups', { id, name: 'Thrusday' })));
  await ana.post('/groups', { id, name: 'Thursday' });
  expect(await ben.refusal('POST', '/groups', { id, name: 'Mine' })).toBe('409 id_taken');
  expect((await ana.get('/groups')).items).toMatchObject([{ id, name: 'Thursday' }]);
});

it("lets an admin undo a deleted account's claim, and hides the guest's name from the others", async () => {
  const { users, path, players, log, stats } = await site.createGroup({
    members: ['Ana', 'Ben', 'Cy'],
    guests: ['Gil'],
  });
  await log({ Ana: 1, Gil: 2 }, ['Gil']);
  await users.Ben.post(`${path}/players/${players.Gil}/claim`);
  await users.Ben.delete('/account');
  const claimsSeenBy = async (user) =>
    (await user.get(`${path}/players`)).items.flatMap((player) => player.claimedGuests);
  expect(await claimsSeenBy(users.Cy)).toEqual([]);
  expect(await claimsSeenBy(users.Ana)).toEqual([{ id: players.Gil, name: 'Gil' }]);
  await users.Ana.delete(`${path}/players/${players.Gil}/claim`);
  expect(await stats('Gil')).toMatchObject({ name: 'Gil', wins: 1, isClaimable: true });
  expect(await stats('Ben')).toMatchObject({ name: 'Former member', wins: 0 });
});

it('never leaves a group without an admin or a member', async () => {
  const { users, path } = await pair();
  const ownRole = `${path}/members/${users.Ana.userId}`;
  expect(await users.Ana.refusal('POST', `${path}/leave`)).toBe('409 last_admin');
  expect(await users.Ana.refusal('PATCH', ownRole, { role: 'member' })).toBe('409 last_admin');
  await users.Ana.patch(`${path}/members/${users.Ben.userId}`, { role: 'admin' });
  await users.Ana.post(`${path}/leave`);
  expect(await users.Ben.refusal('POST', `${path}/leave`)).toBe('409 only_member');
});

it('deletes a group with its history, once its name is typed', async () => {
  const { users, path, log } = await pair();
  await log({ Ana: 1, Ben: 2 }, ['Ben']);
  expect(await users.Ana.refusal('DELETE', path, { name: 'Friday' })).toBe('400 group_name_mismatch');
  await users.Ana.delete(path, { name: 'Thursday' });
  expect((await users.Ben.get('/groups')).items).toEqual([]);
});
