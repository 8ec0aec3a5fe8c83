import { readFileSync } from 'node:fs';
import { button, expect, expectAccessible, field, shown, test } from './testing/fixtures';

const dialog = (page) => page.getByRole('dialog');
const namesIn = async (group) =>
  (await group.admin.get(`${group.path}/players`)).items.map(({ name }) => name);

test('an admin renames the group, replaces its code, and adds and renames a guest', async ({
  site,
  open,
}) => {
  const group = await site.createGroup();
  const page = await open(group.admin, `${group.path}/sessions`);
  await button(page, 'Group settings').click();
  await expect(shown(page, group.inviteCode, { exact: true })).toBeVisible();
  await expectAccessible(page);

  await button(page, 'Rename group').click();
  await field(page, 'Group name').fill(' ');
  await button(page, 'Save').click();
  await expect(shown(page, 'A group name has 1 to 40 characters')).toBeVisible();
  await expectAccessible(page);
  await field(page, 'Group name').fill('Friday');
  await button(page, 'Save').click();
  await expect(shown(page, 'Friday', { exact: true })).toBeVisible();

  await button(page, 'New code').click();
  await button(page, 'Replace').click();
  await expect(dialog(page)).toBeHidden();
  const { inviteCode } = await group.admin.get(group.path);
  expect(inviteCode).not.toBe(group.inviteCode);
  await expect(shown(page, inviteCode, { exact: true })).toBeVisible();

  await button(page, 'Add guest').click();
  await field(page, 'Guest’s name').fill('Mia');
  await button(page, 'Save').click();
  await button(page, 'Rename Mia').click();
  await field(page, 'Guest’s name').fill('Maria');
  await button(page, 'Save').click();
  await expect(button(page, 'Rename Maria')).toBeVisible();
  expect(await namesIn(group)).toEqual(['Ana', 'Maria']);
});

test('an admin removes one member, and can leave only after promoting another', async ({ site, open }) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben', 'Cy'] });
  const ana = await open(group.admin, `${group.path}/settings`);
  const ben = await open(group.users.Ben, `${group.path}/settings`);
  const cy = await open(group.users.Cy, `${group.path}/chat`);
  await expect(shown(ben, 'You are a member')).toBeVisible();
  await expect(button(ben, /Rename group|New code|Delete group|Cy/)).toHaveCount(0);
  await expect(field(cy, 'Message')).toBeVisible();

  await button(ana, /Cy/).click();
  await button(ana, 'Remove from group').click();
  await button(ana, 'Remove').click();
  await expect(button(ana, 'Rename Cy')).toBeVisible();
  await expect(shown(cy, 'you are not in it')).toBeVisible();

  await button(ana, 'Leave group').click();
  await button(ana, 'Leave').click();
  await expect(shown(ana, 'Make someone else an admin first')).toBeVisible();
  await button(ana, 'Cancel').click();
  await button(ana, /Ben/).click();
  await button(ana, 'Make admin').click();
  await expect(shown(ben, 'You are an admin')).toBeVisible();

  await button(ana, 'Leave group').click();
  await button(ana, 'Leave').click();
  await expect(shown(ana, 'Create or join a group to start')).toBeVisible();
});

test('a member exports the sessions, and an admin undoes their claim', async ({ site, open }) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'], guests: ['Zé'] });
  await group.log({ Ana: 3, Zé: 8 }, ['Zé']);
  const ben = await open(group.users.Ben, `${group.path}/settings`);
  const download = ben.waitForEvent('download');
  await button(ben, 'Export as CSV').click();
  expect(readFileSync(await (await download).path(), 'utf8')).toMatch(/^\uFEFFsession_id,[^]*Zé/);

  await group.users.Ben.post(`${group.path}/players/${group.players.Zé}/claim`);
  const ana = await open(group.admin, `${group.path}/settings`);
  await expect(shown(ana, 'Now counts as Ben')).toBeVisible();
  await button(ana, 'Separate Zé from Ben').click();
  await button(ana, 'Separate').click();
  await expect(button(ana, 'Rename Zé')).toBeVisible();
  expect([(await group.stats('Zé')).wins, (await group.stats('Ben')).wins]).toEqual([1, 0]);
});

test('deleting a group needs its name', async ({ site, open }) => {
  const group = await site.createGroup();
  const page = await open(group.admin, `${group.path}/settings`);
  await button(page, 'Delete group').click();
  await field(page, 'Type the group’s name to confirm').fill('Thurs');
  await expect(button(page, 'Delete for good')).toBeDisabled();
  await field(page, 'Type the group’s name to confirm').fill('Thursday');
  await button(page, 'Delete for good').click();
  await expect(shown(page, 'Create or join a group to start')).toBeVisible();
  expect((await group.admin.get('/groups')).items).toEqual([]);
});
