import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import { expect, onTestFinished, test } from 'vitest';
import { readConfig } from '../config';
import { hashToken } from '../http/caller';
import { startServer } from '../server';
import { visitor } from '../testing/client';
import { settingsForTest } from '../testing/processes';
import { sqliteFile } from './open';

const STORED_AT = Date.parse('2027-01-06T09:00:00Z');

async function serveRelease1(moreRows = '') {
  const config = readConfig({ ...(await settingsForTest()), DATABASE_URL: undefined });
  const dump = readFileSync(new URL('./testing/release-1.sql', import.meta.url), 'utf8');
  new Sqlite(sqliteFile(config)).exec(dump + moreRows).close();
  const server = await startServer({ config, now: () => STORED_AT });
  onTestFinished(server.close);
  return server;
}

test("release 1's links still verify, and ask for a password where sign-ups competed", async () => {
  const signUp = (name, linkPassword) => `
    insert into users (id, email, password_hash, created_at)
    select '${randomUUID()}', '${name}@example.com', password_hash, ${STORED_AT} from users where display_name = 'Ana';
    insert into tokens
    select '${hashToken(name)}', id, 'verify', ${linkPassword}, ${STORED_AT + 24 * 3600_000} from users where email = '${name}@example.com';`;
  const guest = visitor(
    await serveRelease1(signUp('lone', 'password_hash') + signUp('contested', "'another'")),
  );
  await guest.post('/auth/verify', { token: 'lone' });
  await guest.post('/auth/login', { email: 'lone@example.com', password: 'a stored password' });
  expect(await guest.refusal('POST', '/auth/verify', { token: 'contested' })).toBe('400 password_needed');
});

test('a database of release 1 opens with everything in it, and takes new writes', async () => {
  const server = await serveRelease1();

  const credentials = { email: 'ana@example.com', password: 'a stored password' };
  const { token, account } = await visitor(server).post('/auth/login', credentials);
  const ana = visitor(server, token);
  const itemsOf = async (path) => (await ana.get(path)).items;
  const [group] = await itemsOf('/groups');
  const path = `/groups/${group.id}`;

  expect(await ana.get(account.avatarUrl.replace('/api', ''))).toContain('WEBP');
  const standings = await itemsOf(`${path}/leaderboard`);
  expect(standings.map(({ name, plays, wins, rating }) => [name, plays, wins, rating.toFixed(3)])).toEqual([
    ['Ana', 4, 2, '1015.415'],
    ['Zoë', 1, 0, '999.949'],
    ['Ben', 3, 1, '992.636'],
    ['Cy', 1, 0, '992.000'],
  ]);
  const sessions = await itemsOf(`${path}/sessions`);
  const first = await ana.get(`${path}/sessions/${sessions.at(-1).id}`);
  expect(first).toMatchObject({ gameName: 'Azul', notes: 'Close one', durationMin: 40 });
  expect(await itemsOf(`${path}/polls`)).toMatchObject([{ title: 'Open', status: 'open' }]);
  expect(await itemsOf(`${path}/events`)).toMatchObject([{ title: 'Decided', going: 1 }]);
  expect(await itemsOf(`${path}/messages`)).toMatchObject([{ senderName: 'Ana', text: 'Who brings Azul?' }]);
  expect(await itemsOf('/notifications')).toMatchObject([{ kind: 'match_ready' }, { kind: 'date_chosen' }]);
  expect(await ana.get('/notifications/settings')).toMatchObject({ poll_created: false, date_chosen: true });

  const [cup] = await itemsOf(`${path}/tournaments`);
  const [played, pending] = (await ana.get(`/tournaments/${cup.id}`)).matches;
  expect(played.session).toMatchObject({ scoreA: 9, scoreB: 3 });
  await ana.put(`/tournaments/${cup.id}/matches/${pending.id}/result`, {
    winnerId: pending.playerAId,
    session: {},
  });
  expect(await itemsOf(`${path}/sessions`)).toHaveLength(sessions.length + 1);
});
