import { button, expect, field, shown, test } from './testing/fixtures';
import { createPair, fillResult, sessionCards, trophy } from './testing/table';

test('Play again opens what was asked for, and an unrelated draft outlives it', async ({ site, open }) => {
  const group = await createPair(site, { games: ['Azul', 'Catan'] });
  const page = await open(group.admin, `${group.path}/sessions`);
  await button(page, 'Log session').click();
  await fillResult(page, { game: 'Catan', scores: { Ana: 7 }, winners: [] });
  await button(page, 'Back').click();
  await button(page, 'Play again').click();
  await expect(page.getByRole('radio', { name: 'Azul' })).toBeChecked();
  await expect(field(page, 'Score of Ana')).toHaveValue('');
  await expect(button(page, 'Open draft')).toBeVisible();
  await trophy(page, 'Ben').click();
  await button(page, 'Save').click();
  await button(page, 'Log session').click();
  await expect(field(page, 'Score of Ana')).toHaveValue('7');
});

test('an abandoned move is not saved with the next edit of an event', async ({ site, open }) => {
  const { admin, path } = await site.createGroup();
  const { id, startsAt } = await admin.post(`${path}/events`, {
    title: 'Night',
    startsAt: '2099-06-01T18:00:00Z',
  });
  const page = await open(admin, `${path}/nights/${id}`);
  await button(page, 'Edit or move').click();
  await page.getByLabel('When: Date').fill('2099-06-02');
  await button(page, 'Back').click();
  await button(page, 'Edit or move').click();
  await field(page, 'Title').fill('Finals');
  await button(page, 'Save').click();
  await expect
    .poll(() => admin.get(`${path}/events/${id}`))
    .toMatchObject({ title: 'Finals', startsAt, myReply: 'yes' });
});

test('picking a game leaves Cooperative as the user set it', async ({ site, open }) => {
  const group = await createPair(site);
  const page = await open(group.admin, `${group.path}/log`);
  await page.getByRole('switch', { name: 'Cooperative' }).click();
  await page.getByRole('radio', { name: 'Azul' }).click();
  await expect(page.getByRole('radio', { name: 'Azul' })).toBeChecked();
  await expect(page.getByRole('switch', { name: 'Cooperative' })).toBeChecked();
});

test('a former member is named in Portuguese, and is not seated', async ({ site, open }) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  await group.log({ Ana: 1, Ben: 2 }, ['Ben']);
  await group.users.Ben.delete('/account');
  const page = await open(group.admin, `${group.path}/sessions`, { locale: 'pt-PT' });
  await expect(sessionCards(page)).toContainText(/Antigo\smembro/);
  await button(page, 'Registar partida').click();
  await expect(page.getByRole('checkbox')).toHaveCount(1);
  await expect(shown(page, /Antigo\smembro|Former/)).toHaveCount(0);
});
