import { randomUUID } from 'node:crypto';
import { MAX_SESSIONS_PER_GROUP } from '@tracker/rules';
import { describe, expect, it } from 'vitest';
import { insertAll } from '../../database/insert-all';
import { importForm, ONE_PLAY } from '../../testing/import-files';
import { useServer } from '../../testing/test-server';

const HOUR = 3600_000;
const DUEL = { Ana: 10, Ben: 5 };
const site = useServer();

async function table(options) {
  const group = await site.createGroup({ guests: ['Ben', 'Cy'], games: ['Azul', 'Catan'], ...options });
  const sessions = `${group.path}/sessions`;
  const idsOf = async (query = '') => (await group.admin.get(sessions + query)).items.map(({ id }) => id);
  return { ...group, sessions, idsOf };
}

describe('logging', () => {
  it('stores every field and explains what the session did to each player', async () => {
    const { admin, sessions, log, players } = await table();
    const more = { durationMin: 45, notes: '<b>Close</b>\none', playedAt: '2026-03-14T19:00:00+01:00' };
    const saved = await log({ Cy: null, Ben: 0, Ana: -3 }, ['Ana'], more);
    expect(saved.unlocked).toEqual([{ playerId: players.Ana, name: 'Ana', code: 'first_victory' }]);
    expect(await admin.get(`${sessions}/${saved.id}`)).toMatchObject({
      ...more,
      playedAt: '2026-03-14T18:00:00.000Z',
      version: 1,
      loggedByName: 'Ana',
      lastEdit: null,
      results: [
        { name: 'Ana', score: -3, rank: 1, ratingBefore: 1000, ratingAfter: 1016, xp: 45, label: 'even' },
        { name: 'Ben', score: 0, rank: 2, ratingAfter: 992, xp: 10 },
        { name: 'Cy', score: null, rank: null, ratingAfter: 992, xp: 10 },
      ],
    });
  });

  it('reports a level-up and a personal record, and an achievement only once', async () => {
    const { log, players } = await table();
    await log(DUEL, ['Ana']);
    expect(await log({ Ana: 11, Ben: 5 }, ['Ana'])).toMatchObject({
      unlocked: [],
      levelUps: [{ playerId: players.Ana, level: 2 }],
      session: { results: [{ isPersonalRecord: true }, { isPersonalRecord: false }] },
    });
  });

  it('names what is wrong with a session, and stores none of it', async () => {
    const { admin, sessions, session, idsOf, log } = await table();
    const other = await table();
    const valid = session(DUEL, ['Ana']);
    const [ana] = valid.results;
    const ahead = (hours) => ({ playedAt: new Date(site.now() + hours * HOUR).toISOString() });
    for (const [fields, answer] of [
      [session(DUEL, []), '400 winner_required'],
      [{ results: [ana] }, '400 too_few_players'],
      [{ results: [ana, ana] }, '400 player_twice'],
      [{ cooperative: true }, '400 cooperative_split'],
      [session({ Ana: 1.5, Ben: 0 }, ['Ana']), '400 score_not_whole'],
      [session({ Ana: 100000, Ben: 0 }, ['Ana']), '400 score_out_of_range'],
      [session({ Ana: 0, Ben: -10000 }, ['Ana']), '400 score_out_of_range'],
      [{ notes: 'x'.repeat(501) }, '400 notes_length'],
      [{ playedAt: '2026-02-30T19:00:00Z' }, '400 time_unreadable'],
      [ahead(24.1), '400 too_far_ahead'],
      [{ gameId: other.games.Azul }, '404 game_not_found'],
      [{ results: [ana, { ...ana, playerId: other.players.Ben }] }, '404 player_not_found'],
    ]) {
      expect(await admin.refusal('POST', sessions, { ...valid, ...fields })).toBe(answer);
    }
    expect(await idsOf()).toEqual([]);
    await log({ Ana: 99999, Ben: -9999 }, [], { cooperative: true, ...ahead(23.9) });
    expect(await idsOf()).toHaveLength(1);
  });

  it('stores a session once however often it is sent, even after a delete', async () => {
    const { admin, sessions, session, idsOf } = await table();
    const body = session(DUEL, ['Ana']);
    await Promise.all(Array.from({ length: 5 }, () => admin.post(sessions, body)));
    expect(await admin.post(sessions, { ...body, notes: 'Changed' })).toMatchObject({
      version: 1,
      unlocked: [],
      session: { notes: null },
    });
    expect(await idsOf()).toEqual([body.id]);
    await admin.delete(`${sessions}/${body.id}`);
    expect((await admin.post(sessions, body)).session).toBeNull();
    expect(await idsOf()).toEqual([]);
  });
});

describe('changing a session', () => {
  it('is open to its logger and to admins only', async () => {
    const { users, sessions, session } = await table({ members: ['Ana', 'Ben', 'Cy'], guests: [] });
    const body = session(DUEL, ['Ana']);
    const one = `${sessions}/${(await users.Ben.post(sessions, body)).id}`;
    expect((await users.Cy.get(one)).canChange).toBe(false);
    expect(await users.Cy.refusal('PUT', one, { ...body, version: 1 })).toBe('403 not_your_session');
    expect(await users.Cy.refusal('DELETE', one)).toBe('403 not_your_session');
    await users.Ben.put(one, { ...body, version: 1 });
    const { session: edited } = await users.Ana.put(one, { ...body, version: 2 });
    expect(edited).toMatchObject({ version: 3, loggedByName: 'Ben', lastEdit: { name: 'Ana' } });
    await users.Ana.delete(one);
    expect(await users.Cy.refusal('POST', `${one}/restore`)).toBe('403 not_your_session');
  });

  it('lets one of two simultaneous edits through', async () => {
    const { admin, sessions, session, log } = await table();
    const one = `${sessions}/${(await log(DUEL, ['Ana'])).id}`;
    const edit = (notes) => admin.call('PUT', one, session(DUEL, ['Ben'], { notes, version: 1 }));
    const [kept, refused] = (await Promise.all([edit('A'), edit('B')])).sort((a, b) => a.status - b.status);
    expect([kept.status, refused.status, refused.body.code]).toEqual([200, 409, 'stale_edit']);
    expect((await admin.get(one)).notes).toBe(kept.body.session.notes);
  });

  it('keeps its place among sessions of the same time', async () => {
    const { admin, sessions, session, log, idsOf } = await table();
    const playedAt = '2026-01-01T00:00:00Z';
    const [first, second] = [await log(DUEL, ['Ana'], { playedAt }), await log(DUEL, ['Ben'], { playedAt })];
    await admin.put(`${sessions}/${first.id}`, session(DUEL, ['Ben'], { playedAt, version: 1 }));
    expect(await idsOf()).toEqual([second.id, first.id]);
  });

  it('revokes an achievement on delete, and gives everything back on undo', async () => {
    const { admin, sessions, log, stats } = await table();
    const { id } = await log(DUEL, ['Ana']);
    await log(DUEL, ['Ben']);
    const before = await stats('Ana');
    await admin.delete(`${sessions}/${id}`);
    expect(await stats('Ana')).toMatchObject({ plays: 1, rating: 984, xp: 10, achievements: [] });
    expect(await admin.refusal('GET', `${sessions}/${id}`)).toBe('404 session_not_found');
    await admin.post(`${sessions}/${id}/restore`);
    expect(await stats('Ana')).toEqual(before);
  });
});

describe('the list', () => {
  it('pages by 50 without a gap or repeat, though times tie and a session arrives meanwhile', async () => {
    const { admin, sessions, log } = await table();
    const playedAt = '2026-01-01T00:00:00Z';
    const ids = [];
    for (let turn = 0; turn < 53; turn++) ids.unshift((await log(DUEL, ['Ana'], { playedAt })).id);
    const first = await admin.get(sessions);
    await log(DUEL, ['Ben']);
    const second = await admin.get(`${sessions}?cursor=${first.nextCursor}`);
    expect([first.items.length, second.nextCursor]).toEqual([50, null]);
    expect([...first.items, ...second.items].map(({ id }) => id)).toEqual(ids);
    expect(await admin.refusal('GET', `${sessions}?cursor=soon`)).toBe('400 invalid_input');
  });

  it('filters by game, by player and by both', async () => {
    const { log, idsOf, games, players } = await table();
    const azul = await log({ Ana: 1, Cy: 0 }, ['Ana']);
    const withoutCy = await log(DUEL, ['Ana'], { gameId: games.Catan });
    const withCy = await log({ Ben: 1, Cy: 0 }, ['Ben'], { gameId: games.Catan });
    expect(await idsOf(`?gameId=${games.Catan}`)).toEqual([withCy.id, withoutCy.id]);
    expect(await idsOf(`?playerId=${players.Cy}`)).toEqual([withCy.id, azul.id]);
    expect(await idsOf(`?playerId=${players.Cy}&gameId=${games.Catan}`)).toEqual([withCy.id]);
  });
});

it('gives the ratings as they stood before a session', async () => {
  const { admin, sessions, log, players } = await table();
  await log(DUEL, ['Ana']);
  const { id } = await log({ Ben: 1, Cy: 0 }, ['Ben']);
  expect((await admin.get(`${sessions}/${id}/ratings-before`)).items).toEqual([
    { id: players.Ana, rating: 1016, plays: 1 },
    { id: players.Ben, rating: 984, plays: 1 },
  ]);
});

it('lists deleted sessions, the latest first, for whoever may restore them', async () => {
  const { users, path, session } = await site.createGroup({ members: ['Ana', 'Ben'] });
  const ids = [];
  for (const user of [users.Ben, users.Ana]) {
    const { id } = await user.post(`${path}/sessions`, session({ Ana: 1, Ben: 2 }, ['Ben']));
    await users.Ana.delete(`${path}/sessions/${id}`);
    ids.unshift(id);
  }
  const deletedFor = async (user) => (await user.get(`${path}/deleted-sessions`)).items;
  expect((await deletedFor(users.Ana)).map(({ id }) => id)).toEqual(ids);
  expect(await deletedFor(users.Ben)).toMatchObject([
    { id: ids[1], gameName: 'Azul', results: [{ name: 'Ben', score: 2 }, { name: 'Ana' }] },
  ]);
  await users.Ben.post(`${path}/sessions/${ids[1]}/restore`);
  expect(await deletedFor(users.Ben)).toEqual([]);
});

it('still lists sessions after one whose offset takes it before the year 1000', async () => {
  const { admin, path, log } = await site.createGroup({ guests: ['Ben'] });
  await log({ Ana: 1, Ben: 2 }, ['Ben'], { playedAt: '1000-01-01T00:00:00+01:00' });
  expect((await admin.get(`${path}/sessions`)).items).toMatchObject([
    { playedAt: '0999-12-31T23:00:00.000Z' },
  ]);
});

it('holds a group to 50,000 sessions, by logging, importing or restoring', { timeout: 120_000 }, async () => {
  const { id, admin, path, games, log, session } = await site.createGroup({ guests: ['Ben'] });
  const { db } = site.server.services;
  const stored = MAX_SESSIONS_PER_GROUP - 1;
  const facts = {
    group_id: id,
    game_id: games.Azul,
    changed_in: 0,
    version: 1,
    played_at: 0,
    cooperative: 0,
    counted: 0,
    logged_at: 0,
  };
  await db.transaction().execute(async (trx) => {
    await insertAll(
      trx,
      'sessions',
      Array.from({ length: stored }, (_, at) => ({ ...facts, id: randomUUID(), seq: -at })),
    );
    await trx.updateTable('groups').set({ last_session_seq: stored }).where('id', '=', id).execute();
  });
  const last = await log({ Ana: 2, Ben: 1 }, ['Ana']);
  const full = '409 too_many_sessions';
  expect(await admin.refusal('POST', `${path}/sessions`, session({ Ana: 2, Ben: 1 }, ['Ana']))).toBe(full);
  expect(await admin.refusal('POST', `${path}/imports`, importForm(ONE_PLAY))).toBe(full);
  await admin.delete(`${path}/sessions/${last.id}`);
  await log({ Ana: 2, Ben: 1 }, ['Ana']);
  expect(await admin.refusal('POST', `${path}/sessions/${last.id}/restore`)).toBe(full);
});
