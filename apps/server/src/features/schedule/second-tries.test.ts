import { randomUUID } from 'node:crypto';
import { expect, it } from 'vitest';
import { useServer } from '../../testing/test-server';
import { createScheduleGroup } from './testing/schedule-group';

const site = useServer();

it('makes one poll of two tries, with what was typed last and the votes on dates that stayed', async () => {
  const { Ana, Ben, path, startPoll, pollBody, inHours } = await createScheduleGroup(site);
  const id = randomUUID();
  const first = await startPoll(Ben, { id, title: 'Nxet' }, [48, 72]);
  await first.vote(Ana, ['yes', 'no']);
  const poll = await startPoll(Ben, { id, title: 'Next' }, [48, 96]);
  expect(poll.options.map((option) => option.startsAt)).toEqual([48, 96].map(inHours));
  expect(poll.voters[0].answers).toEqual({ [first.optionIds[0]]: 'yes' });
  expect((await Ana.get(`${path}/polls`)).items).toMatchObject([{ title: 'Next' }]);
  const told = (await Ana.get('/notifications')).items.map(({ kind, title }) => `${kind} ${title}`);
  expect(told.sort()).toEqual(['poll_changed Next', 'poll_created Next']);
  expect(await Ana.refusal('POST', `${path}/polls`, pollBody({ id }))).toBe('409 id_taken');
});

it('makes one event of two tries, at the time typed last', async () => {
  const { Ben, path, makeEvent, inHours, told } = await createScheduleGroup(site);
  const id = randomUUID();
  await makeEvent(Ben, { id, place: 'Here' });
  for (let turn = 0; turn < 2; turn++) await makeEvent(Ben, { id, startsAt: inHours(50) });
  expect((await Ben.get(`${path}/events`)).items).toMatchObject([
    { startsAt: inHours(50), place: null, myReply: 'yes' },
  ]);
  expect(await told('event_changed')).toEqual([1, 0, 1]);
});
