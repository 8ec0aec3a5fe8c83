import { HOUR_MS } from '@tracker/rules';
import { createScheduleGroup } from '../apps/server/src/features/schedule/testing/schedule-group';
import { button, expect, expectAccessible, field, openTab, shown, test } from './testing/fixtures';

const answer = (page, index, name) =>
  page.getByTestId('poll-date').nth(index).getByRole('radio', { name, exact: true });

async function vote(page, answers) {
  for (const [index, name] of answers.entries()) await answer(page, index, name).click();
}

test('check 8: three members in three time zones vote, and the pick becomes an event', async ({
  site,
  open,
}) => {
  const group = await createScheduleGroup(site);
  const ana = await open(group.Ana, `${group.path}/events`);
  const ben = await open(group.Ben, '/', { timezoneId: 'America/New_York', locale: 'en-US' });
  const cy = await open(group.Cy, `${group.path}/sessions`, { timezoneId: 'Pacific/Auckland' });
  await expect(shown(ana, 'No game night yet')).toBeVisible();

  // Lisbon's clocks go forward on 29 March 2048, and New York's already have.
  await button(ana, 'New poll').click();
  await ana.getByLabel('Date 1: Date').fill('2048-03-26');
  await button(ana, 'A week later').click();
  await button(ana, 'Next day').click();
  await field(ana, 'Place (optional)').fill('The club');
  await expectAccessible(ana);
  await button(ana, 'Start poll').click();
  await expect(ana.getByTestId('poll-date')).toHaveText([
    /26 Mar 2048, 19:00/,
    /2 Apr 2048, 19:00/,
    /3 Apr 2048, 19:00/,
  ]);

  await button(ben, '1 poll needs your vote').click();
  await expect(ben.getByTestId('poll-date').nth(1)).toContainText('Apr 2, 2048, 2:00 PM');
  await expect(cy.getByRole('tab', { name: 'Events' })).toContainText('1');
  await openTab(cy, 'Events');
  await button(cy, /Vote now/).click();
  await expect(cy.getByTestId('poll-date').nth(1)).toContainText('3 Apr 2048, 07:00');
  await expect(cy.getByTestId('poll-date').nth(1)).toContainText('Thu 19:00 Lisbon time');

  await vote(ana, ['Yes', 'Yes', 'No']);
  await vote(ben, ['Maybe', 'Yes', 'Yes']);
  await expect(shown(ana, 'Still to answer: Cy')).toBeVisible();
  await vote(cy, ['No', 'Yes', 'Maybe']);
  await expect(ana.getByTestId('poll-date').nth(1)).toContainText('Everyone can make it');
  await expect(ben.getByTestId('suggested-date')).toContainText('3 of 3 said yes or maybe');
  await expect(button(ben, /^Pick/)).toHaveCount(0);
  await expect(shown(ana, 'Everyone has answered.')).toBeVisible();
  await expectAccessible(ana);

  await button(ana, 'Pick a date').click();
  await expect(ana.getByRole('checkbox', { name: /^Thu 2 Apr 2048, 19:00/ })).toBeChecked();
  await expect(ana.getByTestId('people-yes')).toContainText('Ana (you), Ben, Cy');
  await expectAccessible(ana);
  await button(ana, 'Confirm date').dblclick();
  await expect(shown(ana, '3 of 3 going')).toBeVisible();

  await expect(shown(ben, 'Picked: Thu, Apr 2, 2048, 2:00 PM')).toBeVisible();
  await button(cy, 'Open event').click();
  await expect(shown(cy, 'Fri 3 Apr 2048, 07:00', { exact: true })).toBeVisible();
  expect((await group.Ben.get(`${group.path}/events`)).items).toMatchObject([
    { startsAt: '2048-04-02T18:00:00.000Z', place: 'The club' },
  ]);
  expect(await group.told('date_chosen')).toEqual([1, 1, 1]);
});

test('three dates take four taps', async ({ site, open }) => {
  const group = await createScheduleGroup(site, { members: ['Ana'] });
  const page = await open(group.Ana, `${group.path}/events`);
  for (const name of ['New poll', 'Next day', 'A week later', 'Start poll']) await button(page, name).click();
  await expect(page.getByTestId('poll-date')).toHaveText([/19:00/, /19:00/, /19:00/]);
  await expect(shown(page, /^Closes in [5-7] days/)).toBeVisible();
});

test('the form explains its dates in place, and keeps what was typed', async ({ site, open }) => {
  const group = await createScheduleGroup(site, { members: ['Ana'] });
  const page = await open(group.Ana, `${group.path}/events`);
  await button(page, 'New poll').click();
  await field(page, 'Title').fill('Night owls');
  await button(page, 'Start poll').click();
  await expect(shown(page, 'A poll has 2 to 10 dates')).toBeVisible();

  await page.getByLabel('Date 1: Date').fill('2048-03-28');
  await page.getByLabel('Date 1: Time').fill('01:30');
  await button(page, 'Next day').click();
  await expect(shown(page, 'skip the time you had, so this is 02:30')).toBeVisible();
  await page.getByLabel('Date 2: Time').fill('01:45');
  await expect(shown(page, 'skip the time you had, so this is 02:45')).toBeVisible();
  await page.getByLabel('Date 2: Date').fill('2048-03-28');
  await page.getByLabel('Date 2: Time').fill('01:30');
  await expect(shown(page, 'That date and time is already in the poll').first()).toBeVisible();
  await page.getByLabel('Date 2: Date').fill('2020-03-28');
  await expect(shown(page, 'That date has passed').first()).toBeVisible();

  await button(page, 'Back').click();
  await button(page, 'New poll').click();
  await expect(field(page, 'Title')).toHaveValue('Night owls');
  await button(page, 'Start over').click();
  await expect(field(page, 'Title')).toHaveValue('Game night');
});

test('a vote that cannot be saved goes back and says why, and the tab reads offline', async ({
  site,
  open,
}) => {
  const group = await createScheduleGroup(site);
  const poll = await group.startPoll(group.Ana);
  await poll.vote(group.Ben, ['yes']);
  await group.makeEvent(group.Ana, { title: 'Birthday', startsAt: group.inHours(73) });
  const page = await open(group.Ben, `${group.path}/events`);
  await button(page, /Vote now/).click();
  await expect(page.getByTestId('poll-date').nth(1)).toContainText('Clashes with Birthday in Thursday');

  await page.route('**/api/**', (route) => route.abort());
  await answer(page, 0, 'No').click();
  await expect(shown(page, 'Not saved. No network')).toBeVisible();
  await expect(answer(page, 0, 'Yes')).toBeChecked();
  await page.goto(`${group.path}/events`);
  await expect(button(page, /Birthday/)).toBeVisible();
  await expectAccessible(page);

  await page.unrouteAll();
  await button(page, /Vote now/).click();
  for (const name of ['No', 'Yes', 'Maybe']) await answer(page, 0, name).click();
  await expect
    .poll(async () => (await group.Ana.get(poll.path)).voters[1].answers)
    .toEqual({ [poll.optionIds[0]]: 'maybe' });
});

test('a vote is one request, and the badges still follow it', async ({ site, open }) => {
  const group = await createScheduleGroup(site);
  const poll = await group.startPoll(group.Ana);
  await poll.vote(group.Ben, ['yes', 'yes']);
  const page = await open(group.Ben, `${group.path}/events`);
  await button(page, /Vote now/).click();
  await expect.poll(async () => (await group.Ben.get('/notifications')).unreadCount).toBe(0);
  await page.waitForTimeout(1500);
  const requests = [];
  page.on('request', (request) => request.url().includes('/api/') && requests.push(request.method()));
  await answer(page, 2, 'Maybe').click();
  await page.waitForTimeout(1500);
  await button(page, 'Back').click();
  await expect(shown(page, 'Waiting for others')).toBeVisible();
  await expect(page.getByRole('tab', { name: 'Events' })).not.toContainText('1');
  expect(requests).toEqual(['PUT']);
});

test('a poll that closes and reopens in view shows its true state', async ({ site, open }) => {
  const group = await createScheduleGroup(site);
  const poll = await group.startPoll(group.Ana, { closesAt: group.inHours(1) });
  const page = await open(group.Ben, null);
  await page.clock.install({ time: Date.parse(poll.closesAt) - 15_000 });
  await page.goto(poll.path);
  await page.route('**/votes', (route) => route.abort());
  await answer(page, 0, 'Yes').click();
  await expect(shown(page, 'Not saved')).toBeVisible();
  await page.clock.pauseAt(Date.parse(poll.closesAt) + 50);
  await expect(shown(page, 'Voting has closed')).toBeVisible();
  await page.clock.resume();
  await group.Ana.patch(poll.path, { closesAt: null });
  await expect(answer(page, 0, 'Yes')).toBeVisible();
  await expect(shown(page, 'Not saved')).toHaveCount(0);
});

test("an outsider's link says what it is, asks for the code and lands on the poll", async ({
  site,
  open,
}) => {
  const group = await createScheduleGroup(site);
  const poll = await group.startPoll(group.Ana);
  const eve = await site.signUp('Eve');
  const page = await open(null, poll.link);
  await expect(shown(page, 'This link is a poll')).toBeVisible();
  await button(page, 'Sign in').click();
  await field(page, 'Email').fill(eve.email);
  await field(page, 'Password').fill(eve.password);
  await field(page, 'Password').press('Enter');
  await field(page, 'Invite code').fill(
    `Join Thursday with the code: ${site.url}/join?code=${group.inviteCode}`,
  );
  await expectAccessible(page);
  await button(page, 'Join').click();
  await expect(shown(page, 'Which dates suit you?')).toBeVisible();
});

test('a shared link opens the poll after sign-in', async ({ site, open }) => {
  const group = await createScheduleGroup(site);
  const poll = await group.startPoll(group.Ana);
  const ana = await open(group.Ana, poll.path, { permissions: ['clipboard-read', 'clipboard-write'] });
  await button(ana, 'Share poll').click();
  await expect(shown(ana, 'Copied')).toBeVisible();
  const [link] = (await ana.evaluate(() => navigator.clipboard.readText())).match(/http\S+/);

  const ben = await open(null, link);
  await button(ben, 'Sign in').click();
  await field(ben, 'Email').fill(group.Ben.email);
  await field(ben, 'Password').fill(group.Ben.password);
  await field(ben, 'Password').press('Enter');
  await expect(shown(ben, 'Which dates suit you?')).toBeVisible();
});

test('the creator reminds, changes the dates and title, closes, reopens and deletes', async ({
  site,
  open,
}) => {
  const group = await createScheduleGroup(site);
  const poll = await group.startPoll(group.Ben);
  const page = await open(group.Ben, poll.path);
  const confirm = (name) => button(page.getByRole('dialog'), name).click();
  await button(page, 'Remind them').click();
  await expect(shown(page, 'The next can go in a day')).toBeVisible();
  expect(await group.told('poll_reminder')).toEqual([1, 0, 1]);

  await button(page, 'Add a date').click();
  await confirm('Add');
  await expect(page.getByTestId('poll-date')).toHaveCount(4);
  await button(page, 'Remove a date').click();
  await page.getByRole('checkbox').first().click();
  await confirm('Remove');
  await expect(page.getByTestId('poll-date')).toHaveCount(3);
  await button(page, 'Edit title and place').click();
  await field(page, 'Title').fill('April');
  await confirm('Save');
  await expect(page.getByRole('heading', { name: 'April' })).toBeVisible();
  await button(page, 'Close poll').click();
  await confirm('Close poll');
  await expect(shown(page, 'Pick a date to make it an event')).toBeVisible();
  await expect(page.getByRole('radio')).toHaveCount(0);
  await button(page, 'Reopen voting').click();
  await confirm('Save');
  await expect(shown(page, /^Closes in/)).toBeVisible();

  await button(page, 'Delete poll').click();
  await confirm('Delete poll');
  await expect(shown(page, 'No game night yet')).toBeVisible();
});

test('a poll whose dates have passed offers Repeat', async ({ site, open }) => {
  const group = await createScheduleGroup(site, { members: ['Ana'] });
  const poll = await group.startPoll(group.Ana, { title: 'Catan league', place: 'The club' });
  const page = await open(group.Ana, null);
  await page.clock.setSystemTime(Date.now() + 100 * HOUR_MS);
  await page.goto(poll.path);
  await expect(shown(page, 'All of these dates have passed')).toBeVisible();
  await button(page, 'Repeat').click();
  await expect(field(page, 'Place (optional)')).toHaveValue('The club');
  await button(page, 'Start poll').click();
  await expect(shown(page, 'Which dates suit you?')).toBeVisible();
  const [repeated, old] = (await group.Ana.get(`${group.path}/polls`)).items;
  const weekly = ({ options }) =>
    options.map(({ startsAt }) =>
      new Date(startsAt).toLocaleTimeString('en-GB', { timeZone: 'Europe/Lisbon', weekday: 'long' }),
    );
  expect(repeated.title).toBe('Catan league');
  expect(weekly(repeated)).toEqual(weekly(old));
});

test('the grid shows 10 dates and 30 members within 360 px', async ({ site, open }) => {
  const members = [
    'Ana',
    ...Array.from({ length: 29 }, (_, index) => `Maximiliana Wolkenstein-Braga`.slice(0, 28) + (10 + index)),
  ];
  const group = await createScheduleGroup(site, { members });
  const poll = await group.startPoll(
    group.Ana,
    {},
    Array.from({ length: 10 }, (_, day) => 48 + day * 25),
  );
  for (const [row, user] of Object.values(group.users).entries()) {
    await poll.vote(
      user,
      poll.optionIds.map((_, column) => ['yes', 'maybe', 'no', null][(row * column) % 4]),
    );
  }
  const page = await open(group.Ana, poll.path, { viewport: { width: 360, height: 740 }, locale: 'pt-PT' });
  const grid = page.getByTestId('vote-grid');
  await expect(grid.getByRole('img')).toHaveCount(30);
  const overflowing = await grid.evaluate((element) =>
    [element, ...element.querySelectorAll('*')]
      .filter(
        (inner) => inner.scrollWidth > inner.clientWidth + 1 || inner.getBoundingClientRect().right > 360,
      )
      .map((inner) => inner.textContent),
  );
  expect(overflowing).toEqual([]);
});

test('an outsider who is already signed in is asked for the code too', async ({ site, open }) => {
  const group = await createScheduleGroup(site);
  const [poll, event] = [await group.startPoll(group.Ana), await group.makeEvent(group.Ana)];
  for (const [link, question] of [
    [poll.link, 'Which dates suit you?'],
    [event.link, 'Are you coming?'],
  ]) {
    const page = await open(await site.signUp('Eve'), link);
    await page.waitForLoadState('networkidle');
    await field(page, 'Invite code').fill(group.inviteCode, { timeout: 6000 });
    await button(page, 'Join').click();
    await expect(shown(page, question)).toBeVisible({ timeout: 6000 });
    await expect(page).toHaveURL(link);
  }
});
