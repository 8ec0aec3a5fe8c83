import { randomUUID } from 'node:crypto';
import { describe, expect, it } from 'vitest';
import { visitor } from '../../testing/client';
import { connect } from '../../testing/socket';
import { useServer } from '../../testing/test-server';
import { writeAndNotify } from './notify';

const site = useServer();
const DAY = 24 * 3600_000;

async function tell(group, users, content = {}) {
  const { services } = site.server;
  const userIds = users.map((user) => user.userId);
  const full = { kind: 'poll_created', groupId: group.id, subjectId: randomUUID(), title: 'May', ...content };
  site.advance(1);
  await writeAndNotify(services, full.groupId, (write) => write.tell(userIds, full));
}

const kindsOf = async (user) => (await user.get('/notifications')).items.map((item) => item.kind);

describe('the inbox', () => {
  it('stores a notification and sends it to that user alone', async () => {
    const group = await site.createGroup({ members: ['Ana', 'Ben'] });
    const { Ana, Ben } = group.users;
    const [ana, ben] = [await connect(Ana), await connect(Ben)];
    await tell(group, [Ben], { kind: 'date_chosen', startsAt: Date.parse('2030-05-01T19:00:00Z') });

    const { data } = await ben.heard('notification');
    expect(data).toMatchObject({ groupName: 'Thursday', title: 'May', startsAt: '2030-05-01T19:00:00.000Z' });
    expect(await Ben.get('/notifications')).toEqual({ items: [data], unreadCount: 1 });
    expect(await kindsOf(Ana)).toEqual([]);
    expect(ana.frames.map((frame) => frame.event)).not.toContain('notification');
  });

  it("marks only the caller's own as read, and tells their other devices", async () => {
    const group = await site.createGroup({ members: ['Ana', 'Ben'] });
    const { Ana, Ben } = group.users;
    await tell(group, [Ben]);
    await tell(group, [Ben], { kind: 'poll_closed' });
    const ids = [(await Ben.get('/notifications')).items[0].id];

    await Ana.post('/notifications/read', { ids });
    expect((await Ben.get('/notifications')).unreadCount).toBe(2);

    const otherDevice = await connect(Ben);
    await Ben.post('/notifications/read', { ids });
    await otherDevice.heard('inbox.changed');
    expect(await Ben.get('/notifications')).toMatchObject({
      unreadCount: 1,
      items: [
        { kind: 'poll_closed', isRead: true },
        { kind: 'poll_created', isRead: false },
      ],
    });
  });

  it('skips a kind while it is turned off', async () => {
    const group = await site.createGroup();
    const { admin } = group;
    await admin.patch('/notifications/settings', { poll_created: false });
    expect(await admin.patch('/notifications/settings', { poll_created: false })).toMatchObject({
      poll_created: false,
      date_chosen: true,
    });
    await tell(group, [admin]);
    await tell(group, [admin], { kind: 'date_chosen' });
    expect(await kindsOf(admin)).toEqual(['date_chosen']);

    await admin.patch('/notifications/settings', { poll_created: true });
    await tell(group, [admin]);
    expect(await kindsOf(admin)).toEqual(['poll_created', 'date_chosen']);
    expect(await admin.refusal('PATCH', '/notifications/settings', { birthdays: false })).toBe(
      '400 invalid_input',
    );
  });

  it("hides a group's notifications from someone who left it", async () => {
    const group = await site.createGroup({ members: ['Ana', 'Ben'] });
    const { Ben } = group.users;
    await tell(group, [Ben]);
    await tell(group, [Ben], { kind: 'match_ready' });
    await Ben.post(`${group.path}/leave`);
    expect(await Ben.get('/notifications')).toEqual({ items: [], unreadCount: 0 });
  });

  it('shows the latest 100, and forgets them after 90 days', async () => {
    const group = await site.createGroup();
    for (let n = 1; n <= 101; n++) await tell(group, [group.admin], { title: `Poll ${n}` });
    const { items } = await group.admin.get('/notifications');
    expect([items.length, items[0].title, items[99].title]).toEqual([100, 'Poll 101', 'Poll 2']);

    site.advance(91 * DAY);
    await site.server.runJobs();
    const { email, password } = group.admin;
    const { token } = await site.visitor().post('/auth/login', { email, password });
    expect(await kindsOf(visitor(site, token))).toEqual([]);
  });
});
