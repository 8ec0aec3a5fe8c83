import { pathTo, playersApi } from '@tracker/rules';
import type { Player } from '@tracker/rules';
import { Redirect, router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Avatar,
  Button,
  Card,
  Hint,
  List,
  ListRow,
  Loaded,
  Screen,
  SearchField,
  Text,
  useMatches,
} from '@/components';
import { recentFirst } from '@/features/sessions/services/recent';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { ClaimDialog } from '../components/ClaimDialog';

const SEARCH_FROM = 8;

/** A new member may already be in the group's history, as a guest. */
export function ArriveScreen(): ReactElement {
  const { t } = useTranslation();
  const group = useGroup();
  const read = useRead(playersApi.listPlayers, { groupId: group.id });
  const [typed, setTyped] = useState('');
  const [picked, setPicked] = useState<Player | null>(null);
  const home = pathTo('sessions', { groupId: group.id });
  const guests = recentFirst(
    read.data?.items.filter((player) => player.userId === null && !player.isFormerMember) ?? [],
  );
  const matches = useMatches(guests, typed);
  if (read.isFresh && guests.length === 0 && !picked) return <Redirect href={home} />;

  const header = (
    <>
      <Text>{t('claims.intro', { group: group.name })}</Text>
      {guests.length >= SEARCH_FROM && <SearchField value={typed} onChangeText={setTyped} />}
    </>
  );
  return (
    <Screen
      title={t('claims.areYou')}
      scroll={false}
      footer={<Button look="tinted" label={t('claims.imNew')} onPress={() => router.replace(home)} />}
    >
      <Loaded read={read}>
        {() => (
          <List
            header={guests.length > 0 && header}
            items={matches}
            keyOf={(guest) => guest.id}
            renderItem={(guest) => (
              <Card dense>
                <ListRow
                  title={guest.name}
                  detail={t('common.plays', { count: guest.plays })}
                  leading={<Avatar name={guest.name} />}
                  onPress={() => setPicked(guest)}
                />
              </Card>
            )}
            empty={<Hint>{typed !== '' && t('common.noMatches')}</Hint>}
          />
        )}
      </Loaded>
      {picked && (
        <ClaimDialog guest={picked} onClaimed={() => router.replace(home)} onClose={() => setPicked(null)} />
      )}
    </Screen>
  );
}
