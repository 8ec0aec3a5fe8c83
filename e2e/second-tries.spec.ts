import { createTournament } from '../apps/server/src/testing/tournament';
import { button, expect, field, shown, test } from './testing/fixtures';
import { loseNextAnswer } from './testing/signal';
import { createPair } from './testing/table';

const FORMS = {
  group: { screen: () => '/new-group', list: () => '/groups', name: 'Group name', submit: 'Create' },
  tournament: {
    screen: ({ path }) => `${path}/new-tournament`,
    list: ({ path }) => `${path}/tournaments`,
    name: 'Tournament name',
    prepare: (page) => page.getByRole('radio', { name: 'Azul' }).click(),
    submit: 'Create',
  },
  poll: {
    screen: ({ path }) => `${path}/polls/new`,
    list: ({ path }) => `${path}/polls`,
    name: 'Title',
    prepare: (page) => button(page, 'Next day').click(),
    submit: 'Start poll',
  },
  event: {
    screen: ({ path }) => `${path}/nights/new`,
    list: ({ path }) => `${path}/events`,
    name: 'Title',
    submit: 'Create event',
  },
};

for (const [thing, { screen, list, name, prepare, submit }] of Object.entries(FORMS)) {
  test(`a lost answer and a reopened form make one ${thing}, with what was typed last`, async ({
    site,
    open,
  }) => {
    const group = await site.createGroup();
    const page = await open(group.admin, screen(group));
    await loseNextAnswer(page, list(group));
    await field(page, name).fill('Try one');
    await prepare?.(page);
    await button(page, submit).click();
    await expect(shown(page, 'No network')).toBeVisible();
    await page.reload();
    await expect(shown(page, 'Your last try may have gone through')).toBeVisible();
    await field(page, name).fill('Try two');
    await button(page, submit).click();
    await expect(page).not.toHaveURL(screen(group));
    const names = (await group.admin.get(list(group))).items.map((item) => item.name ?? item.title);
    expect(names.filter((made) => made.startsWith('Try'))).toEqual(['Try two']);
  });
}

test('a second Save in "Who won?" shows the first one\'s result before it can replace it', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'], guests: ['Cy', 'Di'] });
  const cup = await createTournament(group, 'round_robin');
  await cup.start();
  const page = await open(group.users.Ben, cup.path);
  await button(page, /^(Ana vs Ben|Ben vs Ana)/)
    .first()
    .click();
  await page.getByRole('radio', { name: 'Ben' }).click();
  const isAnaFirst = (await cup.matchOf('Ana', 'Ben')).playerAId === group.players.Ana;
  await cup.win('Ana', 'Ben', { session: isAnaFirst ? { scoreA: 9, scoreB: 3 } : { scoreA: 3, scoreB: 9 } });
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toContainText(/Ana has just changed this match: won by Ana.*Ana 9/);
  await expect(button(page, 'Replace with mine')).toBeVisible();
  expect((await cup.matchOf('Ana', 'Ben')).winnerId).toBe(group.players.Ana);
  await expect(shown(page, "The winner you marked doesn't have the highest score")).toBeVisible();
  await button(page, 'Replace with mine').click();
  await button(page, /won by Ben$/).click();
  await expect(field(page, 'Score for Ana')).toHaveValue('9');
  await expect(shown(page, 'Last changed by Ben')).toBeVisible();
});

test('two editors keep both changes, and see every field that clashes', async ({ site, open }) => {
  const group = await createPair(site);
  const sessionPath = `${group.path}/sessions/${group.first.id}`;
  const read = () => group.admin.get(sessionPath);
  const editElsewhere = async (changes) => group.admin.put(sessionPath, { ...(await read()), ...changes });
  const page = await open(group.admin, `${group.path}/session/${group.first.id}`);
  await button(page, 'Edit').click();
  await field(page, 'Notes (optional)').fill('Close');
  await editElsewhere({ durationMin: 45 });
  await button(page, 'Save').click();
  await expect.poll(read).toMatchObject({ durationMin: 45, notes: 'Close' });

  await button(page, 'Edit').click();
  await field(page, 'Notes (optional)').fill('Very close');
  await field(page, 'Duration in minutes (optional)').fill('50');
  await field(page, 'Score of Ben').fill('9');
  await editElsewhere({ durationMin: 60, notes: 'A rout' });
  await button(page, 'Save').click();
  await expect(page.getByTestId('clash')).toHaveText([
    /Duration.*60 min.*50 min/,
    /Notes.*A rout.*Very close/,
  ]);
  await button(page, 'Keep theirs').click();
  await expect
    .poll(read)
    .toMatchObject({ durationMin: 60, notes: 'A rout', results: [{ score: 10 }, { score: 9 }] });
});
