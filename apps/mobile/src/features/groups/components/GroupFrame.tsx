import { gamesApi, groupsApi, playersApi } from '@tracker/rules';
import { Stack, useLocalSearchParams } from 'expo-router';
import { useMemo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { CoversContext, Loaded, Screen } from '@/components';
import { GroupContext } from '@/services/current-group';
import { useRead } from '@/services/use-read';

/** Loads the group for every screen under it. */
export function GroupFrame(): ReactElement {
  const { t } = useTranslation();
  const { groupId } = useLocalSearchParams<{ groupId: string }>();
  const read = useRead(groupsApi.getGroup, { groupId });
  // Logging offline needs these two, whichever screens were opened before the signal went.
  useRead(playersApi.listPlayers, { groupId });
  const games = useRead(gamesApi.listGames, { groupId }).data;
  const covers = useMemo(() => new Map(games?.items.map((game) => [game.id, game.coverUrl])), [games]);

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
