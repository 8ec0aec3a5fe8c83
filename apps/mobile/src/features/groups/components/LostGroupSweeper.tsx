import { groupsApi } from '@tracker/rules';
import { useEffect } from 'react';
import { useRead } from '@/services/use-read';
import { store } from '@/store';
import { groupsListed } from '@/store/seen';

/** Takes a group's answers off the device once the user is out of it, whichever screen is open. */
export function LostGroupSweeper(): null {
  const { data, isFresh } = useRead(groupsApi.listGroups, {});
  useEffect(() => {
    if (isFresh && data) store.dispatch(groupsListed(data.items.map(({ id }) => id)));
  }, [data, isFresh]);
  return null;
}
