import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FilterPill } from '@/components';
import { gameFor, useGameChoices } from '../hooks/use-choices';

/** Offers the games that have been played. */
export function GameFilter(props: {
  value: string | undefined;
  onChange: (id: string | undefined) => void;
}): ReactElement {
  const { t } = useTranslation();
  const games = useGameChoices();
  const value = gameFor(games, props.value)?.id;
  const played = games.filter((game) => game.lastPlayedAt !== null || game.id === value);

  return (
    <FilterPill
      {...props}
      icon="casino"
      value={value}
      title={t('sessions.game')}
      allLabel={t('sessions.allGames')}
      choices={played}
    />
  );
}
