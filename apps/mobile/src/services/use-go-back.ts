import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import { use } from 'react';
import { GroupContext } from './current-group';

/** Goes back, or up when the screen was opened from a link. */
export function useGoBack(): () => void {
  const group = use(GroupContext);
  return () => {
    if (router.canGoBack()) router.back();
    else router.replace(group ? pathTo('sessions', { groupId: group.id }) : '/');
  };
}
