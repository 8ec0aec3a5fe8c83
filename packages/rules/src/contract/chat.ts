import { z } from 'zod';
import { endpoint } from './endpoint';
import type { ProblemTable } from './endpoint';
import { cursor, id, instant, listOf, nothing, pageOf, text } from './fields';

export const CHAT_MAX_LENGTH = 2000;
export const MAX_COUNTED_UNREAD = 100;
/** From a client, with `chatSend`. Its `ack` carries the stored `ChatMessage`. */
export const CHAT_SEND = 'chat.send';
/** To each member, the sender too, with a `ChatMessage`. */
export const CHAT_MESSAGE = 'chat.message';

export const chatProblems = {
  message_length: [400, 'A message has 1 to 2,000 characters'],
} as const satisfies ProblemTable;

export const chatSend = z.object({
  groupId: id,
  /** Made by the sender. Sending it again changes nothing. */
  clientId: z.string().regex(/^[!-~]{1,64}$/, 'A clientId has 1 to 64 ASCII characters, without spaces'),
  text: text(1, CHAT_MAX_LENGTH, 'message_length'),
});
export type ChatSend = z.output<typeof chatSend>;

export const chatMessage = z.object({
  id,
  groupId: id,
  /** Null once the sender's account is deleted. */
  senderId: id.nullable(),
  senderName: z.string(),
  senderAvatarUrl: z.string().nullable(),
  text: z.string(),
  sentAt: instant,
  /** 1 for a group's first message, rising by one, so that a client can tell when it missed some. */
  seq: z.int(),
  clientId: z.string(),
});
export type ChatMessage = z.output<typeof chatMessage>;

export const chatApi = {
  listMessages: endpoint({
    method: 'GET',
    path: '/groups/:groupId/messages',
    summary:
      'Messages, 50 at a time. Newest first, going back from `cursor`; or oldest first, catching up from `after`.',
    query: z
      .object({ cursor: cursor.optional(), after: cursor.optional() })
      .refine((query) => !(query.cursor && query.after), 'Pass cursor or after, not both'),
    response: pageOf(chatMessage),
  }),
  listUnreadChats: endpoint({
    method: 'GET',
    path: '/messages/unread',
    summary: "The caller's groups with unread messages from others, counted up to 100",
    response: listOf(z.object({ groupId: id, count: z.int() })),
    events: ['unread.changed'],
  }),
  markChatRead: endpoint({
    method: 'POST',
    path: '/messages/read',
    summary: "Mark a group's messages as read, up to a `seq`",
    body: z.object({ groupId: id, seq: z.int().min(0) }),
    response: nothing,
    events: ['unread.changed'],
  }),
};
