import { playersApi } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Loaded, Screen } from '@/components';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { ClaimsCard } from '../components/ClaimsCard';
import { ExitButtons } from '../components/ExitButtons';
import { HistoryCard } from '../components/HistoryCard';
import { GuestsCard } from '../components/GuestsCard';
import { InviteCard } from '../components/InviteCard';
import { MembersCard } from '../components/MembersCard';
import { NameCard } from '../components/NameCard';

export function GroupSettingsScreen(): ReactElement {
  const { t } = useTranslation();
  const players = useRead(playersApi.listPlayers, { groupId: useGroup().id });
  return (
    <Screen title={t('groups.settings')}>
      <NameCard />
      <InviteCard />
      <Loaded read={players}>
        {({ items }) => (
          <>
            <MembersCard members={items.filter((player) => player.role !== null)} />
            <GuestsCard guests={items.filter((player) => player.userId === null && !player.isFormerMember)} />
            <ClaimsCard players={items} />
          </>
        )}
      </Loaded>
      <HistoryCard />
      <ExitButtons />
    </Screen>
  );
}
