import { useState } from 'react';
import { store } from '@/store';
import { outdate, reads } from '@/store/reads';
import { outbox } from './outbox';

/** Sends what waits, and reads again all that is on screen. */
export function useRefresh(): { isRefreshing: boolean; refresh: () => Promise<void> } {
  const [isRefreshing, setIsRefreshing] = useState(false);

  async function refresh(): Promise<void> {
    setIsRefreshing(true);
    void outbox.flush();
    store.dispatch(outdate(['group.changed']));
    await Promise.all(store.dispatch(reads.util.getRunningQueriesThunk()));
    setIsRefreshing(false);
  }
  return { isRefreshing, refresh };
}
