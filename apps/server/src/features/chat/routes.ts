import { CHAT_MESSAGE, CHAT_SEND, chatApi, chatSend } from '@tracker/rules';
import type { Feature } from '../../http/router';
import { announce } from '../../realtime/announce';
import { findMessage, listMessages } from './queries';
import { sendMessage } from './service';
import { listUnread, markChatRead } from './unread';

export const chatRoutes: Feature = ({ serve, onSocket, hub }, services) => {
  const { db } = services;

  serve(chatApi.listMessages, ({ member, query }) => listMessages(db, member.groupId, query));

  serve(chatApi.listUnreadChats, async ({ caller }) => ({ items: await listUnread(db, caller.userId) }));

  serve(chatApi.markChatRead, async ({ caller: { userId }, body, services: { bus } }) => {
    await markChatRead(db, userId, body);
    announce(bus, 'unread.changed', body.groupId, { userId });
    return {};
  });

  onSocket(CHAT_SEND, async (data, caller) =>
    findMessage(db, await sendMessage(services, caller.userId, chatSend.parse(data))),
  );

  hub.expand(CHAT_MESSAGE, ({ id = '' }) => findMessage(db, id));
};
