import { MAX_COUNTED_UNREAD } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { findMember } from '../../http/caller';
import { Refusal } from '../../refusal';
import { findLastMessage } from './queries';

export async function listUnread(
  db: Database,
  userId: string,
): Promise<{ groupId: string; count: number }[]> {
  const marks = await db
    .selectFrom('memberships')
    .select(['group_id', 'chat_read_seq'])
    .where('user_id', '=', userId)
    .execute();
  const unread = [];
  for (const { group_id: groupId, chat_read_seq: readUpTo } of marks) {
    const { length: count } = await db
      .selectFrom('chat_messages')
      .select('seq')
      .where('group_id', '=', groupId)
      .where('seq', '>', readUpTo)
      .where('sender_id', 'is distinct from', userId)
      .limit(MAX_COUNTED_UNREAD)
      .execute();
    if (count > 0) unread.push({ groupId, count });
  }
  return unread;
}

/** The mark only moves forward, and never past the last message. */
export async function markChatRead(
  db: Database,
  userId: string,
  { groupId, seq }: { groupId: string; seq: number },
): Promise<void> {
  if (!(await findMember(db, groupId, userId))) throw new Refusal('group_not_found');
  const readUpTo = Math.min(seq, (await findLastMessage(db, groupId))?.seq ?? 0);
  await db
    .updateTable('memberships')
    .set({ chat_read_seq: readUpTo })
    .where('group_id', '=', groupId)
    .where('user_id', '=', userId)
    .where('chat_read_seq', '<', readUpTo)
    .execute();
}
