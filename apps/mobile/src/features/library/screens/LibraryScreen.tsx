import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Card,
  EmptyState,
  Fab,
  List,
  ListRow,
  Loaded,
  Page,
  Pill,
  Row,
  Counter,
  SearchField,
  Tile,
  useMatches,
} from '@/components';
import { useGroup } from '@/services/current-group';
import { GameBadges } from '../components/GameBadges';
import { RefusedGames } from '../components/RefusedGames';
import { useLibrary } from '../hooks/use-library';
import type { LibraryGame } from '../hooks/use-library';
import { describeGame } from '../services/game-facts';

const FILTERS = ['all', 'owned', 'neverPlayed'] as const;
type Filter = (typeof FILTERS)[number];
const PASSES: Record<Filter, (game: LibraryGame) => boolean> = {
  all: () => true,
  owned: (game) => game.owned,
  neverPlayed: (game) => game.plays === 0,
};
/** A shorter list is quicker to scan than to search. */
const SEARCHABLE_FROM = 9;

function Counters({ games }: { games: LibraryGame[] }): ReactElement {
  const { t } = useTranslation();
  return (
    <Row>
      <Counter icon="collections-bookmark" label={t('library.games')} value={games.length} />
      <Counter icon="inventory-2" label={t('library.ownedCount')} value={games.filter(PASSES.owned).length} />
      <Counter
        icon="casino"
        label={t('library.playedCount')}
        value={games.filter(({ plays }) => plays > 0).length}
      />
    </Row>
  );
}

function Shelf({ games, groupId }: { games: LibraryGame[]; groupId: string }): ReactElement {
  const { t } = useTranslation();
  const [filter, setFilter] = useState<Filter>('all');
  const [typed, setTyped] = useState('');
  const matches = useMatches(games, typed).filter(PASSES[filter]);

  const controls = (
    <>
      <Counters games={games} />
      <Row role="radiogroup" aria-label={t('library.filter')}>
        {FILTERS.map((name) => (
          <Pill
            key={name}
            fill
            label={t(`library.filters.${name}`)}
            selected={name === filter}
            onPress={() => setFilter(name)}
          />
        ))}
      </Row>
      {(games.length >= SEARCHABLE_FROM || typed !== '') && (
        <SearchField label={t('library.find')} value={typed} onChangeText={setTyped} />
      )}
    </>
  );
  return (
    <List
      clearOfFab
      items={matches}
      keyOf={(game) => game.id}
      header={
        <>
          <RefusedGames />
          {games.length > 0 && controls}
        </>
      }
      empty={
        <EmptyState
          icon="collections-bookmark"
          message={
            typed.trim() ? t('common.noMatches') : t(`library.empty.${games.length > 0 ? filter : 'all'}`)
          }
        />
      }
      renderItem={(game) => (
        <Card gap="none">
          <ListRow
            title={game.name}
            detail={describeGame(game)}
            leading={<Tile name={game.name} />}
            onPress={game.isWaiting ? undefined : () => router.push(`/groups/${groupId}/games/${game.id}`)}
          >
            <GameBadges game={game} />
          </ListRow>
        </Card>
      )}
    />
  );
}

export function LibraryScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const library = useLibrary();
  return (
    <Page
      scroll={false}
      fab={<Fab label={t('library.add')} onPress={() => router.push(`/groups/${groupId}/games/search`)} />}
    >
      <Loaded read={library}>{(games) => <Shelf games={games} groupId={groupId} />}</Loaded>
    </Page>
  );
}
