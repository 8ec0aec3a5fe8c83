import { sessionsApi } from '@tracker/rules';
import fc from 'fast-check';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';
import { Outbox } from './outbox';
import releasedOutbox from './testing/outbox-v1.json';

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

function deviceStorage(stored = {}) {
  const values = new Map(Object.entries(stored));
  return {
    values,
    getItem: async (key) => values.get(key) ?? null,
    setItem: async (key, value) => void values.set(key, value),
    removeItem: async (key) => void values.delete(key),
  };
}

const item = (id, kind = 'guest', body = {}) => ({
  id,
  kind,
  groupId: 'group',
  body: { results: [], ...body },
  queuedAt: 0,
});
const fail = (status) => Promise.reject({ status, code: 'some_code', message: '' });
const idsOf = (items) => items.map(({ id }) => id);
const settle = () => vi.advanceTimersByTimeAsync(30 * 60_000);

test('an outbox of format 1 opens whole and is sent in order', async () => {
  const sent = [];
  const outbox = new Outbox(deviceStorage({ 'outbox:ana': JSON.stringify(releasedOutbox) }), async (queued) =>
    sent.push(queued),
  );
  await outbox.switchTo('ana');
  await settle();
  expect(sent).toMatchObject(releasedOutbox.waiting);
  expect(sessionsApi.logSession.body.parse(sent[2].body)).toEqual(sent[2].body);
  expect(outbox.state.get()).toMatchObject({ ...releasedOutbox, version: 2, waiting: [] });
});

test("a newer app's outbox is left as it is", async () => {
  const storage = deviceStorage({ 'outbox:ana': '{"version":3}' });
  const outbox = new Outbox(storage, async () => {});
  await expect(outbox.switchTo('ana')).rejects.toThrow('needs a newer app');
  await expect(outbox.add(item('a'))).rejects.toThrow('needs a newer app');
  expect(storage.values.get('outbox:ana')).toBe('{"version":3}');
});

test('whatever fails on the way, each item is stored or refused once', async () => {
  const mishaps = fc.array(fc.constantFrom(0, 401, 408, 429, 500, 503), { maxLength: 3 });
  const fates = fc.array(fc.record({ mishaps, end: fc.constantFrom(200, 400, 404) }), { maxLength: 8 });
  await fc.assert(
    fc.asyncProperty(fates, async (plan) => {
      const answers = plan.map((fate) => [...fate.mishaps, fate.end]);
      const stored = [];
      const outbox = new Outbox(deviceStorage(), async ({ id }) => {
        const status = answers[id].shift();
        return status === 200 ? stored.push(id) : fail(status);
      });
      await outbox.switchTo('ana');
      await Promise.all(plan.map((_, index) => outbox.add(item(String(index)))));
      await settle();
      const endingIn = (matches) => plan.flatMap(({ end }, index) => (matches(end) ? [String(index)] : []));
      expect(stored.sort()).toEqual(endingIn((end) => end === 200));
      expect(idsOf(outbox.state.get().refused).sort()).toEqual(endingIn((end) => end !== 200));
      expect(outbox.state.get().waiting).toEqual([]);
    }),
    { seed: 7, numRuns: 60 },
  );
});

test('a message that cannot go does not hold up a session', async () => {
  const outbox = new Outbox(deviceStorage(), async ({ kind }) => kind === 'chat' && fail(0));
  await outbox.switchTo('ana');
  await outbox.add(item('hello', 'chat'));
  await outbox.add(item('result', 'session'));
  await settle();
  expect(idsOf(outbox.state.get().waiting)).toEqual(['hello']);
});

test("two browser tabs do not overwrite each other's items", async () => {
  const storage = deviceStorage();
  const [one, other] = [new Outbox(storage, () => fail(0)), new Outbox(storage, () => fail(0))];
  await Promise.all([one.switchTo('ana'), other.switchTo('ana')]);
  await one.add(item('a'));
  await other.add(item('b'));
  expect(idsOf(JSON.parse(storage.values.get('outbox:ana')).waiting)).toEqual(['a', 'b']);
});

test('adding fails when the device cannot store the item, so that the form keeps it', async () => {
  const outbox = new Outbox(
    { ...deviceStorage(), setItem: () => Promise.reject(new Error('Full')) },
    async () => {},
  );
  await outbox.switchTo('ana');
  await expect(outbox.add(item('a'))).rejects.toThrow('Full');
  expect(outbox.state.get().waiting).toEqual([]);
});

test('an item that keeps getting 5xx holds up only what needs it', async () => {
  const outbox = new Outbox(deviceStorage(), async ({ id }) => id === 'zoe' && fail(500));
  await outbox.switchTo('ana');
  await outbox.add(item('zoe'));
  await outbox.add(item('with zoe', 'session', { results: [{ playerId: 'zoe' }] }));
  await outbox.add(item('without', 'session'));
  await outbox.add({ ...item('elsewhere', 'session'), groupId: 'another' });
  await settle();
  expect(idsOf(outbox.state.get().waiting)).toEqual(['zoe', 'with zoe']);
});

test.each([200, 400])('an item that replaces one in flight is sent too, after a %i', async (status) => {
  const sent = [];
  const outbox = new Outbox(deviceStorage(), async ({ body: { name } }) => {
    sent.push(name);
    await new Promise((resolve) => setTimeout(resolve, 1000));
    return name === 'older' && status !== 200 && fail(status);
  });
  await outbox.switchTo('ana');
  await outbox.add(item('a', 'guest', { name: 'older' }));
  await vi.advanceTimersByTimeAsync(10);
  await outbox.add(item('a', 'guest', { name: 'newer' }));
  await settle();
  expect(sent).toEqual(['older', 'newer']);
  expect(outbox.state.get()).toMatchObject({ waiting: [], refused: [] });
});
