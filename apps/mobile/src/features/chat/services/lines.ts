import type { ChatMessage } from '@tracker/rules';
import moment from 'moment';
import type { Failure } from '@/base/failure';

/** One bubble of the chat: a stored message, or one that is still in the outbox. */
export interface Line {
  /** Stays the same when a message goes from the outbox to the server. */
  key: string;
  clientId: string;
  text: string;
  time: number;
  isMine: boolean;
  stored?: ChatMessage;
  refusal?: Failure;
  startsDay: boolean;
  /** The first of one person's messages in a row. */
  startsTurn: boolean;
}

interface Unsent {
  id: string;
  body: { text: string };
  queuedAt: number;
  failure?: Failure;
}

export function toLines(messages: readonly ChatMessage[], unsent: readonly Unsent[], userId: string): Line[] {
  const keyOf = (clientId: string): string => `mine:${clientId}`;
  const stored = messages.map((message) => {
    const { id, clientId, text, senderId, sentAt } = message;
    const isMine = senderId === userId;
    return {
      key: isMine ? keyOf(clientId) : id,
      clientId,
      text,
      time: Date.parse(sentAt),
      isMine,
      stored: message,
    };
  });
  const storedKeys = new Set(stored.map(({ key }) => key));
  const queued = unsent
    .map(({ id, body, queuedAt, failure }) => ({
      key: keyOf(id),
      clientId: id,
      text: body.text,
      time: queuedAt,
      isMine: true,
      stored: undefined,
      refusal: failure,
    }))
    .filter(({ key }) => !storedKeys.has(key));

  return [...stored, ...queued].map((line, index, all) => {
    const before = all[index - 1];
    const startsDay = !before || moment(line.time).isAfter(before.time, 'day');
    const isSameSender = line.isMine ? before?.isMine : before?.stored?.senderId === line.stored?.senderId;
    return { ...line, startsDay, startsTurn: startsDay || !isSameSender };
  });
}
