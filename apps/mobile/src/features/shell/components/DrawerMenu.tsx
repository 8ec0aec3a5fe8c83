import { useDrawerStatus } from '@react-navigation/drawer';
import type { DrawerContentComponentProps } from '@react-navigation/drawer';
import { groupsApi, pathTo } from '@tracker/rules';
import { router, usePathname } from 'expo-router';
import type { Href } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Avatar, Column, CountBadge, Divider, Icon, ListRow, Tappable, Text } from '@/components';
import type { IconName } from '@/components';
import { radius, space } from '@/constants/theme';
import { SignOutButton } from '@/features/account/components/SignOutButton';
import { useUnreadMessages } from '@/features/chat/hooks/use-unread';
import { useUnreadCount } from '@/features/notifications/hooks/use-unread-count';
import { colouredStyles } from '@/services/colours';
import { useAccount } from '@/services/sign-in';
import { useRead } from '@/services/use-read';

export function DrawerMenu({ navigation }: DrawerContentComponentProps): ReactElement | null {
  const styles = useStyles();
  const { t } = useTranslation();
  const { top, bottom } = useSafeAreaInsets();
  const pathname = usePathname();
  const account = useAccount();
  const groups = useRead(groupsApi.listGroups, {}).data?.items ?? [];
  const unread = useUnreadCount();
  const unreadIn = useUnreadMessages();
  // Closed, it only slides out of sight, where a keyboard or screen reader would still find its rows.
  if (useDrawerStatus() === 'closed' || !account) return null;

  function row(href: Href, icon: IconName, label: string, isActive: boolean, count = 0): ReactElement {
    const open = (): void => {
      navigation.closeDrawer();
      if (isActive) return;
      // Groups stays beneath the drawer's pages, and they replace each other rather than pile up.
      if (href === '/') router.dismissTo(href);
      else if (pathname === '/') router.push(href);
      else router.replace(href);
    };
    return (
      <Tappable
        key={String(href)}
        role="link"
        aria-current={isActive ? 'page' : undefined}
        onPress={open}
        style={[styles.row, isActive && styles.active]}
      >
        <Icon name={icon} tone={isActive ? 'inverse' : 'muted'} size={22} />
        <Text variant="strong" tone={isActive ? 'inverse' : 'text'} numberOfLines={2} fill>
          {label}
        </Text>
        <CountBadge count={count} />
      </Tappable>
    );
  }

  return (
    <Column
      fill
      gap="cards"
      role="navigation"
      style={{ padding: space.page, paddingTop: top + space.page, paddingBottom: bottom + space.page }}
    >
      <Text variant="heading" tone="primary">
        {t('common.appName')}
      </Text>
      <ScrollView contentContainerStyle={{ gap: space.tight }}>
        {row('/', 'home', t('groups.title'), pathname === '/')}
        {groups.map(({ id, name }) =>
          row(pathTo('sessions', { groupId: id }), 'casino', name, pathname.includes(id), unreadIn(id)),
        )}
        <Divider />
        {row(
          '/notifications',
          'notifications',
          t('groups.notifications'),
          pathname === '/notifications',
          unread,
        )}
        {row('/account', 'person', t('groups.account'), pathname === '/account')}
      </ScrollView>
      <Divider />
      <ListRow
        title={account.displayName ?? ''}
        detail={account.email}
        leading={<Avatar name={account.displayName ?? ''} avatarUrl={account.avatarUrl} size={40} />}
      />
      <SignOutButton />
    </Column>
  );
}

const useStyles = colouredStyles(({ palette }) => ({
  row: {
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.cards,
    paddingHorizontal: space.cards,
    borderRadius: radius.control,
  },
  active: { backgroundColor: palette.primary },
}));
