import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { chmodSync, existsSync, openSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:net';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import sharp from 'sharp';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { createGroup, newCredentials, signUp, visitor } from './testing/client';
import { settingsForTest, useCommand } from './testing/processes';

const command = useCommand();

test.runIf(existsSync('/dev/full'))('it goes on serving while its log cannot be written', async () => {
  const settings = await settingsForTest();
  const earlier = await command.serve(settings);
  await earlier.stop();
  const full = openSync('/dev/full', 'w');
  const child = spawn(process.execPath, [command.script()], {
    // The mail server hangs up, so each mail logs an error.
    env: {
      ...settings,
      PORT: new URL(earlier.url).port,
      SMTP_URL: await mailServer((socket) => socket.destroy()),
    },
    stdio: ['ignore', full, full],
  });
  onTestFinished(() => void child.kill('SIGKILL'));
  const guest = visitor(earlier);
  await vi.waitFor(() => guest.get('/health'), { timeout: 30_000 });
  for (let mail = 0; mail < 5; mail++) await guest.post('/auth/signup', newCredentials());
  child.kill('SIGTERM');
  expect(await once(child, 'exit')).toEqual([0, null]);
});

async function mailServer(onConnection) {
  const server = createServer({ allowHalfOpen: true }, onConnection).listen(0, '127.0.0.1');
  await once(server, 'listening');
  onTestFinished(() => void server.close());
  return `smtp://127.0.0.1:${server.address().port}`;
}

test('a mail server that falls silent does not keep it from stopping', async () => {
  const connections = [];
  const SMTP_URL = await mailServer((socket) =>
    socket.write('220 Ready\r\n', () => connections.push(socket)),
  );
  const site = await command.serve({ ...(await settingsForTest()), SMTP_URL });
  await visitor(site).post('/auth/signup', newCredentials());
  const silent = await vi.waitUntil(() => connections[0], { timeout: 20_000 });
  expect(await site.stop('SIGTERM')).toBe(0);
  silent.destroy();
});

test.runIf(existsSync('/proc/self/status'))(
  "twelve huge photos at once stay under 400 MB, and a phone camera's is taken",
  { timeout: 180_000 },
  async () => {
    const site = await command.serve(await settingsForTest());
    const ana = await signUp(site);
    const canvas = (width, height) => sharp({ create: { width, height, channels: 3, background: 'teal' } });
    const photos = [
      [canvas(10_000, 10_000).jpeg({ progressive: true }), 413],
      [canvas(12_000, 9000).jpeg({ optimiseCoding: false }), 200],
      [canvas(5712, 4284).jpeg({ progressive: true }), 200],
      [canvas(1, 2000).withMetadata({ orientation: 6 }).png(), 413],
    ];
    const files = await Promise.all(photos.map(async ([photo]) => new Blob([await photo.toBuffer()])));
    const answers = await Promise.all(
      [...files, ...files, ...files].map(async (file) => {
        const form = new FormData();
        form.append('file', file, 'me');
        return (await ana.call('PUT', '/account/avatar', form)).status;
      }),
    );
    expect(answers).toEqual([...photos, ...photos, ...photos].map(([, status]) => status));
    const [, peakKilobytes] = readFileSync(`/proc/${site.child.pid}/status`, 'utf8').match(/VmHWM:\s*(\d+)/);
    expect(Number(peakKilobytes)).toBeLessThan(400_000);
  },
);

describe.skipIf(process.env.TEST_DATABASE_URL)('on SQLite', () => {
  async function serveBesideOutsider() {
    const site = await command.serve(await settingsForTest());
    const group = await createGroup(site, { members: ['Ana', 'Ben'] });
    const outsider = new Sqlite(join(site.dataDir, 'tracker.sqlite'));
    onTestFinished(() => void outsider.close());
    return { group, outsider };
  }

  test("reads pass a write that waits for another program's lock, and the write then lands", async () => {
    const { group, outsider } = await serveBesideOutsider();
    outsider.exec('begin immediate');
    const writes = Promise.all([
      group.log({ Ana: 2, Ben: 1 }, ['Ana']),
      group.admin.patch('/account', { displayName: 'Anabela' }),
    ]);
    for (let read = 0; read < 5; read++) expect((await group.stats('Ana')).wins).toBe(0);
    outsider.exec('commit');
    await writes;
    expect(await group.stats('Ana')).toMatchObject({ wins: 1, name: 'Anabela' });
  });

  test('a second server on the same folder is refused, until the first has gone', async () => {
    const settings = await settingsForTest();
    const first = await command.serve(settings);
    await expect(command.serve(settings)).rejects.toThrow(/code 1:\nAnother server is using DATA_DIR/);
    await first.stop('SIGKILL');
    expect(await visitor(await command.serve(settings)).get('/health')).toEqual({ status: 'ok' });
  });

  test("only their owner can read an existing folder's files, and a backup", async () => {
    const settings = await settingsForTest();
    const pathOf = (name) => join(settings.DATA_DIR, name);
    const earlier = new Sqlite(pathOf('tracker.sqlite'));
    onTestFinished(() => void earlier.close());
    earlier.exec('pragma journal_mode = wal; create table earlier (id)');
    writeFileSync(pathOf('copy.sqlite.partial'), 'an interrupted backup');
    for (const name of readdirSync(settings.DATA_DIR)) chmodSync(pathOf(name), 0o644);

    await signUp(await command.serve(settings));
    await command.run(['backup', pathOf('copy.sqlite')], settings);
    const names = readdirSync(settings.DATA_DIR, { recursive: true });
    expect(names).toEqual(expect.arrayContaining(['copy.sqlite', 'tracker.sqlite-wal']));
    expect(names.filter((name) => statSync(pathOf(name)).mode & 0o077)).toEqual([]);
  });
});
