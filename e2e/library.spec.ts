import { button, expect, expectAccessible, field, shown, test } from './testing/fixtures';

const toggle = (page, name) => page.getByRole('switch', { name });
const filter = (page, name) => page.getByRole('radio', { name });
const gameRows = (page) => button(page, /Played \d+ time/);

test('a game from the search is owned and unplayed, and cannot be added twice', async ({ site, open }) => {
  const { admin, path } = await site.createGroup({ games: [] });
  const page = await open(admin, `${path}/library`);
  await expect(shown(page, 'No games yet')).toBeVisible();
  const chooseCarcassonne = async () => {
    await button(page, 'Add game').click();
    await field(page, 'Search for a game').fill('Carcassonne');
    await button(page, /^Carcassonne 2000/).click();
  };

  await chooseCarcassonne();
  await expect(shown(page, 'Added to the library')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Done').click();
  await expect(gameRows(page)).toHaveText([/Carcassonne.*Owned.*Played 0 times/]);
  await expectAccessible(page);

  await chooseCarcassonne();
  await expect(button(page, /^Carcassonne 2000/)).toContainText('Already in library');
  expect((await admin.get(`${path}/games`)).items).toHaveLength(1);
});

test('offline, the search offers manual entry, and the game is sent later', async ({ site, open }) => {
  const { admin, path } = await site.createGroup();
  const page = await open(admin, `${path}/library`);
  await expect(gameRows(page)).toHaveCount(1);
  await page.context().setOffline(true);
  await button(page, 'Add game').click();
  await field(page, 'Search for a game').fill('azul');
  await expect(shown(page, 'Search needs a connection')).toBeVisible();
  await button(page, 'Enter manually').click();

  await button(page, 'Save').click();
  await expect(shown(page, 'Already in library')).toBeVisible();
  await field(page, 'Name').fill('Sueca');
  await field(page, 'Year').fill('19th');
  await button(page, 'Save').click();
  await expect(shown(page, 'Give the year as a whole number')).toBeVisible();
  await expectAccessible(page);
  await field(page, 'Year').fill('');
  await field(page, 'Fewest players').fill('4');
  await button(page, 'Save').click();
  await expect(shown(page, 'Waiting to send')).toBeVisible();

  await page.context().setOffline(false);
  await expect(gameRows(page)).toHaveText([/Azul/, /Sueca.*4\+ players/]);
  expect((await admin.get(`${path}/games`)).items[1]).toMatchObject({
    name: 'Sueca',
    year: null,
    minPlayers: 4,
  });
});

test('a refused game keeps its reason and what was typed', async ({ site, open }) => {
  const { admin, path } = await site.createGroup();
  const page = await open(admin, `${path}/library`);
  await expect(gameRows(page)).toHaveCount(1);
  const refusal = { status: 409, json: { code: 'too_many_games', message: '' } };
  await page.route(`**/api${path}/games`, (route) =>
    route.request().method() === 'POST' ? route.fulfill(refusal) : route.continue(),
  );
  await button(page, 'Add game').click();
  await button(page, 'Enter manually').click();
  await field(page, 'Name').fill('Sueca');
  await button(page, 'Save').click();
  await expect(shown(page, 'A library can have up to 5,000 games')).toBeVisible();

  await page.unrouteAll();
  await button(page, 'Edit').click();
  await button(page, 'Save').click();
  await expect(gameRows(page)).toHaveText([/Azul/, /Sueca/]);
  await expect(shown(page, 'Sueca was not added')).toBeHidden();
});

test('game stats follow "lowest score wins", and the filters follow Owned', async ({ site, open }) => {
  const { admin, path, log } = await site.createGroup({ guests: ['Ben'], games: ['Azul', 'Catan'] });
  await log({ Ana: 30, Ben: 15 }, ['Ana']);
  const page = await open(admin, `${path}/library`);
  await filter(page, 'Never played').click();
  await expect(gameRows(page)).toHaveText([/Catan/]);
  await filter(page, 'Owned').click();
  await button(page, /Azul.*Played 1 time$/).click();

  await expect(page.getByLabel('Average score: 22.5')).toBeVisible();
  await expect(button(page, 'Ana Top score of 30')).toBeVisible();
  await expect(button(page, 'Ana Top winner · 1 win')).toBeVisible();
  await expect(button(page, 'Delete game')).toBeHidden();
  await expectAccessible(page);
  await toggle(page, 'Lowest score wins').click();
  await expect(page.getByLabel('Top score: 15')).toBeVisible();
  await toggle(page, 'Owned').click();
  await expect(toggle(page, 'Owned')).not.toBeChecked();
  await button(page, 'Back').click();
  await expect(gameRows(page)).toHaveText([/Catan/]);
});

test('an unplayed game can be renamed and deleted, and leaving an edit asks first', async ({
  site,
  open,
}) => {
  const { admin, path, games } = await site.createGroup({ games: ['Azul', 'Catn'] });
  const page = await open(admin, `${path}/library`);
  await button(page, /Catn/).click();
  await button(page, 'Edit game').click();
  await field(page, 'Name').fill('Wrong');
  await button(page, 'Back').click();
  await button(page, 'Discard').click();
  await button(page, 'Edit game').click();
  await expect(field(page, 'Name')).toHaveValue('Catn');
  await field(page, 'Name').fill('Catan');
  await admin.patch(`${path}/games/${games.Catn}`, { year: 1995 });
  await button(page, 'Save').click();
  await expect(page.getByRole('heading', { name: 'Catan' })).toBeVisible();
  await expect(shown(page, '1995')).toBeVisible();

  await button(page, 'Delete game').click();
  await button(page, 'Delete').click();
  await expect(gameRows(page)).toHaveText([/Azul/]);
});

test("game stats lead to the record's session and to the game's sessions", async ({ site, open }) => {
  const { admin, path, log, games } = await site.createGroup({ guests: ['Ben'], games: ['Azul', 'Catan'] });
  const record = await log({ Ana: 30, Ben: 15 }, ['Ana']);
  await log({ Ana: 7, Ben: 10 }, ['Ben'], { gameId: games.Catan });
  const page = await open(admin, `${path}/library`);
  await button(page, /Azul/).click();
  await button(page, 'Ana Top score of 30').click();
  await expect(page).toHaveURL(`${path}/session/${record.id}`);
  await button(page, 'Back').click();
  await button(page, /See all these sessions/).click();
  await expect(page.getByRole('tab', { name: 'Sessions' })).toHaveAttribute('aria-selected', 'true');
  await expect(button(page, /Azul.*Ana/)).toBeVisible();
  await expect(button(page, /Catan/)).toHaveCount(0);
});

test('the tenth owned game announces Collector', async ({ site, open }) => {
  const { admin, path } = await site.createGroup({ games: [...'ABCDEFGHI'] });
  const page = await open(admin, `${path}/games/search`);
  await field(page, 'Search for a game').fill('wingspn');
  await button(page, /^Wingspan 2019/).click();
  await expect(shown(page, 'The group owns 10 games: 25 XP for everyone')).toBeVisible();
});
