import AsyncStorage from '@react-native-async-storage/async-storage';
import { useMemo, useSyncExternalStore } from 'react';
import type { OutboxItem, RefusedItem } from './format';
import { Outbox } from './outbox';
import { send } from './send';

export type { OutboxItem, QueuedSession, RefusedItem } from './format';

export const outbox = new Outbox(AsyncStorage, send);

/** React would redraw the session list at once, and hold the new item's request up for as long. */
const afterThisTurn = (redraw: () => void): (() => void) =>
  outbox.state.subscribe(() => void setTimeout(redraw));

/** A group's items of one kind, oldest first. */
export function useOutbox<Kind extends OutboxItem['kind']>(
  groupId: string,
  kind: Kind,
): { waiting: Extract<OutboxItem, { kind: Kind }>[]; refused: Extract<RefusedItem, { kind: Kind }>[] } {
  const { waiting, refused } = useSyncExternalStore(afterThisTurn, outbox.state.get);
  return useMemo(() => {
    const belongs = <Item extends OutboxItem>(item: Item): item is Extract<Item, { kind: Kind }> =>
      item.groupId === groupId && item.kind === kind;
    return { waiting: waiting.filter(belongs), refused: refused.filter(belongs) };
  }, [waiting, refused, groupId, kind]);
}
