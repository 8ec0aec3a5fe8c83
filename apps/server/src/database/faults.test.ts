import { readFileSync } from 'node:fs';
import { setTimeout as sleep } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { parse } from 'csv-parse/sync';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { createGroup, visitor } from '../testing/client';
import { settingsForTest, useCommand } from '../testing/processes';
import { useServer } from '../testing/test-server';
import { sqliteFile } from './open';

const command = useCommand();
const site = useServer();

test(
  '20 kills during writes lose and double nothing that was acknowledged',
  { timeout: 300_000 },
  async () => {
    const settings = await settingsForTest();
    let server = await command.serve(settings);
    const group = await createGroup(server, { guests: ['Ben'] });
    const path = `${group.path}/sessions`;
    const acknowledged = [];
    const unanswered = [];

    for (let kill = 0; kill < 20; kill++) {
      const ana = visitor(server, group.admin.token);
      // As the app's outbox does: what got no answer is sent again, and what got one never is.
      const send = async () => {
        const body = unanswered.pop() ?? group.session({ Ana: 2, Ben: 1 }, ['Ana']);
        const answer = await ana.call('POST', path, body).catch(() => null);
        if (answer) acknowledged.push(body.id);
        else unanswered.push(body);
        expect(answer?.status ?? 200).toBe(200);
        return answer !== null;
      };
      await send();
      const writers = Array.from({ length: 4 }, async () => {
        while (await send());
      });
      await sleep(10 + kill * 3);
      await server.stop('SIGKILL');
      await Promise.all(writers);
      server = await command.serve(settings);
    }

    const ana = visitor(server, group.admin.token);
    for (const body of unanswered) acknowledged.push((await ana.post(path, body)).id);
    const rows = parse(await ana.get(`${path}.csv`), { columns: true });
    expect(rows.map((row) => row.session_id).sort()).toEqual([...acknowledged, ...acknowledged].sort());
    expect((await ana.get(`${group.path}/leaderboard`)).items[0].wins).toBe(acknowledged.length);
  },
);

test.skipIf(process.env.TEST_DATABASE_URL)(
  'a full database gives a 5xx, fails the health check, still reads, and recovers',
  async () => {
    const group = await site.createGroup({ guests: ['Ben'] });
    const path = `${group.path}/sessions`;
    const limitPages = (pages) =>
      sql.raw(`pragma max_page_count = ${pages}`).execute(site.server.services.db);
    // SQLite raises a lower limit to the file's present size, and past it fails as it does on a full disk.
    await limitPages(1);
    let stored = -1;
    let body, answer;
    do {
      body = group.session({ Ana: 2, Ben: 1 }, ['Ana'], { notes: 'x'.repeat(500) });
      answer = await group.admin.call('POST', path, body);
    } while (++stored < 100 && answer.status === 200);
    expect([answer.status, answer.body.code]).toEqual([500, 'server_fault']);
    expect((await group.stats('Ana')).wins).toBe(stored);

    const health = async () => (await site.visitor().call('GET', '/health')).status;
    expect(await health()).toBe(500);

    await limitPages(1_000_000);
    await expect.poll(health, { timeout: 20_000, interval: 500 }).toBe(200);
    await group.admin.post(path, body);
    expect((await group.stats('Ana')).wins).toBe(stored + 1);
  },
);

test.skipIf(process.env.TEST_DATABASE_URL)(
  'deleting an account does not wait for an outside reader, and its data goes once that has left',
  async () => {
    const ana = await site.signUp();
    const { db, config } = site.server.services;
    const reader = new Sqlite(sqliteFile(config));
    reader.exec('begin; select * from users');
    // Any wait of SQLite's own would be spent with the whole process stopped.
    expect((await sql`pragma busy_timeout`.execute(db)).rows).toEqual([{ timeout: 0 }]);
    await ana.delete('/account');
    reader.close();

    await site.server.runJobs();
    for (const ending of ['', '-wal']) {
      expect(readFileSync(sqliteFile(config) + ending).includes(ana.email)).toBe(false);
    }
  },
);
