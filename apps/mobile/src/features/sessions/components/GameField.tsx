import { gameName, gamesApi, isSameGame } from '@tracker/rules';
import type { NewGame } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOnline } from '@/base/connection';
import { newId } from '@/base/new-id';
import {
  Card,
  Column,
  FieldError,
  Hint,
  Icon,
  ListRow,
  Pill,
  Row,
  SearchDialog,
  Tile,
  useNearName,
} from '@/components';
import { formatRelative } from '@/i18n/format';
import { problemText } from '@/i18n/problem-text';
import { useGroup } from '@/services/current-group';
import { outbox } from '@/services/outbox';
import { useAction } from '@/services/use-action';
import { useRead } from '@/services/use-read';
import type { GameChoice } from '../hooks/use-choices';
import type { Draft } from '../services/draft';

const RECENT_GAMES = 4;
const CATALOGUE_MATCHES = 5;

type Picked = Pick<GameChoice, 'id' | 'name'> & { cooperative?: boolean };

function NewGames({
  typed,
  library,
  onPick,
}: {
  typed: string;
  library: GameChoice[];
  onPick: (game: Picked) => void;
}): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const isOnline = useIsOnline();
  const name = gameName.safeParse(typed);
  const search = useRead(
    gamesApi.searchCatalogue,
    isOnline && name.success ? { query: { q: name.data } } : null,
    { remember: false },
  );
  const isNew = (game: { name: string }): boolean => !library.some((other) => isSameGame(other, game));
  const add = useAction(async (body: NewGame & { name: string }) => {
    const id = newId();
    await outbox.add({ id, kind: 'game', groupId, body, queuedAt: Date.now() });
    onPick({ ...body, id });
  });
  const { ask, question } = useNearName(library, onPick);
  const offer = (body: NewGame & { name: string }): void => ask(body.name, () => add.run(body));
  if (question) return question;
  if (typed === '') return <Hint>{t('sessions.typeToAddGame')}</Hint>;

  return (
    <Column gap="none">
      {search.data?.items
        .filter(isNew)
        .slice(0, CATALOGUE_MATCHES)
        .map(({ externalId, name: title, year, cooperative }) => (
          <ListRow
            key={externalId}
            title={title}
            detail={[year, t('sessions.fromCatalogue')].filter(Boolean).join(' · ')}
            leading={<Tile name={title} size={36} />}
            trailing={<Icon name="add" size={22} />}
            onPress={() => offer({ externalId, name: title, year, cooperative })}
          />
        ))}
      {name.success && isNew({ name: name.data }) && (
        <ListRow
          title={t('sessions.addGame', { name: name.data })}
          trailing={<Icon name="add" size={22} />}
          onPress={() => offer({ name: name.data })}
        />
      )}
      <Hint>{!isOnline && t('sessions.searchOffline')}</Hint>
      <FieldError>{add.problem ?? (name.error && problemText(name.error.issues[0]?.message))}</FieldError>
    </Column>
  );
}

interface Props {
  games: GameChoice[];
  value: Draft['game'];
  onPick: (game: Picked) => void;
}

export function GameField({ games, value, onPick }: Props): ReactElement {
  const { t } = useTranslation();
  const [isSearching, setIsSearching] = useState(false);
  const recent = games.slice(0, RECENT_GAMES);
  const chips =
    value && !recent.some(({ id }) => id === value.id)
      ? [value, ...recent.slice(0, RECENT_GAMES - 1)]
      : recent;
  const pick = (game: Picked): void => {
    setIsSearching(false);
    if (game.id !== value?.id) onPick(game);
  };
  return (
    <Card icon="casino" title={t('sessions.game')}>
      <Row wrap>
        {chips.map((game) => (
          <Pill key={game.id} label={game.name} selected={game.id === value?.id} onPress={() => pick(game)} />
        ))}
        <Pill
          role="button"
          icon="search"
          label={t(games.length > 0 ? 'sessions.otherGame' : 'sessions.findGame')}
          onPress={() => setIsSearching(true)}
        />
      </Row>
      {isSearching && (
        <SearchDialog
          title={t('sessions.game')}
          searchLabel={t('sessions.searchGames')}
          items={games}
          renderItem={(game) => (
            <ListRow
              title={game.name}
              detail={game.lastPlayedAt && formatRelative(game.lastPlayedAt)}
              leading={<Tile name={game.name} gameId={game.id} size={36} />}
              onPress={() => pick(game)}
            />
          )}
          renderMore={(typed) => <NewGames key={typed} typed={typed} library={games} onPick={pick} />}
          onClose={() => setIsSearching(false)}
        />
      )}
    </Card>
  );
}
