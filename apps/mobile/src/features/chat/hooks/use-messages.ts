import { CHAT_MESSAGE, changeNotice, chatApi, chatMessage, PAGE_SIZE, urlOf } from '@tracker/rules';
import type { ChatMessage } from '@tracker/rules';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { isFailure } from '@/base/failure';
import type { Failure } from '@/base/failure';
import { bearerToken } from '@/base/http';
import { useSignal } from '@/base/signal';
import { call } from '@/services/call';
import { outbox } from '@/services/outbox';
import { onSocketEvent } from '@/services/socket';
import type { Read } from '@/services/use-read';
import { store } from '@/store';
import { answerSeen } from '@/store/seen';
import { MessageLog } from '../services/message-log';

/** Starts from the messages remembered on the device, and keeps the newest there for reading offline. */
function openLog(groupId: string): MessageLog {
  const url = urlOf(chatApi.listMessages, { groupId });
  const token = bearerToken.get();
  const remembered = chatMessage.array().safeParse(store.getState().seen.answers[url]?.body).data;
  const log = new MessageLog((query) => call(chatApi.listMessages, { groupId, query }), remembered);
  log.messages.subscribe((messages) => {
    if (token === bearerToken.get()) store.dispatch(answerSeen(url, messages?.slice(-PAGE_SIZE)));
  });
  return log;
}

/** A group's messages, oldest first and live. */
export function useMessages(groupId: string): Read<ChatMessage[]> & { loadOlder: () => void } {
  const log = useMemo(() => openLog(groupId), [groupId]);
  const [outcome, setOutcome] = useState<{ isFresh: boolean; error?: Failure }>({ isFresh: false });
  const follow = useCallback((work: Promise<void>) => {
    work.then(
      () => setOutcome({ isFresh: true }),
      (error: unknown) => setOutcome({ isFresh: false, error: isFailure(error) ? error : undefined }),
    );
  }, []);

  useEffect(() => {
    function receive(data: unknown): void {
      const message = chatMessage.safeParse(data).data;
      if (message?.groupId === groupId) follow(log.add([message]));
    }
    const refresh = (): void => follow(log.refresh());
    refresh();
    const stops = [
      onSocketEvent(CHAT_MESSAGE, receive),
      // The acknowledgement of a repeat comes without a broadcast.
      outbox.lastSent.subscribe((sent) => receive(sent?.answer)),
      onSocketEvent('ready', refresh),
      // Senders' names and avatars may have changed.
      onSocketEvent('group.changed', (data) => changeNotice.parse(data).groupId === groupId && refresh()),
    ];
    return () => stops.forEach((stop) => stop());
  }, [follow, groupId, log]);

  return {
    data: useSignal(log.messages),
    error: outcome.error,
    isFresh: outcome.isFresh,
    refetch: () => follow(log.refresh()),
    loadOlder: () => follow(log.loadOlder()),
  };
}
