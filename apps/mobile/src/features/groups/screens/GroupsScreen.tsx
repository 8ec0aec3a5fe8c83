import { groupsApi, pathTo } from '@tracker/rules';
import type { GroupOverview } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Card,
  Chip,
  Column,
  EmptyState,
  Hint,
  IconButton,
  ListRow,
  Loaded,
  Row,
  Screen,
  Text,
  Tile,
} from '@/components';
import { InstallCard } from '@/features/account/components/InstallCard';
import { useUnreadMessages } from '@/features/chat/hooks/use-unread';
import { useUnreadCount } from '@/features/notifications/hooks/use-unread-count';
import { ScheduleChips } from '@/features/schedule/components/ScheduleChips';
import { RefusedItems } from '@/features/sessions/components/RefusedItems';
import { OutsideTournaments } from '@/features/tournaments/components/OutsideTournaments';
import { formatCount, formatRelative } from '@/i18n/format';
import { useAccount } from '@/services/sign-in';
import { useRead } from '@/services/use-read';

function partOfDay(hour: number): 'morning' | 'afternoon' | 'evening' {
  if (hour >= 5 && hour < 12) return 'morning';
  return hour >= 12 && hour < 19 ? 'afternoon' : 'evening';
}

function GroupCard({ group }: { group: GroupOverview }): ReactElement {
  const { t } = useTranslation();
  const { id, name, memberCount, lastSession } = group;
  const unread = useUnreadMessages()(id);
  const activity = lastSession
    ? `${lastSession.gameName} · ${formatRelative(lastSession.playedAt)}`
    : t('groups.nothingPlayed');
  return (
    <Card gap="none">
      <ListRow
        title={name}
        detail={activity}
        leading={<Tile name={name} size={52} />}
        onPress={() => router.push(pathTo('sessions', { groupId: id }))}
      >
        <Hint>{t('groups.members', { count: memberCount })}</Hint>
      </ListRow>
      {unread > 0 && (
        <Row>
          <Chip
            tone="accent"
            icon="chat-bubble"
            label={t('chat.unread', { count: unread, shown: formatCount(unread) })}
            onPress={() => router.push(pathTo('chat', { groupId: id }))}
          />
        </Row>
      )}
    </Card>
  );
}

export function GroupsScreen(): ReactElement {
  const { t } = useTranslation();
  const account = useAccount();
  const unread = useUnreadCount();
  const groups = useRead(groupsApi.listGroups, {});
  return (
    <Screen
      title={t('groups.title')}
      leading="menu"
      refreshes
      actions={
        unread > 0 && (
          <IconButton
            icon="notifications-active"
            tone="accent"
            label={t('groups.unread', { count: unread })}
            onPress={() => router.push('/notifications')}
          />
        )
      }
      footer={
        <Row align="stretch">
          <Button fill icon="add" label={t('groups.create')} onPress={() => router.push('/new-group')} />
          <Button
            fill
            look="accent"
            icon="login"
            label={t('groups.join')}
            onPress={() => router.push('/join')}
          />
        </Row>
      }
    >
      <Column gap="none">
        <Text tone="muted">{t(`groups.greeting.${partOfDay(new Date().getHours())}`)}</Text>
        <Text variant="display" tone="primary">
          {account?.displayName}
        </Text>
      </Column>
      <ScheduleChips />
      {/* What was queued for a group that the user has since lost has no other place to show. */}
      <RefusedItems
        inGroup={(groupId) => groups.isFresh && !groups.data?.items.some(({ id }) => id === groupId)}
      />
      <Loaded read={groups}>
        {({ items }) =>
          items.length === 0 ? (
            <EmptyState message={t('groups.empty')} />
          ) : (
            items.map((group) => <GroupCard key={group.id} group={group} />)
          )
        }
      </Loaded>
      <OutsideTournaments />
      <InstallCard isOffer />
      <Button
        look="plain"
        icon="emoji-events"
        label={t('groups.joinTournament')}
        onPress={() => router.push('/tournaments/join')}
      />
    </Screen>
  );
}
