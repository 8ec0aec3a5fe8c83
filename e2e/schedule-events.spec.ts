import { readFileSync } from 'node:fs';
import { createScheduleGroup } from '../apps/server/src/features/schedule/testing/schedule-group';
import { button, expect, expectAccessible, field, shown, test } from './testing/fixtures';

const reply = (page, name) => page.getByRole('radio', { name, exact: true });

async function download(page, label) {
  const [file] = await Promise.all([page.waitForEvent('download'), button(page, label).click()]);
  return readFileSync(await file.path(), 'utf8');
}

test('an event is made without a poll, then moved and cancelled, and others follow it live', async ({
  site,
  open,
}) => {
  const group = await createScheduleGroup(site);
  const ben = await open(group.Ben, `${group.path}/events`);
  const cy = await open(group.Cy, '/');
  await button(ben, 'Set a date without a poll').click();
  await field(ben, 'Title').fill('Birthday <b>games</b>');
  await ben.getByLabel('When: Date').fill('2048-07-02');
  await expectAccessible(ben);
  await button(ben, 'Create event').click();

  await button(cy, 'Next: Thu 2 Jul 2048, 19:00 · Thursday').click();
  await expect(cy.getByRole('heading', { name: 'Birthday <b>games</b>' })).toBeVisible();
  await reply(cy, 'Yes').click();
  await expect(shown(ben, '2 of 3 going')).toBeVisible();
  await expect(button(cy, 'Cancel event')).toHaveCount(0);
  expect(await download(cy, 'Add to calendar')).toContain('DTSTART:20480702T180000Z');

  await button(ben, 'Edit or move').click();
  await ben.getByLabel('When: Time').fill('20:30');
  await expect(shown(ben, 'asks everyone else again')).toBeVisible();
  await button(ben, 'Save').click();
  await expect(shown(cy, '1 of 3 going')).toBeVisible();
  await expect(reply(cy, 'Yes')).not.toBeChecked();

  await button(ben, 'Cancel event').click();
  await button(ben, 'Call it off').click();
  await expect(reply(cy, 'Yes')).toHaveCount(0);
  expect(await download(cy, 'Update calendar')).toMatch(
    /DTSTART:20480702T193000Z.*SEQUENCE:2.*STATUS:CANCELLED/s,
  );
});

test('on the night, it shows odds and fitting games, and logs with those who came', async ({
  site,
  open,
}) => {
  const games = [
    { name: 'Azul', minPlayers: 2, maxPlayers: 4 },
    { name: 'Catan', minPlayers: 3, maxPlayers: 4 },
    { name: 'Jaipur', minPlayers: 2, maxPlayers: 2, owned: false },
  ];
  const group = await createScheduleGroup(site, { games });
  for (let play = 0; play < 3; play++) await group.log({ Ana: 9, Ben: 5, Cy: 1 }, ['Ana']);
  const event = await group.makeEvent(group.Ana, { startsAt: group.inHours(1) });
  await group.Cy.put(`${event.path}/reply`, { answer: 'yes' });
  await group.Ben.put(`${event.path}/reply`, { answer: 'no' });

  const page = await open(group.Cy, `${group.path}/nights/${event.id}`);
  await expect(page.getByTestId('event-odds')).toContainText(/Ana.*Favourite.*Cy.*Underdog/);
  await expect(page.getByTestId('event-games').getByRole('button')).toHaveText([
    /Azul/,
    /What shall we play/,
  ]);
  await expectAccessible(page);
  await button(page, 'Log session').click();
  const scores = page.getByRole('textbox', { name: /score/i });
  await expect(scores).toHaveCount(2);
  await expect(scores.first()).toHaveAccessibleName(/Ana/);
  await expect(scores.last()).toHaveAccessibleName(/Cy/);
});

test("guests and noted replies count, and last night's session is dated that night", async ({
  site,
  open,
}) => {
  const group = await createScheduleGroup(site);
  const event = await group.makeEvent(group.Ana, { startsAt: '2048-07-02T18:00:00Z' });
  const page = await open(group.Ana, `${group.path}/nights/${event.id}`);
  await button(page, 'Guests').click();
  await page.getByRole('dialog').getByRole('textbox').fill('Zoë');
  await button(page, /Add.*Zoë/).click();
  await button(page, /^Done/).click();
  await button(page, 'Note a reply').click();
  await reply(page.getByRole('radiogroup', { name: 'Ben' }), 'Yes').click();
  await expectAccessible(page);
  await button(page, 'Done').click();
  await expect(page.getByTestId('people-yes')).toContainText('Ana (you), Ben (noted), Zoë (guest)');
  await expect(shown(page, '3 of 4 going')).toBeVisible();
  await expect(page.getByTestId('event-odds')).toContainText('Zoë');
  await expect(shown(page, 'Games for 3 players')).toBeVisible();

  await page.clock.setSystemTime('2048-07-03T20:00:00Z');
  await page.reload();
  await button(page, 'Log session').click();
  await expect(page.getByRole('textbox', { name: /score/i })).toHaveCount(3);
  await expect(shown(page, /Thu 2 Jul/).first()).toBeVisible();
});
