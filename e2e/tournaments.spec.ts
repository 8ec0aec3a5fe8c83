import { createTournament } from '../apps/server/src/testing/tournament';
import { button, expect, expectAccessible, field, shown, test } from './testing/fixtures';

const choose = (page, role, name) => page.getByRole(role, { name, exact: true }).click();
const guests = (count) => Array.from({ length: count }, (_, index) => `Guest ${index + 1}`);

async function enterResult(page, match, outcome) {
  // "Your next match" comes first, and may be about to show another.
  await button(page, match).last().click();
  await choose(page, 'radio', outcome);
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
}

test('check 6: a Round Robin of 5 has ten matches, and one bye in each round', async ({ site, open }) => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy', 'Di', 'Ed'] });
  const page = await open(group.admin, `${group.path}/tournaments`);
  await expect(shown(page, 'No tournaments yet')).toBeVisible();
  await button(page, 'Create tournament').click();
  await button(page, 'Create').click();
  await expect(shown(page, "A tournament's name has 1 to 60 characters")).toBeVisible();
  await field(page, 'Tournament name').fill('Winter Cup');
  await choose(page, 'radio', 'Azul');
  await button(page, 'Back').click();
  await button(page, 'Create tournament').click();
  await expect(field(page, 'Tournament name')).toHaveValue('Winter Cup');
  await choose(page, 'radio', 'Round Robin');
  for (const name of Object.keys(group.players)) await choose(page, 'checkbox', name);
  await expectAccessible(page);
  await button(page, 'Create').click();
  await button(page, 'Start tournament').click();
  await button(page, 'Start').click();

  const rounds = page.getByTestId(/^round-/);
  await expect(rounds).toHaveCount(5);
  await expect(rounds.getByRole('button', { name: / vs / })).toHaveCount(10);
  for (const round of await rounds.all()) await expect(round.getByText(/^Bye: /)).toHaveCount(1);
  await expectAccessible(page);

  await button(page, 'Back').click();
  await expect(button(page, /Winter Cup.*5 players.*Running/)).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Create tournament').click();
  await expect(field(page, 'Tournament name')).toHaveValue('');
});

test('check 7: a second user joins by code, and a wrong code is not found', async ({ site, open }) => {
  const cup = await createTournament(await site.createGroup({ guests: ['Cy', 'Di'] }), 'round_robin');
  const organiser = await open(cup.organiser, cup.path);
  const code = await shown(organiser, /^[A-Z2-9]{6}$/).innerText();
  await expect(button(organiser, 'Start tournament')).toBeDisabled();

  const ben = await open(await site.signUp('Ben'));
  await button(ben, 'Join a tournament by code').click();
  await field(ben, 'Invite code').fill('OOOOOO');
  await button(ben, 'Join').click();
  await expect(shown(ben, 'Code not found')).toBeVisible();
  await expectAccessible(ben);
  await field(ben, 'Invite code').fill(code);
  await button(ben, 'Join').click();
  for (const page of [ben, organiser]) await expect(button(page, 'Remove Ben')).toBeVisible();
  await expectAccessible(organiser);

  await button(organiser, 'Start tournament').click();
  await button(organiser, 'Start').click();
  await enterResult(ben, 'Ana vs Ben, not played yet', 'Draw');
  await expect(button(organiser, 'Ana vs Ben, Draw')).toBeVisible();
  await expect(button(ben, /Cy vs Di/)).toHaveCount(0);

  await ben.goto('/tournaments/join');
  await button(ben, /Winter Cup/).click();
  await expect(ben.getByRole('row', { name: /Ben.*1 drawn.*0\.5/ })).toBeVisible();
});

test('a link fills in the code, and a draft can be changed, left and deleted', async ({ site, open }) => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy'] });
  const cup = await createTournament(group, 'round_robin', { names: [] });
  const eva = await open(await site.signUp('Eva'), (await cup.read()).inviteUrl);
  await button(eva, 'Join').click();
  await expect(button(eva, 'Remove Eva')).toBeVisible();

  const page = await open(group.admin, cup.path);
  await button(page, 'Join').click();
  await button(page, 'Add players').click();
  for (const name of ['Ben', 'Cy']) await choose(page, 'checkbox', name);
  await button(page, /^Done/).click();
  await button(page, 'Change format').click();
  await choose(page, 'radio', 'Swiss');
  await field(page, 'Rounds').fill('4');
  await button(page, 'Save').click();
  await button(page, 'Start tournament').click();
  await button(page, 'Start').click();
  await expect(shown(page, 'A Swiss needs more players than rounds')).toBeVisible();
  await button(page, 'Cancel').click();

  await button(eva, 'Remove Eva').click();
  await expect(shown(eva, 'Create or join a group to start')).toBeVisible();
  await expect(shown(page, '1 more player is needed to start.')).toBeVisible();
  await button(page, 'Delete tournament').click();
  await button(page, 'Delete').click();
  await expect(page).not.toHaveURL(new RegExp(cup.id));
  await expect(cup.read()).rejects.toThrow('tournament_not_found');
});

test('a bracket runs to its Champion, with a session and a correction on the way', async ({ site, open }) => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy', 'Di'] });
  const cup = await createTournament(group, 'single_elim');
  await cup.start();
  const page = await open(group.admin, cup.path);
  await button(page, /Ben vs Cy/).click();
  await expect(page.getByRole('radio')).toHaveCount(2);
  await choose(page, 'radio', 'Ben');
  await choose(page, 'switch', 'Also log a session');
  await field(page, 'Score for Ben').fill('4.5');
  await button(page, 'Save').click();
  await expect(shown(page, 'Scores are whole numbers')).toBeVisible();
  await expectAccessible(page);
  await field(page, 'Score for Ben').fill('45');
  await button(page, 'Save').click();
  await expect(shown(page, 'First Victory')).toBeVisible();
  expect((await group.stats('Ben')).games).toMatchObject([{ wins: 1, bestScore: 45 }]);

  await enterResult(page, /Ana vs Di/, 'Ana');
  await enterResult(page, /Ana vs Di/, 'Di');
  await enterResult(page, /Di vs Ben/, 'Di');
  await expect(page.getByRole('heading', { name: 'Champion' })).toBeVisible();
  expect((await group.stats('Di')).achievements).toMatchObject([{ code: 'champion' }]);
  await expectAccessible(page);

  await button(page, /Ana vs Di/).click();
  await expect(page.getByRole('radio', { name: 'Ana' })).toBeDisabled();
  await button(page, 'Close').click();
  await button(page, /Di vs Ben/).click();
  await button(page, 'Clear result').click();
  await button(page, 'Clear').click();
  await expect(shown(page, 'Matches played: 2 of 3')).toBeVisible();
});

test('32 players fit a small phone: the bracket scrolls, and rounds come one at a time', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ guests: guests(31) });
  const [bracket, league] = [
    await createTournament(group, 'single_elim'),
    await createTournament(group, 'round_robin'),
  ];
  await Promise.all([bracket.start(), league.start()]);
  const page = await open(group.admin, bracket.path, { viewport: { width: 360, height: 640 } });
  await expect(page.getByTestId('bracket').getByRole('button')).toHaveCount(16);
  const final = page.getByRole('heading', { name: 'Final', exact: true });
  await expect(final).not.toBeInViewport();
  await page.getByRole('heading', { name: 'Round 1', exact: true }).hover();
  await page.mouse.wheel(2000, 0);
  await expect(final).toBeInViewport();

  await page.goto(league.path);
  await button(page, 'Next round').click();
  await expect(page.getByTestId(/^round-/)).toHaveCount(1);
  await expect(page.getByTestId('round-2').getByRole('button', { name: / vs / })).toHaveCount(16);
});

test('a notification leads to the match, and a result that cannot be sent stays in its form', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'], guests: ['Cy', 'Di'] });
  const cup = await createTournament(group, 'swiss');
  await cup.start();
  const page = await open(group.users.Ben, '/notifications');
  await button(page, /Winter Cup/)
    .first()
    .click();
  await expect(shown(page, 'Your next match · Round 1')).toBeVisible();

  await page.context().setOffline(true);
  await button(page, /Ben vs Di/)
    .first()
    .click();
  await choose(page, 'radio', 'Ben');
  await button(page, 'Save').click();
  await expect(shown(page, 'No network')).toBeVisible();
  await page.context().setOffline(false);
  await button(page, 'Save').click();
  await expect(button(page, 'Ben vs Di, won by Ben')).toBeVisible();

  await cup.win('Ana', 'Cy');
  await expect(shown(page, 'Your next match · Round 2')).toBeVisible();
});

test('a draft takes a new guest and warns of rematches, and a player leaves once it runs', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'], guests: ['Cy'] });
  const cup = await createTournament(group, 'swiss', { rounds: 3 });
  const ana = await open(group.admin, cup.path);
  await button(ana, 'Add players').click();
  await field(ana, 'Search or add a guest').fill('Zoe');
  await button(ana, 'Add “Zoe” as a guest').click();
  await button(ana, 'Done (4)').click();
  await button(ana, 'Start tournament').click();
  await expect(shown(ana, 'more than 2 rounds can force two of them to meet again')).toBeVisible();
  await button(ana, 'Start').click();
  await expect(shown(ana, 'Standings')).toBeVisible();

  const ben = await open(group.users.Ben, '/notifications');
  await button(ben, /Your match is ready.*Against Zoe/).click();
  await button(ben, 'Leave tournament').click();
  await button(ben, 'Withdraw').click();
  await expect(ana.getByRole('group', { name: 'Ben vs Zoe, won by Zoe, Forfeit' })).toBeVisible();
  await expect(ana.getByRole('row').last()).toContainText(/Ben.*Left the tournament/);
});

test('a Round Robin says what broke a tie', async ({ site, open }) => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy', 'Di'] });
  const cup = await createTournament(group, 'round_robin');
  await cup.start();
  await cup.win('Ben', 'Ana');
  await cup.win('Ana', 'Cy');
  const page = await open(group.admin, cup.path);
  await expect(page.getByRole('row').nth(1)).toContainText(/Ben.*Tie-break: 1 against those tied/);
});
