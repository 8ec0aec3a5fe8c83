import { button, expect, expectAccessible, shown, test } from './testing/fixtures';
import { logResult, sessionCards, stat } from './testing/table';

async function playInTurn(group, winners) {
  const saved = [];
  for (const winner of winners) saved.push(await group.log({ Ana: null, Ben: null }, [winner]));
  return saved;
}

test('check 11: six sessions split 3–3 are the top rivalry, with both players even', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ guests: ['Ben'] });
  const saved = await playInTurn(group, ['Ana', 'Ana', 'Ana', 'Ben', 'Ben', 'Ben']);
  const page = await open(group.admin, `${group.path}/leaderboard`);
  await button(page, /^Top rivalry/).click();
  await expect(page.getByTestId('rivalry')).toContainText('Intensity 6');
  await expectAccessible(page);
  await page.getByTestId('rivalry').click();

  const labels = page.getByTestId('odds').getByRole('img', { name: /chance to win/ });
  await expect(labels).toHaveText([/Even53\.1%/, /Even46\.9%/]);
  await expect(shown(page, "The group's top rivalry")).toBeVisible();
  await expect(shown(page, 'Ben beat Ana the last 3 times')).toBeVisible();
  await expect(
    shown(
      page,
      'Ben is rated 22 points above Ana overall. At a table of just these two, the next win moves 15 points to Ben or 17 to Ana, and one win would make Ben the favourite.',
    ),
  ).toBeVisible();
  await expect(shown(page, 'Favourites have won 1 of 3 head-to-heads in this group')).toBeVisible();
  await expectAccessible(page);

  for (const { id } of saved.slice(0, 2)) await group.admin.delete(`${group.path}/sessions/${id}`);
  await expect(labels).toHaveText([/Favourite/, /Underdog/]);
  await expect(shown(page, 'at least 1 more shared session')).toBeVisible();
  await expect(shown(page, 'Early days: a rating here rests on fewer than 5 plays.').first()).toBeVisible();
});

test('any two players can be compared, even if they have never met', async ({ site, open }) => {
  const group = await site.createGroup({ guests: ['Ben', 'Cy'] });
  await playInTurn(group, ['Ana', 'Ana', 'Ana']);
  const page = await open(group.admin, `${group.path}/rivalries`);
  await button(page, 'Compare any two players').click();
  for (const name of [/^Ana/, /^Cy/]) await page.getByRole('checkbox', { name }).click();
  await expect(shown(page, 'They have never played against each other')).toBeVisible();
  await expect(stat(page, 'Favourite, 56.3% chance to win')).toBeVisible();

  await page.goto(`${group.path}/odds`);
  await button(page, 'Choose players').click();
  await page.getByRole('checkbox', { name: /^Cy/ }).click();
  await button(page, 'Done (3)').click();
  await expect(page.getByRole('img', { name: /chance to win/ })).toHaveText([
    /Favourite42% to win/,
    /Even33% to win/,
    /Underdog25% to win/,
  ]);
  await expectAccessible(page);
});

test("an underdog's win is called out, and an old session keeps the odds of its day", async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ guests: ['Ben'] });
  const [, second] = await playInTurn(group, ['Ana', 'Ana', 'Ana']);
  const page = await open(group.admin, `${group.path}/sessions`);
  await logResult(page, { winners: ['Ben'] });
  await expect(page.getByTestId('saved')).toContainText(
    'Upset! Against the overall ratings, the win goes to Ben (38% to win).',
  );
  await expect(sessionCards(page).filter({ hasText: 'Upset' })).toHaveCount(1);

  await page.goto(`${group.path}/players/${group.players.Ben}`);
  await expect(stat(page, 'Upsets as underdog: 1 of 2')).toBeVisible();
  await expect(page.getByTestId('rivals')).toContainText(
    /Nemesis: AnaWon 1 and lost 3 against them, in 4.*Underdog/,
  );
  await expectAccessible(page);
  await button(page, 'Open the catalogue').click();
  await expect(shown(page, 'Locked · 4 of 10')).toBeVisible();
  await expect(shown(page, /^Unlocked \d/)).toHaveCount(1);
  await expectAccessible(page);
  await button(page, 'Back').click();
  await button(page, /^Biggest upset: 38% to win/).click();
  await expect(page.getByTestId('result').first()).toContainText('Underdog37.7%');
  await button(page, "How it's counted").click();
  await expect(shown(page, 'Co-op games are draws')).toBeVisible();
  await expectAccessible(page);

  await page.goto(`${group.path}/session/${second.id}/edit`);
  await expect(page.getByRole('img', { name: /chance to win/ })).toHaveText([/Even54\.6%/, /Even45\.4%/]);
});
