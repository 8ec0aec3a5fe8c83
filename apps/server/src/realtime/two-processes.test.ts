import { replay } from '@tracker/rules';
import { describe, expect, onTestFinished, test, vi } from 'vitest';
import { readConfig } from '../config';
import { startServer } from '../server';
import { inDays } from '../testing/busy-group';
import { createGroup, mailsTo, visitor } from '../testing/client';
import { settingsForTest, useCommand } from '../testing/processes';
import { connect } from '../testing/socket';
import { administer } from '../testing/test-server';

describe.skipIf(!process.env.TEST_DATABASE_URL)('two processes on one PostgreSQL database', () => {
  const command = useCommand();

  /** Both start at once on an empty database, so they also race to migrate it. */
  async function startPair() {
    const settings = await settingsForTest();
    const [one, two] = await Promise.all([command.serve(settings), command.serve(settings)]);
    const group = await createGroup(one, { members: ['Ana', 'Ben'], guests: ['Cy'] });
    const database = new URL(settings.DATABASE_URL).pathname.slice(1);
    return { one, two, group, database, benOnTwo: visitor(two, group.users.Ben.token) };
  }

  test('a write on one reaches sockets on both once, and outdates the cache of the other', async () => {
    const { group, benOnTwo } = await startPair();
    await benOnTwo.get(`${group.path}/leaderboard`);
    const sockets = [await connect(group.admin), await connect(benOnTwo)];

    await group.log({ Ana: 1, Ben: 2 }, ['Ben']);
    await group.admin.patch(group.path, { name: 'Friday' });
    for (const live of sockets) {
      await live.heard('group.changed');
      expect(live.frames.map(({ event }) => event)).toEqual([
        'ready',
        'leaderboard.changed',
        'group.changed',
      ]);
    }
    expect((await benOnTwo.get(`${group.path}/leaderboard`)).items[0]).toMatchObject({
      name: 'Ben',
      rating: 1016,
    });

    await group.users.Ben.post('/auth/logout');
    expect(await sockets[1].closed).toBe(4401);
  });

  test('racing writers end at the figures of a clean replay', async () => {
    const { two, group } = await startPair();
    const writers = [group.admin, visitor(two, group.admin.token)];
    const path = `${group.path}/sessions`;
    const names = ['Ana', 'Ben', 'Cy'];
    const history = await Promise.all(
      Array.from({ length: 45 }, async (_, index) => {
        const playedAt = new Date(Date.UTC(2024, 0, 1 + ((index * 17) % 45))).toISOString();
        const body = group.session({ Ana: 1, Ben: 2, Cy: 3 }, [names[index % 3]], { playedAt });
        await Promise.all(writers.map((writer) => writer.post(path, body)));
        if (index % 5 === 0) return writers[index % 2].delete(`${path}/${body.id}`).then(() => []);
        if (index % 4 !== 0) return body;
        const edits = ['Ben', 'Cy'].map((winner) =>
          group.session({ Ben: 1, Cy: 1 }, [winner], { playedAt, id: body.id }),
        );
        const answers = await Promise.all(
          writers.map((writer, side) =>
            writer.call('PUT', `${path}/${body.id}`, { ...edits[side], version: 1 }),
          ),
        );
        expect(answers.map(({ status }) => status).sort()).toEqual([200, 409]);
        return edits[answers.findIndex(({ status }) => status === 200)];
      }),
    );

    const clean = replay(
      history
        .flat()
        .map((body, seq) => ({ ...body, seq, counted: true, playedAt: Date.parse(body.playedAt) })),
    );
    for (const writer of writers) {
      const { items } = await writer.get(`${group.path}/leaderboard`);
      expect(items).toHaveLength(3);
      for (const row of items) {
        const { rating, wins, steps } = clean.players.get(row.playerId);
        expect(row).toMatchObject({ rating, wins, plays: steps.length });
      }
    }
  });

  test('a timed job that two servers run at once takes effect once', async () => {
    const config = readConfig(await settingsForTest());
    let offset = 0;
    const start = () => startServer({ config, now: () => Date.now() + offset, print: () => {} });
    const servers = [await start(), await start()];
    for (const server of servers) onTestFinished(server.close);
    const group = await createGroup({ url: servers[0].url, dataDir: config.DATA_DIR });
    const options = [{ startsAt: inDays(7) }, { startsAt: inDays(8) }];
    await group.admin.post(`${group.path}/polls`, {
      title: 'Next',
      timeZone: 'UTC',
      options,
      closesAt: inDays(1),
    });

    offset = 2 * 24 * 3600_000;
    await Promise.all(servers.map((server) => server.runJobs()));
    expect((await group.admin.get('/notifications')).items.map(({ kind }) => kind)).toEqual(['poll_closed']);
    await Promise.all(servers.map((server) => server.runJobs()));
    const mails = mailsTo({ dataDir: config.DATA_DIR }, group.admin.email);
    expect(mails.map(({ subject }) => subject)).toEqual([
      'Verify your email',
      'Poll closed, pick a date: Next',
    ]);
  });

  test('after the listening connections drop, clients are told to read again and events cross again', async () => {
    const { group, database, benOnTwo } = await startPair();
    const before = [await connect(group.admin), await connect(benOnTwo)];
    await administer(`select pg_terminate_backend(pid) from pg_stat_activity
      where datname = '${database}' and application_name = 'tracker_live'`);
    expect(await Promise.all(before.map((live) => live.closed))).toEqual([1012, 1012]);

    const after = await connect(benOnTwo);
    await group.log({ Ana: 1, Ben: 2 }, ['Ben']);
    expect((await after.heard('leaderboard.changed')).data).toEqual({ groupId: group.id });
  });

  test('an event that its process could not send makes the clients of the other read again', async () => {
    const settings = await settingsForTest();
    const database = new URL(settings.DATABASE_URL).pathname.slice(1);
    const [one, two] = [await command.serve(settings), await command.serve(settings)];
    const group = await createGroup(one, { guests: ['Ben'] });
    const live = await connect(visitor(two, group.admin.token));

    await administer(`alter database ${database} allow_connections false`);
    await administer(`select pg_terminate_backend(pid) from (select pid from pg_stat_activity
      where datname = '${database}' and application_name = 'tracker_live' order by backend_start limit 1) first`);
    await vi.waitUntil(() => one.output().includes('lost their database connection'), 10_000);
    await group.admin.patch('/account', { displayName: 'Ana Maria' });
    await administer(`alter database ${database} allow_connections true`);
    expect(await live.closed).toBe(1012);
  });

  test('a database that is down gives a 5xx, logs no secret, and needs no restart', async () => {
    const { one, group, database } = await startPair();
    const body = group.session({ Ana: 1, Ben: 2 }, ['Ben']);
    const { email, password, token } = group.admin;
    await administer(`alter database ${database} allow_connections false`);
    await administer(
      `select pg_terminate_backend(pid, 5000) from pg_stat_activity where datname = '${database}'`,
    );

    expect(await group.admin.refusal('POST', `${group.path}/sessions`, body)).toBe('500 server_fault');
    expect(await visitor(one).refusal('POST', '/auth/login', { email, password })).toBe('500 server_fault');
    expect(await visitor(one).refusal('GET', '/health')).toBe('500 server_fault');
    expect(await (await connect(group.admin)).closed).toBe(1011);

    await administer(`alter database ${database} allow_connections true`);
    await group.admin.post(`${group.path}/sessions`, body);
    expect((await group.stats('Ben')).wins).toBe(1);
    expect(one.output()).toContain('A request failed');
    for (const secret of [password, token, 'connectionParameters'])
      expect(one.output()).not.toContain(secret);
  });
});
