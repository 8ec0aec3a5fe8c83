import { gamesApi } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOnline } from '@/base/connection';
import {
  Button,
  Card,
  EmptyState,
  Icon,
  ListRow,
  Loaded,
  Row,
  Screen,
  SearchField,
  Tile,
  useMatches,
} from '@/components';
import { useGroup } from '@/services/current-group';
import { useGoBack } from '@/services/use-go-back';
import { useRead } from '@/services/use-read';
import { SearchResult } from '../components/SearchResult';
import { useLibrary } from '../hooks/use-library';
import { useSettled } from '../hooks/use-settled';

const OWN_MATCHES = 3;

/** The library as it was on opening, so that adding a game does not push the results down. */
function OwnMatches({ q }: { q: string }): ReactElement | null {
  const { t } = useTranslation();
  const library = useLibrary().data;
  const [games, setGames] = useState(library);
  if (library && !games) setGames(library);
  const matches = useMatches(games ?? [], q).slice(0, OWN_MATCHES);
  if (!q || matches.length === 0) return null;
  return (
    <Card title={t('library.inLibrary')} gap="tight">
      {matches.map(({ id, name }) => (
        <ListRow
          key={id}
          title={name}
          leading={<Tile name={name} gameId={id} size={36} />}
          trailing={<Icon name="check-circle" tone="success" size={22} />}
        />
      ))}
    </Card>
  );
}

function Results({ q }: { q: string }): ReactElement {
  const { t } = useTranslation();
  const found = useRead(gamesApi.searchCatalogue, { query: { q } }, { remember: false });
  return (
    <Loaded read={found}>
      {({ items }) =>
        items.length === 0 ? (
          <EmptyState icon="search-off" message={t('library.noResults', { q })} />
        ) : (
          <Card>
            {items.map((game) => (
              <SearchResult key={game.externalId} game={game} />
            ))}
          </Card>
        )
      }
    </Loaded>
  );
}

export function CatalogueScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const goBack = useGoBack();
  const isOnline = useIsOnline();
  const [typed, setTyped] = useState('');
  const q = useSettled(typed.trim());
  const enterManually = (): void =>
    router.replace({ pathname: '/groups/[groupId]/games/new', params: { groupId, name: typed.trim() } });

  return (
    <Screen
      title={t('library.add')}
      footer={
        <Row align="stretch">
          <Button
            fill
            look={isOnline ? 'tinted' : 'primary'}
            label={t('library.manual')}
            onPress={enterManually}
          />
          {isOnline && <Button fill label={t('common.done')} onPress={goBack} />}
        </Row>
      }
    >
      <SearchField
        autoFocus
        selectTextOnFocus
        label={t('library.search')}
        value={typed}
        onChangeText={setTyped}
      />
      <OwnMatches q={q} />
      {!isOnline && <EmptyState icon="cloud-off" message={t('library.needsConnection')} />}
      {isOnline && (q ? <Results q={q} /> : <EmptyState icon="search" message={t('library.searchHelp')} />)}
    </Screen>
  );
}
