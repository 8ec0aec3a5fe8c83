import { randomUUID } from 'node:crypto';
import { createGroup } from './client';
import { importForm, ONE_PLAY } from './import-files';
import { connect } from './socket';

export const inDays = (days) => new Date(Date.now() + days * 24 * 3600_000).toISOString();

/** A group that has used every feature once. */
export async function createBusyGroup(site) {
  const group = await createGroup(site, { members: ['Ana', 'Ben'], guests: ['Cy', 'Zoë', 'Eva'] });
  const { admin, path, players, games } = group;
  const logged = await group.log({ Ana: 71, Ben: 64, Cy: null }, ['Ana'], {
    notes: 'Close one',
    durationMin: 40,
  });

  const options = [7, 8].map((days) => ({ startsAt: inDays(days) }));
  const newPoll = (title) => admin.post(`${path}/polls`, { title, timeZone: 'Europe/Lisbon', options });
  const [decided, poll] = [await newPoll('Decided'), await newPoll('Open')];
  const optionId = decided.options[0].id;
  await group.users.Ben.put(`${path}/polls/${decided.id}/votes`, { votes: [{ optionId, answer: 'yes' }] });
  const event = await admin.post(`${path}/polls/${decided.id}/pick`, { optionId });

  const field = {
    gameId: games.Azul,
    format: 'swiss',
    playerIds: [players.Ana, players.Ben, players.Cy, players.Zoë],
  };
  const draft = await admin.post(`${path}/tournaments`, { ...field, name: 'Draft' });
  const running = await admin.post(`${path}/tournaments`, { ...field, name: 'Cup' });
  await admin.post(`/tournaments/${running.id}/start`);
  const tournament = await admin.get(`/tournaments/${running.id}`);

  const live = await connect(admin);
  await live.send('chat.send', { groupId: group.id, clientId: randomUUID(), text: 'Who brings Azul?' });
  live.socket.close();
  const imported = await admin.post(`${path}/imports`, importForm(ONE_PLAY));
  return { ...group, imported, logged, poll, event, draft, tournament };
}
