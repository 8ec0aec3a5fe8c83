import { readFileSync } from 'node:fs';
import { bgStats } from '../apps/server/src/testing/import-files';
import { button, expect, expectAccessible, shown, test } from './testing/fixtures';
import { loseNextAnswer } from './testing/signal';
import { storedSessions } from './testing/table';

async function chooseFile(page, name, content) {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose file').click();
  await (await chooser).setFiles({ name, mimeType: 'text/plain', buffer: Buffer.from(content) });
}

const standings = (page) => page.getByTestId('standing').filter({ visible: true });

test('an empty group goes from a BG Stats export to a full leaderboard, and back by undoing it', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'], games: [] });
  const plays = [2, 2, 3].map((loser) => ({
    seats: [
      [1, '9', true],
      [loser, '4', false],
    ],
  }));
  const file = bgStats({
    userInfo: { meRefId: 1 },
    players: ['Me', 'Rui', 'Ruy'],
    games: ['Azul'],
    plays: [...plays, { seats: [[1]] }, { seats: [] }],
  });
  const watcher = await open(group.users.Ben, `${group.path}/leaderboard`);
  const page = await open(group.admin, `${group.path}/sessions`);

  await button(page, /^Import your history/).click();
  await chooseFile(page, 'export.json', JSON.stringify(file));
  await button(page, /^Skipped: 1/).click();
  await expect(shown(page, 'Play 5. It has no named players.')).toBeVisible();
  await button(page, 'Close').click();
  await expect(page.getByTestId('proposal')).toContainText('Is “Me” the same as Ana?');
  await expectAccessible(page);
  await button(page, 'Yes').click();
  await button(page, /^Ruy/).click();
  await button(page, /^Rui.*Another name/).click();
  expect(await storedSessions(group)).toEqual([]);
  await button(page, 'Import 4 plays').click();

  for (const screen of [page, watcher])
    await expect(standings(screen).filter({ hasText: /Ana.*3 wins|Rui.*3 plays/ })).toHaveCount(2);

  const [latest] = await storedSessions(group);
  await group.admin.put(`${group.path}/sessions/${latest.id}`, { ...latest, version: 1, notes: 'Mine' });
  await button(page, 'Group settings').click();
  await button(page, 'Import your history').click();
  await button(page, 'Undo the import of export.json').click();
  await expect(shown(page, '1 of its sessions has been edited since')).toBeVisible();
  await button(page, 'Undo import').click();
  await expect(standings(watcher)).toHaveCount(2);
});

test('a spreadsheet is asked about its dates and columns, and a lost answer imports it once', async ({
  site,
  open,
}) => {
  const group = await site.createGroup();
  const page = await open(group.admin, `${group.path}/import`);
  await chooseFile(page, 'notes.txt', 'Milk, eggs');
  await expect(shown(page, 'The header lacks these columns: Date, Game')).toBeVisible();
  await button(page, 'Choose another file').last().click();

  await chooseFile(page, 'plays.csv', 'Date;Game;Ana;Rui;Rounds\n03/04/2024;Azul;5;7;12\n');
  await button(page, 'Month first').click();
  await expect(button(page, 'Import 1 play')).toBeDisabled();
  await page.getByRole('checkbox', { name: 'Rounds' }).click();
  await page.getByRole('switch', { name: 'Only players are ticked' }).click();
  await loseNextAnswer(page, `${group.path}/imports`);
  await button(page, 'Import 1 play').click();
  await expect.poll(() => storedSessions(group)).toHaveLength(1);
  await button(page, 'Try again').click();

  await expect(shown(page, 'Imported 1 session')).toBeVisible();
  expect(await storedSessions(group)).toMatchObject([
    { playedAt: '2024-03-04T12:00:00.000Z', results: [{ name: 'Rui', isWinner: true }, { name: 'Ana' }] },
  ]);
});

test('the Portuguese template and export use semicolons and local times, and the template imports', async ({
  site,
  open,
}) => {
  const group = await site.createGroup({ guests: ['Ben'] });
  await group.log({ Ana: 1, Ben: 0 }, ['Ana'], { playedAt: '2024-07-01T23:30:00Z' });
  async function downloaded(path, label) {
    const page = await open(group.admin, `${group.path}/${path}`, { locale: 'pt-PT' });
    const download = page.waitForEvent('download');
    await button(page, label).click();
    return readFileSync(await (await download).path(), 'utf8');
  }

  expect(await downloaded('settings', /^Exportar/)).toMatch(
    /^\uFEFFsession_id;[^]*;2024-07-02 00:30:00;Azul;/,
  );
  const template = await downloaded('import', 'Obter o modelo');
  expect(template).toContain('Data;Jogo;');
  const page = await open(group.admin, `${group.path}/import`);
  await chooseFile(page, 'template.csv', template);
  await expect(button(page, 'Import 1 play')).toBeEnabled();
});
