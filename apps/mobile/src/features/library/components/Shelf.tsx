import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import { useMemo, useState } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Column,
  EmptyState,
  Hint,
  List,
  Row,
  SearchField,
  Strip,
  Text,
  Tile,
  useMatches,
} from '@/components';
import { formatRelative } from '@/i18n/format';
import { useGroup } from '@/services/current-group';
import type { LibraryGame } from '../hooks/use-library';
import { describeGame } from '../services/game-facts';
import { gamesFor } from '../services/shelf';
import type { Wishes } from '../services/shelf';
import { RandomPick } from './RandomPick';
import { WishPills } from './WishPills';

function ShelfRow({ game, showsLastPlay }: { game: LibraryGame; showsLastPlay: boolean }): ReactElement {
  const { t } = useTranslation();
  const { id, name, owned, plays, lastPlayedAt, isWaiting } = game;

  return (
    <Row>
      <Tile name={name} gameId={id} size={38} />
      <Column fill gap="none">
        <Row>
          <Text variant="strong" numberOfLines={2} fill>
            {name}
          </Text>
          {owned && (
            <Text variant="chip" tone="success">
              {t('library.owned')}
            </Text>
          )}
        </Row>
        <Row wrap justify="space-between" style={{ rowGap: 0 }}>
          <Hint>{describeGame({ ...game, year: null })}</Hint>
          <Text variant="chip" tone={isWaiting ? 'accent' : plays > 0 ? 'primary' : 'muted'}>
            {isWaiting
              ? t('library.waiting')
              : showsLastPlay && lastPlayedAt
                ? formatRelative(lastPlayedAt)
                : t('library.playedTimes', { count: plays })}
          </Text>
        </Row>
      </Column>
    </Row>
  );
}

interface Props {
  games: LibraryGame[];
  firstWishes: Wishes;
  /** Above the filters. */
  children?: ReactNode;
}

/** The library as a list to search, filter, sort and draw from. */
export function Shelf({ games, firstWishes, children }: Props): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const [wishes, setWishes] = useState(firstWishes);
  const [typed, setTyped] = useState('');
  const named = useMatches(games, typed);
  const matches = useMemo(() => gamesFor(named, wishes), [named, wishes]);
  const needsFacts = wishes.players ?? wishes.minutes;
  const emptiness = needsFacts ? 'unfitting' : games.length > 0 ? wishes.shelf : 'all';

  return (
    <List
      joined
      clearOfFab
      items={matches}
      keyOf={(game) => game.id}
      header={
        <>
          {children}
          {games.length > 0 && (
            <Column>
              <Row>
                <Column fill>
                  <SearchField
                    label={t('library.find')}
                    placeholder={t('common.search')}
                    value={typed}
                    onChangeText={setTyped}
                  />
                </Column>
                <RandomPick games={matches} />
              </Row>
              <WishPills wishes={wishes} onChange={setWishes} />
            </Column>
          )}
        </>
      }
      empty={
        <EmptyState
          icon="collections-bookmark"
          message={typed.trim() ? t('common.noMatches') : t(`library.empty.${emptiness}`)}
        />
      }
      footer={<Hint>{Boolean(needsFacts) && t('library.needsFacts')}</Hint>}
      renderItem={(game, edges) => (
        <Strip
          {...edges}
          testID="game"
          onPress={
            game.isWaiting ? undefined : () => router.push(pathTo('game', { groupId, gameId: game.id }))
          }
        >
          <ShelfRow game={game} showsLastPlay={wishes.order === 'longestUnplayed'} />
        </Strip>
      )}
    />
  );
}
