import { readFileSync } from 'node:fs';
import { visitor } from '../apps/server/src/testing/client';
import { button, expect, field, shown, test } from './testing/fixtures';
import { controlSignal } from './testing/signal';
import { startSite } from './testing/site';
import { createPair, sessionCards } from './testing/table';

const released = (file) => readFileSync(`e2e/testing/release-1/${file}`, 'utf8');

test("release 1's device opens offline with its cache, drafts and outbox, and then sends them", async ({
  open,
}) => {
  const site = await startSite(
    {},
    `${released('server.sql')} update tokens set expires_at = ${Date.now() + 3600_000};`,
  );
  try {
    const device = JSON.parse(released('device.json'));
    const ana = visitor(site, device['bearer-token']);
    const itemsOf = async (path) => (await ana.get(path)).items;
    const firstOf = async (path) => (await itemsOf(path))[0].id;
    const path = `/groups/${await firstOf('/groups')}`;
    const localStorage = Object.entries(device).map(([name, value]) => ({ name, value }));
    const page = await open(null, null, {
      baseURL: site.url,
      storageState: { cookies: [], origins: [{ origin: site.url, localStorage }] },
    });
    const { loseSignal, regainSignal } = await controlSignal(page);
    await loseSignal();

    const [sessionId, eventId] = [await firstOf(`${path}/sessions`), await firstOf(`${path}/events`)];
    const [anaId, benId] = (await itemsOf(`${path}/players`)).map(({ id }) => id);
    for (const [screen, text] of [
      [`${path}/sessions`, 'That game is not in the library'],
      [`${path}/leaderboard`, '3 wins'],
      [`${path}/session/${sessionId}`, 'Logged by Ana'],
      [`${path}/players/${anaId}`, 'Highest rating'],
      [`${path}/rivalries/${anaId}/${benId}`, 'Head to head'],
      [`${path}/games/${await firstOf(`${path}/games`)}`, 'See all these sessions'],
      [`${path}/polls/${await firstOf(`${path}/polls`)}`, 'March'],
      [`${path}/chat`, 'Who brings Azul?'],
      [`/tournaments/${await firstOf(`${path}/tournaments`)}`, 'Standings'],
      ['/notifications', 'Your match is ready'],
    ]) {
      await page.goto(screen);
      await expect(shown(page, text).first()).toBeVisible();
    }
    for (const [screen, label, typed] of [
      ['chat', 'Message', 'Half a thought'],
      ['log', 'Score of Ana', '4+6'],
      ['polls/new', 'Title', 'April'],
      ['nights/new', 'Title', 'Picnic'],
      ['new-tournament', 'Tournament name', 'Spring Cup'],
      [`session/${sessionId}/edit`, 'Notes (optional)', 'An unsaved note'],
      [`nights/${eventId}/edit`, 'When: Date', '2099-06-02'],
    ]) {
      await page.goto(`${path}/${screen}`);
      if (screen.endsWith('/edit')) await button(page, 'Open draft').click();
      await expect(field(page, label)).toHaveValue(typed);
    }

    regainSignal();
    await expect
      .poll(() => itemsOf(`${path}/messages`), { timeout: 45_000 })
      .toMatchObject([{ text: 'Good game' }, {}]);
    const sessions = await itemsOf(`${path}/sessions`);
    expect(sessions).toHaveLength(6);
    expect(sessions[0]).toMatchObject({
      gameName: 'House Rummy',
      results: [{ name: 'Zoë', score: 77 }, { score: 42 }],
    });
  } finally {
    await site.stop();
  }
});

test('a screen that throws offers a way back', async ({ site, open }) => {
  const group = await createPair(site);
  const page = await open(group.admin, null);
  await page.route('**/api/**/sessions', (route) => route.fulfill({ json: { items: [{}] } }));
  await page.goto(`${group.path}/sessions`);
  await expect(shown(page, 'This screen could not be shown')).toBeVisible();
  await page.unrouteAll();
  await button(page, 'Try again').click();
  await expect(sessionCards(page).or(button(page, /^Thursday/))).toBeVisible();
});
