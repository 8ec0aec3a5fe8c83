import { groupsApi } from '@tracker/rules';
import type { InboxItem } from '@tracker/rules';
import { router, usePathname } from 'expo-router';
import type { Href } from 'expo-router';
import { t } from 'i18next';
import { useEffect } from 'react';
import { Platform } from 'react-native';
import { isInForeground } from '@/services/foreground';
import { pushService } from '@/services/push';
import { store } from '@/store';
import { outdate } from '@/store/reads';
import { showProblem, showToast } from '@/services/toasts';
import { useRead } from '@/services/use-read';
import { useReadOnSight } from '../hooks/use-read-on-sight';
import { describe } from '../services/describe';
import { markReadQuietly } from '../services/mark-read';

const open = (href: string): void => router.navigate(href as Href);

function receive(item: InboxItem, pathname: string): void {
  if (item.kind === 'chat_message' && isInForeground()) return markReadQuietly([item.id]);
  store.dispatch(outdate(['inbox.changed']));
  const notification = describe(item);
  const { title, body, icon, href } = notification;
  if (!isInForeground()) return pushService.show(notification);
  const action =
    href === pathname ? undefined : { label: t('notifications.open'), onPress: () => open(href) };
  showToast({ title, detail: body, icon, action });
}

/** Shows each notification as it arrives: as a toast, or through the device while the app is in the background. */
export function NotificationListener(): null {
  const pathname = usePathname();
  const hasGroup = Boolean(useRead(groupsApi.listGroups, {}).data?.items.length);
  useReadOnSight();

  useEffect(() => pushService.onNotification((item) => receive(item, pathname)), [pathname]);
  useEffect(() => pushService.onOpen(open), []);

  // A phone asks once there is a group to hear from. A browser may ask only after a tap, so it waits for one.
  useEffect(() => {
    if (hasGroup && Platform.OS !== 'web') pushService.register().catch(showProblem);
  }, [hasGroup]);
  return null;
}
