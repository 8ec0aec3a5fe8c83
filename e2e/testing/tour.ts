import { readdirSync } from 'node:fs';
import { mailsTo } from '../../apps/server/src/testing/client';

const WIDEST_NAME = 'Maximiliana Wolfeschlegelstein';
const LONG_TITLE = 'The Wednesday and Weekend Meeple Society';
const DAY = 24 * 3600_000;

/** A group with something on every screen, and the longest names allowed. */
export async function seedTour(site) {
  const game = 'Twilight Imperium: Fourth Edition – Prophecy of Kings';
  const group = await site.createGroup({
    name: LONG_TITLE,
    members: [WIDEST_NAME, 'Ben'],
    guests: ['Cy', 'Di'],
    games: [game],
  });
  const { admin, path } = group;
  let session;
  for (const winner of [WIDEST_NAME, WIDEST_NAME, WIDEST_NAME, 'Cy', WIDEST_NAME, 'Ben']) {
    session = await group.log({ [WIDEST_NAME]: 99999, Ben: -9999, Cy: null }, [winner], {
      notes: 'Close',
      durationMin: 480,
    });
  }
  const options = [2, 3, 4].map((days) => ({ startsAt: new Date(Date.now() + days * DAY).toISOString() }));
  const newPoll = () =>
    group.users.Ben.post(`${path}/polls`, { title: LONG_TITLE, timeZone: 'Pacific/Auckland', options });
  const [poll, decided] = [await newPoll(), await newPoll()];
  const optionId = decided.options[0].id;
  for (const user of Object.values(group.users))
    await user.put(`${path}/polls/${decided.id}/votes`, { votes: [{ optionId, answer: 'yes' }] });
  const event = await admin.post(`${path}/polls/${decided.id}/pick`, { optionId });
  const gameId = group.games[game];
  const tournament = await admin.post(`${path}/tournaments`, {
    name: LONG_TITLE,
    gameId,
    format: 'swiss',
    playerIds: Object.values(group.players),
  });
  await admin.post(`/tournaments/${tournament.id}/start`);

  const playerId = group.players[WIDEST_NAME];
  await group.users.Ben.patch(`${path}/events/${event.id}`, { place: LONG_TITLE });
  const mailed = (page) => mailsTo(site, admin.email).find(({ link }) => link.includes(page)).token;
  const ids = {
    '/vote': mailed('/vote'),
    '/reply': mailed('/reply'),
    groupId: group.id,
    gameId,
    playerId,
    playerAId: playerId,
    playerBId: group.players.Ben,
  };
  return {
    user: admin,
    ids: { ...ids, sessionId: session.id, pollId: poll.id, eventId: event.id, tournamentId: tournament.id },
  };
}

/** These say that something is wrong, since the tour has no link that they would take. */
const SHOW_A_PROBLEM = ['/not-found', '/verify', '/google-return'];

/** Every route file as an address, so that a new screen joins the tour by itself. */
export function everyScreen(ids, routesFolder = 'apps/mobile/src/app') {
  return readdirSync(routesFolder, { recursive: true })
    .map((file) => `/${file.replaceAll('\\', '/')}`)
    .filter((file) => file.endsWith('.tsx') && !file.endsWith('_layout.tsx'))
    .sort()
    .map((file) => ({
      needsSignIn: file.startsWith('/(app)'),
      path:
        file.replace(/\/\(\w+\)|(\/index)?\.tsx$|\+/g, '').replace(/\[(\w+)\]/g, (_, name) => ids[name]) ||
        '/',
    }))
    .map(({ path, needsSignIn }) => ({
      needsSignIn,
      path: ids[path] ? `${path}#token=${ids[path]}` : path,
      alerts: Number(SHOW_A_PROBLEM.includes(path)),
    }));
}
