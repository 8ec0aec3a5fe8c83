import { pathTo, tournamentsApi } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, Fab, List, Loaded, Page } from '@/components';
import { useGroup } from '@/services/current-group';
import { usePages } from '@/services/use-read';
import { TournamentCard } from '../components/TournamentCard';

export function TournamentsScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const tournaments = usePages(tournamentsApi.listTournaments, { groupId });
  return (
    <Page
      scroll={false}
      fab={
        <Fab
          label={t('tournaments.create')}
          onPress={() => router.push(pathTo('newTournament', { groupId }))}
        />
      }
    >
      <Loaded read={tournaments}>
        {(items) => (
          <List
            clearOfFab
            items={items}
            keyOf={({ id }) => id}
            renderItem={(tournament) => <TournamentCard tournament={tournament} />}
            header={
              <Button
                look="tinted"
                icon="key"
                label={t('tournaments.joinByCode')}
                onPress={() => router.push('/tournaments/join')}
              />
            }
            empty={<EmptyState icon="emoji-events" message={t('tournaments.empty')} />}
            onEndReached={tournaments.loadMore}
          />
        )}
      </Loaded>
    </Page>
  );
}
