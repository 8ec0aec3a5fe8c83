import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import { expect, onTestFinished, test } from 'vitest';
import { readConfig } from '../config';
import { openDatabase } from '../database/open';
import { BROKEN_BODIES, knownValues, sampleOf, spoiled } from '../testing/bad-input';
import { createBusyGroup } from '../testing/busy-group';
import { settingsForTest, useCommand } from '../testing/processes';
import { connect } from '../testing/socket';
import { useServer } from '../testing/test-server';

const SEED = Number(process.env.BAD_INPUT_SEED ?? 1);
const PER_PLACE = Number(process.env.BAD_INPUT_PER_PLACE ?? 5);

// The server in this process only lists the routes. The one under test has a memory cap.
const observer = useServer();
const command = useCommand();

async function startCapped() {
  const settings = await settingsForTest();
  const site = await command.serve(settings, ['--max-old-space-size=160']);
  const db = await openDatabase(readConfig(settings), () => {});
  onTestFinished(() => db.destroy());
  const tables = await db.introspection.getTables();
  const rowsOf = async ({ name }) => (await sql`select * from ${sql.table(name)}`.execute(db)).rows;
  return {
    site,
    contents: async () => JSON.stringify(await Promise.all(tables.map(rowsOf))),
    async startAfresh() {
      for (const table of ['groups', 'users']) await db.deleteFrom(table).execute();
      return createBusyGroup(site);
    },
  };
}

function sampleRequest(operation, known) {
  const parameters = (place) =>
    Object.fromEntries(
      (operation.parameters ?? [])
        .filter((parameter) => parameter.in === place)
        .map(({ name, schema, required }) => [
          name,
          required || name in known ? sampleOf(schema, known, name) : undefined,
        ]),
    );
  const body = operation.requestBody?.content['application/json'].schema;
  return { ...(body && { body: sampleOf(body, known) }), ...parameters('path'), ...parameters('query') };
}

function toFetch(path, { body, ...parameters }) {
  const encode = (value) =>
    encodeURIComponent((typeof value === 'string' ? value : String(JSON.stringify(value))).toWellFormed());
  const query = Object.entries(parameters)
    .filter(([name, value]) => value !== undefined && !path.includes(`{${name}}`))
    .map(([name, value]) => `${name}=${encode(value)}`);
  const url = `${path.replace(/\{(\w+)\}/g, (_, name) => encode(parameters[name]))}?${query.join('&')}`;
  return { url, type: body === undefined ? undefined : 'application/json', body: JSON.stringify(body) };
}

test(
  'no route answers bad input with a 5xx, and a refusal changes nothing',
  { timeout: 600_000 },
  async () => {
    const { site, contents, startAfresh } = await startCapped();
    const { paths } = await observer.visitor().get('/openapi.json');
    const operations = Object.entries(paths).flatMap(([path, methods]) =>
      Object.entries(methods).map(([method, operation]) => ({
        path,
        method: method.toUpperCase(),
        operation,
      })),
    );
    expect(operations.length).toBeGreaterThan(70);

    const faults = [];
    let group;
    for (const [index, { path, method, operation }] of operations.entries()) {
      group ??= await startAfresh();
      const { token } = group.admin;
      const sample = sampleRequest(operation, knownValues(group, path.slice('/api'.length)));
      const right = toFetch(path, sample);
      const requests = [
        ...(method === 'GET' ? [] : BROKEN_BODIES.map(([type, body]) => ({ ...right, type, body }))),
        ...spoiled(sample, SEED * 10_000 + index * 100, PER_PLACE).map((request) => toFetch(path, request)),
        { ...right, url: right.url.replace('?', '%E0%A4%A?') },
        right,
      ];
      let before = await contents();
      for (const { url, type, body } of requests) {
        const headers = { authorization: `Bearer ${token}`, ...(type && { 'content-type': type }) };
        const answer = await fetch(site.url + url, { method, headers, body, redirect: 'manual' });
        const text = await answer.text();
        const report = (fault) =>
          faults.push(
            `${fault}: ${method} ${url.slice(0, 200)} ${String(body).slice(0, 500)} -> ${text.slice(0, 200)}`,
          );
        if (answer.status >= 500) report('5xx');
        if (answer.status >= 400 && !/^\{"code":"[a-z_]+","message":"/.test(text)) report('no code');
        if (method === 'GET') continue;
        const after = await contents();
        if (after !== before && answer.status >= 400) report('changed');
        // Some spoiled requests are still valid, and the next route needs the group as it was.
        if (after !== before) group = undefined;
        before = after;
      }
      if ((await contents()) !== before) faults.push(`changed: ${method} ${path}`);
      expect(site.output()).not.toContain(token);
    }
    expect(faults).toEqual([]);
  },
);

test('no socket event answers bad input with a 5xx, and a refusal changes nothing', async () => {
  const { contents, startAfresh } = await startCapped();
  const group = await startAfresh();
  const live = await connect(group.admin);
  expect(observer.server.socketEvents).toContain('chat.send');

  for (const event of [...observer.server.socketEvents, 'auth', 'constructor']) {
    const sample = { data: { groupId: group.id, clientId: 'first', text: 'Hello' } };
    for (const { data } of spoiled(sample, SEED, PER_PLACE * 3)) {
      if (data?.clientId === 'first') data.clientId = randomUUID();
      const before = await contents();
      const answer = await live.send(event, data);
      if (answer.event === 'ack') continue;
      expect(answer.data.status, JSON.stringify(data)).toBeLessThan(500);
      expect(await contents()).toBe(before);
    }
  }

  const before = await contents();
  live.frames.length = 0;
  const frames = [
    '',
    'null',
    '[]',
    '{"event":1}',
    '{"event":"chat.send","ref":{}}',
    '['.repeat(30_000),
    Buffer.from([0xff]),
  ];
  for (const frame of frames) live.socket.send(frame);
  await live.send('unknown');
  const errors = live.frames.filter(({ event }) => event === 'error');
  expect(errors.map(({ data }) => data.status)).toEqual(Array(frames.length + 1).fill(400));
  expect(await contents()).toBe(before);
});
