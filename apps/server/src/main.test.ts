import { once } from 'node:events';
import { copyFileSync, statSync, writeFileSync } from 'node:fs';
import { Agent, request } from 'node:http';
import { join } from 'node:path';
import { sql } from 'kysely';
import { describe, expect, test } from 'vitest';
import { readConfig } from './config';
import { openDatabase } from './database/open';
import { createGroup, signUp, visitor } from './testing/client';
import { settingsForTest, useCommand } from './testing/processes';
import { connect } from './testing/socket';

const command = useCommand();

/** The one line with which the command fails. */
async function complaint(words, settings) {
  const { code, stdout, stderr } = await command.run(words, settings);
  expect({ code, stdout }).toEqual({ code: 1, stdout: '' });
  expect(stderr.trim().split('\n')).toHaveLength(1);
  return stderr;
}

test('--help lists the commands and settings, even beside a bad setting', async () => {
  const { code, stdout } = await command.run(['--help'], { PORT: 'x' });
  expect(code).toBe(0);
  expect(stdout).toMatch(/backup FILE[^]*PORT[^]*DATABASE_URL/);
  expect(await complaint(['--port=1'], {})).toContain('Unknown argument --port=1');
});

test.each([
  ['PORT', 'eighty'],
  ['PORT', '70000'],
  ['RATE_LIMIT_PER_MINUTE', '-5'],
  ['DATABASE_URL', 'mysql://ana:secret@127.0.0.1/games'],
  ['SMTP_URL', 'mail.example.com'],
  ['PUBLIC_URL', 'play.example.org'],
  ['PUBLIC_URL', 'https://example.com/games'],
  ['TRUST_PROXY', 'true'],
  ['TRUST_PROXY', '0.0.0.0/0'],
  ['GOOGLE_CLIENT_ID', 'without-a-secret'],
])('%s=%s is refused by name, without repeating its value', (name, value) => {
  expect(() => readConfig({ [name]: value })).toThrow(new RegExp(`^Bad setting.*${name}.*$`));
  expect(() => readConfig({ [name]: value })).not.toThrow(value);
});

test('a bad setting, catalogue file or data folder is named in one line', async () => {
  const settings = { ...(await settingsForTest()), DATABASE_URL: undefined };
  const file = join(settings.DATA_DIR, 'tracker.sqlite');
  writeFileSync(file, 'Name,Cooperative\nAzul,maybe\n');
  expect(await complaint([], { ...settings, PORT: 'x' })).toContain('Bad setting PORT');
  expect(await complaint([], { ...settings, CATALOGUE_FILE: file })).toMatch(
    /Line 2: Cooperative is "maybe"/,
  );
  expect(await complaint([], { ...settings, DATA_DIR: file })).toContain('DATA_DIR');
  expect(await complaint([], settings)).toContain('file is not a database');
});

test('it prints one address, and a second server on that port says that it is taken', async () => {
  const settings = await settingsForTest();
  const site = await command.serve({ ...settings, PUBLIC_URL: 'https://games.example.com' });
  expect(site.output()).toMatch(/^Board Game Group Tracker is at http:\/\/127\.0\.0\.1:\d+\n$/);
  const { port } = new URL(site.url);
  expect(await complaint([], { ...(await settingsForTest()), PORT: port })).toContain(
    `Port ${port} is already in use`,
  );

  await site.stop();
  const DATABASE_URL = `postgres://ana:secret@127.0.0.1:${port}/games`;
  const message = await complaint([], { ...settings, DATABASE_URL });
  expect(message).toMatch(/DATABASE_URL.*ECONNREFUSED/);
  expect(message).not.toContain('secret');
});

test('a database from a newer release is refused', async () => {
  const settings = await settingsForTest();
  const db = await openDatabase(readConfig(settings), () => {});
  await sql`insert into kysely_migration values ('9999-future', '2999-01-01T00:00:00.000Z')`.execute(db);
  await db.destroy();
  expect(await complaint([], settings)).toContain('newer release');
});

test('SIGTERM closes sockets, finishes the request under way and exits with 0', async () => {
  const site = await command.serve(await settingsForTest());
  const ana = await signUp(site);
  const live = await connect(ana);
  const slow = request(`${site.url}/api/groups`, {
    method: 'POST',
    agent: new Agent({ keepAlive: true }),
    headers: {
      authorization: `Bearer ${ana.token}`,
      'content-type': 'application/json',
      expect: '100-continue',
    },
  });
  await once(slow, 'continue');

  const exited = site.stop('SIGTERM');
  await live.closed;
  site.child.kill('SIGTERM');
  const [answer] = await once(slow.end(JSON.stringify({ name: 'Thursday' })), 'response');
  expect(answer.resume().statusCode).toBe(200);
  expect(await exited).toBe(0);
});

describe.skipIf(process.env.TEST_DATABASE_URL)('backup', () => {
  test('copies a database that is being written to, and the copy restores', async () => {
    const settings = await settingsForTest();
    const group = await createGroup(await command.serve(settings), { guests: ['Ben'] });
    await group.log({ Ana: 3, Ben: 1 }, ['Ana']);
    const file = join(settings.DATA_DIR, 'backup.sqlite');
    let result;
    const copying = command.run(['backup', file], settings).then((ended) => (result = ended));
    while (!result) await group.log({ Ana: 3, Ben: 1 }, ['Ana']);
    expect(await copying).toMatchObject({ code: 0, stderr: '' });
    expect(statSync(file).mode & 0o077).toBe(0);
    expect(await complaint(['backup', file], settings)).toContain('already exists');
    expect(await complaint(['backup', join(file, 'in-a-file')], settings)).toContain(
      'Cannot write the backup',
    );

    const elsewhere = await settingsForTest();
    copyFileSync(file, join(elsewhere.DATA_DIR, 'tracker.sqlite'));
    const restored = visitor(await command.serve(elsewhere), group.admin.token);
    const [ana, ben] = (await restored.get(`${group.path}/leaderboard`)).items;
    expect(ana.plays).toBeGreaterThan(1);
    expect([ana.wins, ben.plays, ben.wins]).toEqual([ana.plays, ana.plays, 0]);
  });

  test('says why it cannot start', async () => {
    const settings = await settingsForTest();
    const file = join(settings.DATA_DIR, 'backup.sqlite');
    expect(await complaint(['backup'], settings)).toContain('backup FILE');
    expect(await complaint(['backup', file], settings)).toContain('There is no database');
    expect(await complaint(['backup', file], { DATABASE_URL: 'postgres://127.0.0.1/games' })).toContain(
      'pg_dump',
    );
  });
});
