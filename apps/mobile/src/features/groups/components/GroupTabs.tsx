import { pathTo } from '@tracker/rules';
import { router, Tabs, usePathname } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Column, Header, Icon, IconButton } from '@/components';
import { typography } from '@/constants/theme';
import { useUnreadMessages } from '@/features/chat/hooks/use-unread';
import { useVotesWaiting } from '@/features/schedule/hooks/use-votes-waiting';
import { formatCount } from '@/i18n/format';
import { useColours } from '@/services/colours';
import { useGroup } from '@/services/current-group';
import { useInvite } from '@/services/use-invite';

const TABS = [
  { name: 'sessions', icon: 'casino' },
  { name: 'leaderboard', icon: 'leaderboard' },
  { name: 'library', icon: 'collections-bookmark' },
  { name: 'events', icon: 'event' },
  { name: 'tournaments', icon: 'emoji-events' },
  { name: 'chat', icon: 'chat-bubble' },
] as const;

export function GroupTabs(): ReactElement {
  const { palette, tones } = useColours();
  const { t } = useTranslation();
  const { bottom } = useSafeAreaInsets();
  const group = useGroup();
  const invite = useInvite();
  const unread = useUnreadMessages()(group.id);
  const counts: Partial<Record<string, number>> = {
    events: useVotesWaiting(group.id),
    chat: usePathname().endsWith('/chat') ? 0 : unread,
  };
  const actions = (
    <>
      <IconButton icon="person-add" label={t('groups.invite')} onPress={invite} />
      <IconButton
        icon="settings"
        label={t('groups.settings')}
        onPress={() => router.push(pathTo('settings', { groupId: group.id }))}
      />
    </>
  );
  return (
    <Column fill gap="none">
      <Header title={group.name} leading="menu" actions={actions} />
      <Tabs
        screenOptions={{
          headerShown: false,
          tabBarActiveTintColor: palette.primary,
          tabBarInactiveTintColor: tones.muted,
          tabBarLabelPosition: 'below-icon',
          tabBarAllowFontScaling: false,
          tabBarLabelStyle: typography.tab,
          tabBarBadgeStyle: {
            fontFamily: typography.tab.fontFamily,
            backgroundColor: tones.error,
            color: tones.inverse,
          },
          tabBarStyle: { height: 56 + bottom, borderTopColor: palette.hairline },
          // Sized by their labels, six tabs fit 360 px. With the library's `flex: 1`, Yoga would ignore the basis.
          tabBarItemStyle: { flex: -1, flexGrow: 1, flexShrink: 0, flexBasis: 'auto', minWidth: 48 },
        }}
      >
        {TABS.map(({ name, icon }) => (
          <Tabs.Screen
            key={name}
            name={name}
            initialParams={{ groupId: group.id }}
            options={{
              title: t(`groups.tabs.${name}`),
              tabBarIcon: ({ focused }) => (
                <Icon name={icon} tone={focused ? 'primary' : 'muted'} size={22} />
              ),
              tabBarBadge: counts[name] ? formatCount(counts[name]) : undefined,
            }}
          />
        ))}
      </Tabs>
    </Column>
  );
}
