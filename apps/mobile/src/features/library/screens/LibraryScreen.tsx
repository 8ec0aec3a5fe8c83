import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Counter, Fab, Loaded, Page, Row } from '@/components';
import { useGroup } from '@/services/current-group';
import { RefusedGames } from '../components/RefusedGames';
import { Shelf } from '../components/Shelf';
import { useLibrary } from '../hooks/use-library';

export function LibraryScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const library = useLibrary();

  return (
    <Page
      scroll={false}
      fab={<Fab label={t('library.add')} onPress={() => router.push(pathTo('gameSearch', { groupId }))} />}
    >
      <Loaded read={library}>
        {(games) => (
          <Shelf games={games} firstWishes={{ shelf: 'all' }}>
            <RefusedGames />
            {games.length > 0 && (
              <Banner>
                <Row>
                  <Counter label={t('library.games')} value={games.length} />
                  <Counter
                    label={t('library.ownedCount')}
                    value={games.filter(({ owned }) => owned).length}
                  />
                  <Counter
                    label={t('library.playedCount')}
                    value={games.filter(({ plays }) => plays > 0).length}
                  />
                </Row>
              </Banner>
            )}
          </Shelf>
        )}
      </Loaded>
    </Page>
  );
}
