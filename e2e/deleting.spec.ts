import { createTournament } from '../apps/server/src/testing/tournament';
import { button, expect, field, shown, test } from './testing/fixtures';
import { createPair, storedSessions } from './testing/table';

async function doubleTap(control, gapMs) {
  await control.click({ trial: true });
  const { x, y, width, height } = await control.boundingBox();
  const page = control.page();
  // Long enough for any shield from the step before to go.
  for (const pause of [700, gapMs]) {
    await page.waitForTimeout(pause);
    await page.touchscreen.tap(x + width / 4, y + height / 2);
  }
  await page.waitForTimeout(700);
}

for (const gapMs of [120, 300]) {
  test(`a double tap of ${gapMs} ms acts on nothing that the first tap uncovered`, async ({ site, open }) => {
    const group = await createPair(site, { guests: ['Ben', 'Cy', 'Di'] });
    const sessionPath = `${group.path}/session/${group.first.id}`;
    const page = await open(group.admin, sessionPath, { hasTouch: true });
    await button(page, 'Edit').click();
    await field(page, 'Score of Ana').fill('11');
    await doubleTap(button(page, 'Save'), gapMs);
    await expect(page).toHaveURL(sessionPath);
    expect(await storedSessions(group)).toMatchObject([{ results: [{ score: 11 }, { score: 5 }] }]);

    const cup = await createTournament(group, 'swiss');
    await page.goto(cup.path);
    await doubleTap(button(page, 'Remove Ben'), gapMs);
    expect((await cup.read()).entries.map(({ name }) => name)).toEqual(['Ana', 'Cy', 'Di']);
  });
}

test('an Undo that fails is offered again, and Recently deleted restores the session later', async ({
  site,
  open,
}) => {
  const group = await createPair(site);
  const page = await open(group.admin, `${group.path}/session/${group.first.id}`);
  await page.route('**/restore', (route) => route.abort(), { times: 1 });
  await button(page, 'Delete').click();
  await button(page, 'Undo').click();
  await expect(page.getByTestId('toast')).toContainText(/No network.*Recently deleted.*Undo/);
  await button(page, 'Group settings').click();
  await button(page, 'Recently deleted').click();
  await expect(page.getByTestId('deleted')).toContainText(/Azul.*Ana:\s10/);
  await button(page, 'Restore').click();
  await expect(shown(page, 'There is no deleted session')).toBeVisible();
  expect(await storedSessions(group)).toHaveLength(1);
});
