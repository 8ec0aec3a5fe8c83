import { useIsFocused } from '@react-navigation/native';
import { chatApi } from '@tracker/rules';
import { useEffect } from 'react';
import { useIsOnline } from '@/base/connection';
import { call } from '@/services/call';
import { useIsInForeground } from '@/services/foreground';
import { useRead } from '@/services/use-read';

/** Gives the number of unread messages in any of the user's groups. */
export function useUnreadMessages(): (groupId: string) => number {
  const items = useRead(chatApi.listUnreadChats, {}).data?.items;
  return (groupId) => items?.find((item) => item.groupId === groupId)?.count ?? 0;
}

/** Marks a chat as read up to `seq`, while it is in view. */
export function useMarkChatRead(groupId: string, seq: number): void {
  const isInView = [useIsFocused(), useIsInForeground(), useIsOnline()].every(Boolean);
  const hasUnread = useUnreadMessages()(groupId) > 0;
  useEffect(() => {
    // If this fails the mark stays, and the next look tries again.
    if (isInView && hasUnread) call(chatApi.markChatRead, { body: { groupId, seq } }).catch(() => undefined);
  }, [groupId, hasUnread, isInView, seq]);
}
