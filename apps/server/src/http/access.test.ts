import sharp from 'sharp';
import { beforeAll, expect, it } from 'vitest';
import { importForm, ONE_PLAY } from '../testing/import-files';
import { connect } from '../testing/socket';
import { useServer } from '../testing/test-server';

const site = useServer();

// Opening a route to everyone takes a line here. The socket asks for its token in its first frame.
const PUBLIC =
  /^\/api\/(health|openapi\.json|socket|auth\/(?!logout).*|(poll|event)-link.*|calendar\.ics|unsubscribe)$/;
// The catalogue belongs to no group.
const SHARED_BY_ALL = '/games/:externalId';

let routes, ours, theirs, ids, body;

beforeAll(async () => {
  routes = site.server.routes
    .filter(({ method, url }) => url.startsWith('/api/') && method !== 'HEAD' && !PUBLIC.test(url))
    .map(({ method, url }) => ({ method, path: url.slice('/api'.length) }));
  ours = await site.createGroup({
    members: ['Ana', 'Ben'],
    guests: ['Gil', 'Hal'],
    games: ['Azul', 'Catan'],
  });
  theirs = await site.createGroup({ members: ['Eve'], guests: ['Fay'] });
  const picture = new FormData();
  const png = sharp({ create: { width: 8, height: 8, channels: 3, background: 'red' } }).png();
  picture.append('file', new Blob([await png.toBuffer()]), 'me.png');
  const create = (list, body) => ours.admin.post(`${ours.path}/${list}`, body);
  const inDays = (days) => ({ startsAt: new Date(site.now() + days * 86_400_000).toISOString() });
  const poll = await create('polls', { title: 'When?', timeZone: 'UTC', options: [inDays(1), inDays(2)] });
  const event = await create('events', { title: 'Games', ...inDays(3) });
  const cup = {
    name: 'Cup',
    gameId: ours.games.Azul,
    format: 'swiss',
    playerIds: Object.values(ours.players),
  };
  const tournament = `/tournaments/${(await create('tournaments', cup)).id}`;
  await ours.admin.post(`${tournament}/start`);
  const { id: tournamentId, matches } = await ours.admin.get(tournament);
  await ours.admin.put(`${ours.path}/games/${ours.games.Azul}/cover`, picture);
  ids = {
    coverId: (await ours.admin.get(`${ours.path}/games`)).items[0].coverUrl.split('/').at(-1),
    externalId: (await ours.admin.get('/games/search?q=azul')).items[0].externalId,
    importId: (await ours.admin.post(`${ours.path}/imports`, importForm(ONE_PLAY))).id,
    pollId: poll.id,
    optionId: poll.options[0].id,
    eventId: event.id,
    tournamentId,
    matchId: matches[0].id,
    groupId: ours.id,
    userId: ours.users.Ben.userId,
    playerId: ours.players.Gil,
    playerAId: ours.players.Ana,
    playerBId: ours.players.Gil,
    gameId: ours.games.Catan,
    sessionId: (await ours.log({ Ana: 2, Gil: 1 }, ['Ana'])).id,
    avatarId: (await ours.admin.put('/account/avatar', picture)).avatarUrl.split('/').at(-1),
  };
  // One body that is valid for every write, so that no refusal is merely for bad input.
  body = {
    ...theirs.session({ Eve: 2, Fay: 1 }, ['Eve']),
    ...{
      version: 1,
      name: 'Thursday',
      role: 'admin',
      format: 'swiss',
      isDraw: true,
      intoId: theirs.players.Eve,
    },
    ...{ ...inDays(4), closesAt: null, optionId: poll.options[0].id, votes: [], answer: 'yes' },
  };
});

/** The routes that do not give the caller the expected refusal. */
async function exceptions(caller, walked, expected, params = ids) {
  expect(walked.length).toBeGreaterThan(10);
  const found = [];
  for (const { method, path } of walked) {
    const url = path.replace(
      /:(\w+)/g,
      (_, name) => params[name] ?? expect.fail(`Give ${name} a real id above`),
    );
    const { status, body: answer } = await caller.call(method, url, method === 'GET' ? undefined : body);
    if (status !== expected || Object.keys(answer).join() !== 'code,message') {
      found.push(`${method} ${path}: ${status} ${JSON.stringify(answer)}`);
    }
  }
  return found;
}

it('gives a signed-out caller nothing on any route', async () => {
  expect(await exceptions(site.visitor(), routes, 401)).toEqual([]);
});

it("gives a member of another group nothing on any route that names this group's data", async () => {
  const naming = routes.filter(({ path }) => path.includes(':') && path !== SHARED_BY_ALL);
  expect(await exceptions(theirs.admin, naming, 404)).toEqual([]);
});

it("gives them nothing for this group's ids under their own group either", async () => {
  const nested = routes.filter(({ path }) => /:groupId.*:/.test(path));
  expect(await exceptions(theirs.admin, nested, 404, { ...ids, groupId: theirs.id })).toEqual([]);
});

it('shows them none of its ids on the routes that name nothing', async () => {
  for (const { path } of routes.filter(({ method, path }) => method === 'GET' && !path.includes(':'))) {
    const answer = JSON.stringify((await theirs.admin.call('GET', path)).body);
    for (const id of Object.values(ids)) expect(answer).not.toContain(id);
  }
});

it('refuses every socket event of theirs that names this group', async () => {
  const live = await connect(theirs.admin);
  expect(site.server.socketEvents).not.toEqual([]);
  for (const event of site.server.socketEvents) {
    const answer = await live.send(event, { groupId: ours.id, clientId: 'first', text: 'Hello' });
    expect(answer).toMatchObject({ event: 'error', data: { code: 'group_not_found' } });
  }
});
