import { randomUUID } from 'node:crypto';
import { describe, expect, it, vi } from 'vitest';
import { connect } from '../../testing/socket';
import { useServer } from '../../testing/test-server';

const site = useServer();

async function chatOf(...members) {
  const group = await site.createGroup({ members });
  const sockets = {};
  for (const name of members) sockets[name] = await connect(group.users[name]);
  return {
    group,
    sockets,
    say: (name, text, clientId = randomUUID()) =>
      sockets[name].send('chat.send', { groupId: group.id, clientId, text }),
    read: (query = '') => group.admin.get(`${group.path}/messages${query}`),
  };
}

const textsOf = (page) => page.items.map((message) => message.text);
const heardBy = ({ frames }) =>
  frames.filter(({ event }) => event === 'chat.message').map(({ data }) => data.text);
const untilHeard = (socket, text) => vi.waitUntil(() => heardBy(socket).includes(text), { timeout: 5000 });

describe('chat', () => {
  it('acknowledges a message, and sends it to every member and to nobody else', async () => {
    const { sockets, say, read } = await chatOf('Ana', 'Ben');
    const stranger = await connect(await site.signUp('Eve'));
    const text = '<b>Azul</b> at 8?\n🎲 100% "yes"';
    const ack = await say('Ana', ` ${text} `);

    expect(ack).toMatchObject({ event: 'ack', data: { text, senderName: 'Ana', seq: 1 } });
    expect((await sockets.Ben.heard('chat.message')).data).toEqual(ack.data);
    expect((await sockets.Ana.heard('chat.message')).data).toEqual(ack.data);
    expect(await read()).toEqual({ items: [ack.data], nextCursor: null });
    expect(heardBy(stranger)).toEqual([]);
  });

  it("stores a sender's clientId once, even from two sockets at once", async () => {
    const { group, sockets, say, read } = await chatOf('Ana', 'Ben');
    const again = await connect(group.admin);
    const acks = await Promise.all([
      say('Ana', 'Hello', 'c1'),
      again.send('chat.send', { groupId: group.id, clientId: 'c1', text: 'Hello' }),
    ]);
    expect(acks[1].data).toEqual(acks[0].data);

    await say('Ben', 'Same id, other sender', 'c1');
    await untilHeard(sockets.Ben, 'Same id, other sender');
    expect(heardBy(sockets.Ben).sort()).toEqual(['Hello', 'Same id, other sender']);
    expect(textsOf(await read())).toEqual(['Same id, other sender', 'Hello']);
  });

  it('takes 1 to 2,000 characters and names the cause otherwise', async () => {
    const { say } = await chatOf('Ana');
    expect((await say('Ana', '🎲'.repeat(2000))).event).toBe('ack');
    expect((await say('Ana', 'a'.repeat(2001))).data).toMatchObject({ status: 400, code: 'message_length' });
    expect((await say('Ana', ' \n ')).data.code).toBe('message_length');
    expect((await say('Ana', 'a\0b')).data.code).toBe('text_unreadable');
    expect((await say('Ana', 'Hi', '')).data.message).toContain('clientId');
  });

  it('pages both ways without a gap, even when the clock goes back and times tie', async () => {
    const { say, read } = await chatOf('Ana');
    const texts = Array.from({ length: 105 }, (_, index) => `Message ${index + 1}`);
    const { data: first } = await say('Ana', texts[0]);
    site.advance(-3600_000);
    for (const text of texts.slice(1)) await say('Ana', text);
    site.advance(3600_000);

    async function follow(name, from) {
      const page = await read(from ? `?${name}=${from}` : '');
      return [...textsOf(page), ...(page.nextCursor ? await follow(name, page.nextCursor) : [])];
    }
    expect((await read()).items[0].sentAt).toBe(first.sentAt);
    expect(await follow('cursor')).toEqual([...texts].reverse());
    expect(await follow('after', `${Date.parse(first.sentAt)}_${first.seq}`)).toEqual(texts.slice(1));
  });

  it('keeps one notification for unread chat, until it is read', async () => {
    const { group, say } = await chatOf('Ana', 'Ben');
    const { Ana, Ben } = group.users;
    await say('Ana', 'One');
    await say('Ana', 'Two');
    const { items } = await Ben.get('/notifications');
    expect(items).toMatchObject([{ kind: 'chat_message', groupId: group.id }]);
    expect((await Ana.get('/notifications')).items).toEqual([]);

    await Ben.post('/notifications/read', { ids: [items[0].id] });
    expect((await Ben.get('/notifications')).items).toEqual([]);
  });

  it("gives a removed member's open socket nothing further, and takes nothing from it", async () => {
    const { group, sockets, say, read } = await chatOf('Ana', 'Ben', 'Cy');
    const { Ben } = group.users;
    await group.admin.delete(`${group.path}/members/${Ben.userId}`);
    // The last that they hear is the cue to read their groups again.
    await sockets.Ben.heard('group.changed');
    expect((await say('Ben', 'Still here?')).data).toMatchObject({ status: 404, code: 'group_not_found' });
    const framesSoFar = sockets.Ben.frames.length;

    await group.log({ Ana: 1, Cy: 0 }, ['Ana']);
    await group.admin.patch(group.path, { name: 'Friday' });
    await say('Ana', 'Just us now');
    await untilHeard(sockets.Cy, 'Just us now');
    // A socket keeps its order, so anything sent to it would come before this answer.
    await say('Ben', 'Hello?');

    expect(sockets.Ben.frames.slice(framesSoFar).map(({ event }) => event)).toEqual(['error']);
    expect(await Ben.refusal('GET', `${group.path}/messages`)).toBe('404 group_not_found');
    expect(textsOf(await read())).toEqual(['Just us now']);
  });
});

it("counts others' messages as unread, from joining and up to what was read", async () => {
  const { group, say } = await chatOf('Ana', 'Ben');
  const { Ana, Ben } = group.users;
  const unreadBy = async (user) => (await user.get('/messages/unread')).items.map(({ count }) => count);
  for (const text of ['One', 'Two', 'Three']) await say('Ana', text);
  const Cy = await site.signUp('Cy');
  expect(await Cy.refusal('POST', '/messages/read', { groupId: group.id, seq: 1 })).toBe(
    '404 group_not_found',
  );
  await Cy.post('/groups/join', { code: group.inviteCode });
  expect([await unreadBy(Ana), await unreadBy(Ben), await unreadBy(Cy)]).toEqual([[], [3], []]);
  for (const seq of [99, 1]) await Ben.post('/messages/read', { groupId: group.id, seq });
  await say('Ana', 'Four');
  expect(await unreadBy(Ben)).toEqual([1]);
});
