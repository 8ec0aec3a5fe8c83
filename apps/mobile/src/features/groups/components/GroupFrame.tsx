import { gamesApi, groupsApi, playersApi, sharedPageOf } from '@tracker/rules';
import { Stack, useLocalSearchParams, usePathname } from 'expo-router';
import { useMemo, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { CoversContext, Loaded, Screen, Text } from '@/components';
import { GroupContext } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { JoinForm } from './JoinForm';

/** Loads the group for every screen under it. */
export function GroupFrame(): ReactElement {
  const { t } = useTranslation();
  const { groupId } = useLocalSearchParams<{ groupId: string }>();
  const read = useRead(groupsApi.getGroup, { groupId });
  // Kept, since the router drops the rest of the address while the screens below are not drawn.
  const pageInAddress = sharedPageOf(usePathname());
  const [sharedPage, setSharedPage] = useState(pageInAddress);
  if (pageInAddress && pageInAddress !== sharedPage) setSharedPage(pageInAddress);
  // Logging offline needs these two, whichever screens were opened before the signal went.
  useRead(playersApi.listPlayers, { groupId });
  const games = useRead(gamesApi.listGames, { groupId }).data;
  const covers = useMemo(() => new Map(games?.items.map((game) => [game.id, game.coverUrl])), [games]);

  if (read.error?.code === 'group_not_found' && sharedPage) {
    return (
      <JoinForm heading={t('groups.membersOnly')} groupId={groupId}>
        <Text tone="muted">{t(`groups.codeOpens.${sharedPage}`)}</Text>
      </JoinForm>
    );
  }
  if (!read.data) {
    return (
      <Screen title={t('groups.group')}>
        <Loaded read={read}>{() => null}</Loaded>
      </Screen>
    );
  }
  return (
    <GroupContext value={read.data}>
      <CoversContext value={covers}>
        <Stack key={groupId} screenOptions={{ headerShown: false }} />
      </CoversContext>
    </GroupContext>
  );
}
