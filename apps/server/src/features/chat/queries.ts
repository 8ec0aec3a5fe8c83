import { PAGE_SIZE, fromCursor, toCursor, toInstant } from '@tracker/rules';
import type { ChatMessage } from '@tracker/rules';
import type { SelectQueryBuilder } from 'kysely';
import type { Database, Tables } from '../../database/tables';
import { avatarUrlOf } from '../accounts/queries';
import { authorName } from '../players/service';

type Messages = SelectQueryBuilder<Tables, 'chat_messages', object>;

async function withSenders(messages: Messages): Promise<ChatMessage[]> {
  const rows = await messages
    .leftJoin('users', 'users.id', 'chat_messages.sender_id')
    .selectAll('chat_messages')
    .select(['display_name', 'avatar_id'])
    .execute();
  return rows.map((row) => ({
    id: row.id,
    groupId: row.group_id,
    senderId: row.sender_id,
    senderName: authorName(row.sender_id, row.display_name),
    senderAvatarUrl: avatarUrlOf(row.avatar_id),
    text: row.text,
    sentAt: toInstant(row.sent_at),
    seq: row.seq,
    clientId: row.client_id,
  }));
}

export async function findMessage(db: Database, id: string): Promise<ChatMessage | undefined> {
  const [message] = await withSenders(db.selectFrom('chat_messages').where('chat_messages.id', '=', id));
  return message;
}

export function findLastMessage(
  db: Database,
  groupId: string,
): Promise<{ seq: number; sent_at: number } | undefined> {
  return db
    .selectFrom('chat_messages')
    .select(['seq', 'sent_at'])
    .where('group_id', '=', groupId)
    .orderBy('seq', 'desc')
    .limit(1)
    .executeTakeFirst();
}

export async function listMessages(
  db: Database,
  groupId: string,
  { cursor, after }: { cursor?: string; after?: string },
): Promise<{ items: ChatMessage[]; nextCursor: string | null }> {
  let messages = db.selectFrom('chat_messages').where('group_id', '=', groupId);
  if (cursor) messages = messages.where('seq', '<', fromCursor(cursor).seq);
  if (after) messages = messages.where('seq', '>', fromCursor(after).seq);
  const found = await withSenders(messages.orderBy('seq', after ? 'asc' : 'desc').limit(PAGE_SIZE + 1));
  const last = found.length > PAGE_SIZE ? found[PAGE_SIZE - 1] : undefined;
  return {
    items: found.slice(0, PAGE_SIZE),
    nextCursor: last ? toCursor(Date.parse(last.sentAt), last.seq) : null,
  };
}
