import { playersApi } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Loaded, Screen } from '@/components';
import { MergedCard } from '@/features/merging/components/MergedCard';
import { TwinsCard } from '@/features/merging/components/TwinsCard';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { ExitButtons } from '../components/ExitButtons';
import { HistoryCard } from '../components/HistoryCard';
import { GuestsCard } from '../components/GuestsCard';
import { InviteCard } from '../components/InviteCard';
import { MembersCard } from '../components/MembersCard';
import { NameCard } from '../components/NameCard';

export function GroupSettingsScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId, role } = useGroup();
  const players = useRead(playersApi.listPlayers, { groupId });
  return (
    <Screen title={t('groups.settings')}>
      <NameCard />
      <InviteCard />
      <Loaded read={players}>
        {({ items }) => (
          <>
            <MembersCard members={items.filter((player) => player.role !== null)} />
            <GuestsCard guests={items.filter((player) => player.userId === null && !player.isFormerMember)} />
            <MergedCard kind="players" />
            {role === 'admin' && <TwinsCard />}
          </>
        )}
      </Loaded>
      <HistoryCard />
      <ExitButtons />
    </Screen>
  );
}
