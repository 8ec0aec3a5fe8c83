import { notificationsApi } from '@tracker/rules';
import { usePathname } from 'expo-router';
import { useEffect } from 'react';
import { useIsInForeground } from '@/services/foreground';
import { useRead } from '@/services/use-read';
import { describe } from '../services/describe';
import { markReadQuietly } from '../services/mark-read';

/** A notification counts as read once its screen is in view, however the user got there. */
export function useReadOnSight(): void {
  const pathname = usePathname();
  const isLooking = useIsInForeground();
  const { data, isFresh } = useRead(notificationsApi.listNotifications, {});
  useEffect(() => {
    if (!isLooking || !isFresh || !data) return;
    const inView = data.items.filter((item) => !item.isRead && describe(item).href === pathname);
    markReadQuietly(inView.map((item) => item.id));
  }, [data, isFresh, isLooking, pathname]);
}
