import { gamesApi } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, EmptyState, Loaded, Row, Screen, TextField } from '@/components';
import { useIsOnline } from '@/services/connection';
import { useGroup } from '@/services/current-group';
import { useGoBack } from '@/services/use-go-back';
import { useRead } from '@/services/use-read';
import { SearchResult } from '../components/SearchResult';
import { useSettled } from '../hooks/use-settled';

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
      <TextField
        autoFocus
        hideLabel
        selectTextOnFocus
        icon="search"
        label={t('library.search')}
        placeholder={t('library.search')}
        returnKeyType="search"
        autoCorrect={false}
        value={typed}
        onChangeText={setTyped}
      />
      {!isOnline && <EmptyState icon="cloud-off" message={t('library.needsConnection')} />}
      {isOnline && (q ? <Results q={q} /> : <EmptyState icon="search" message={t('library.searchHelp')} />)}
    </Screen>
  );
}
