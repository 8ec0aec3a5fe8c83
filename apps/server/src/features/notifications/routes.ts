import { NOTIFICATION_EVENT, notificationsApi } from '@tracker/rules';
import type { Feature } from '../../http/router';
import type { Bus } from '../../realtime/bus';
import { dropOldNotifications, markRead, readInbox } from './inbox';
import { changeSettings, readSettings } from './settings';
import { unsubscribe, unsubscribePage } from './unsubscribe';

const HOUR = 3600_000;

function announceInbox(bus: Bus, userId: string): void {
  bus.publish({ to: { userId }, event: 'inbox.changed', data: {} });
}

export const notificationRoutes: Feature = ({ serve, every, hub }, { db, now }) => {
  serve(notificationsApi.listNotifications, async ({ caller }) => {
    const items = await readInbox(db, caller.userId);
    return { items, unreadCount: items.filter((item) => !item.isRead).length };
  });

  serve(notificationsApi.markNotificationsRead, async ({ caller, body, services }) => {
    await markRead(db, caller.userId, body.ids);
    announceInbox(services.bus, caller.userId);
    return {};
  });

  for (const [channel, read, write] of [
    ['inbox', notificationsApi.getNotificationSettings, notificationsApi.setNotificationSettings],
    ['mail', notificationsApi.getMailSettings, notificationsApi.setMailSettings],
  ] as const) {
    serve(read, ({ caller }) => readSettings(db, channel, caller.userId));
    serve(write, async ({ caller, body, services }) => {
      await changeSettings(db, channel, caller.userId, body);
      announceInbox(services.bus, caller.userId);
      return readSettings(db, channel, caller.userId);
    });
  }

  serve(notificationsApi.openUnsubscribe, async ({ query, reply, services }) => {
    reply.status(303).header('location', unsubscribePage(services, query.key));
    return '';
  });

  serve(notificationsApi.unsubscribe, async ({ query, services }) => {
    announceInbox(services.bus, await unsubscribe(db, query));
    return {};
  });

  hub.expand(NOTIFICATION_EVENT, async ({ userId = '', id = '' }) => (await readInbox(db, userId, id))[0]);

  every(HOUR, () => dropOldNotifications(db, now()));
};
