import { button, expect, field, shown, test } from './testing/fixtures';
import { trophy } from './testing/table';

test("typos find the group's own first, and a near name is asked about before it is added", async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ guests: ['Sarah'], games: ['Carcassonne', '7 Wonders'] });
  const page = await open(group.admin, `${group.path}/log`);
  await button(page, 'Other').click();
  for (const [typed, name] of [
    ['7wonders', /7 Wonders/],
    ['carcasonne', /Carcassonne/],
  ]) {
    await field(page, 'Search or add a game').fill(typed);
    await expect(shown(page, 'Add from the catalogue').first()).toBeVisible();
    await expect(button(page.getByRole('dialog'), name).first()).not.toContainText('catalogue');
  }
  await button(page, 'Add “carcasonne” as a new game').click();
  await button(page, 'Yes, the same').click();
  await expect(page.getByRole('radio', { name: 'Carcassonne' })).toBeChecked();

  await button(page, 'Others or a guest').click();
  await field(page, 'Search or add a guest').fill('Sara');
  await button(page, 'Add “Sara” as a guest').click();
  await button(page, 'No, add as new').click();
  await button(page, 'Done (2)').click();
  await expect(trophy(page, 'Sara')).toBeVisible();

  await page.goto(`${group.path}/games/search`);
  await field(page, 'Search for a game').fill('Seven Wonders');
  await expect(shown(page, 'In your library')).toBeVisible();
  await button(page, 'Enter manually').click();
  await button(page, 'Save').click();
  await expect(shown(page, '“7 Wonders” is already here')).toBeVisible();
  await button(page, 'No, add as new').click();
  await expect.poll(async () => (await group.admin.get(`${group.path}/games`)).items).toHaveLength(3);
});

test('an admin is shown likely twins, merges after a preview, undoes it, and deletes an unused guest', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ guests: ['Sara', 'Sarah', 'Tom'], games: ['Azul', 'Tiles'] });
  for (const guest of ['Sara', 'Sarah', 'Sarah']) await group.log({ Ana: 1, [guest]: 2 }, [guest]);
  const page = await open(group.admin, `${group.path}/settings`);
  await button(page, 'Delete Tom').click();
  await button(page, 'Delete').click();
  await expect(shown(page, 'Tom', { exact: true })).toHaveCount(0);

  await button(page, /1 guest or game seems to be here twice/).click();
  await button(page, /Sara.*May be the same as Sarah/).click();
  await expect(page.getByRole('img', { name: 'Plays afterwards: 3' })).toBeVisible();
  await button(page, 'Merge').click();
  await button(page, 'Separate Sara from Sarah').click();
  expect((await group.stats('Sarah')).wins).toBe(3);
  await button(page, 'Separate').click();
  await expect.poll(async () => (await group.stats('Sarah')).wins).toBe(2);

  await page.goto(`${group.path}/games/${group.games.Azul}`);
  await button(page, 'Merge into another game').click();
  await button(page, /The game that stays/).click();
  await button(page, /^Tiles/).click();
  await button(page, 'Preview merge').click();
  await button(page, 'Merge').click();
  await expect(shown(page, 'Now counts as Tiles', { exact: true })).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByRole('heading', { name: 'Tiles' })).toBeVisible();
});
