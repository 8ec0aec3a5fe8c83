import { randomUUID } from 'node:crypto';
import { CHAT_MESSAGE } from '@tracker/rules';
import type { ChatSend } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { Refusal } from '../../refusal';
import type { Services } from '../../services';
import { membersOf } from '../groups/members';
import { withdraw, writeAndNotify } from '../notifications/notify';
import { findLastMessage } from './queries';

async function appendMessage(trx: Database, now: number, senderId: string, sent: ChatSend): Promise<string> {
  const last = await findLastMessage(trx, sent.groupId);
  const id = randomUUID();
  const seq = (last?.seq ?? 0) + 1;
  await trx
    .insertInto('chat_messages')
    .values({
      id,
      group_id: sent.groupId,
      seq,
      sender_id: senderId,
      client_id: sent.clientId,
      text: sent.text,
      sent_at: Math.max(now, last?.sent_at ?? now),
    })
    .execute();
  // A sender who had read everything still has, so counting their unread never walks their own messages.
  await trx
    .updateTable('memberships')
    .set({ chat_read_seq: seq })
    .where('group_id', '=', sent.groupId)
    .where('user_id', '=', senderId)
    .where('chat_read_seq', '=', seq - 1)
    .execute();
  return id;
}

/** Answers with the message's id. A clientId sent again gives the first message's, and tells nobody twice. */
export async function sendMessage(services: Services, senderId: string, sent: ChatSend): Promise<string> {
  const { groupId, clientId } = sent;
  const { id, isNew } = await writeAndNotify(services, groupId, async ({ trx, now, tell }) => {
    const memberIds = (await membersOf(trx, groupId)).map((member) => member.user_id);
    if (!memberIds.includes(senderId)) throw new Refusal('group_not_found');
    const earlier = await trx
      .selectFrom('chat_messages')
      .select('id')
      .where('sender_id', '=', senderId)
      .where('group_id', '=', groupId)
      .where('client_id', '=', clientId)
      .executeTakeFirst();
    if (earlier) return { id: earlier.id, isNew: false };
    const others = memberIds.filter((userId) => userId !== senderId);
    // An inbox holds one notification for a group's chat, however many messages wait.
    await withdraw(trx, groupId, groupId);
    await tell(others, { kind: 'chat_message', groupId, subjectId: groupId, title: '' });
    return { id: await appendMessage(trx, now, senderId, sent), isNew: true };
  });
  if (isNew) services.bus.publish({ to: { groupId }, event: CHAT_MESSAGE, data: { id } });
  return id;
}
