import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow, Pill, SearchDialog } from '@/components';
import { gameFor, useGameChoices } from '../hooks/use-choices';

interface Props {
  /** Shown while nothing is chosen, and as the first choice. */
  allLabel: string;
  title: string;
  choices: readonly { id: string; name: string }[];
  value: string | undefined;
  onChange: (id: string | undefined) => void;
}

/** Narrows a page to one game or one player. */
export function FilterPill({ allLabel, title, choices, value, onChange }: Props): ReactElement {
  const [isOpen, setIsOpen] = useState(false);
  const label = choices.find(({ id }) => id === value)?.name ?? allLabel;
  return (
    <>
      <Pill
        role="button"
        icon="filter-list"
        label={label}
        spoken={`${title}: ${label}`}
        selected={value !== undefined}
        onPress={() => setIsOpen(true)}
      />
      {isOpen && (
        <SearchDialog
          title={title}
          items={[{ id: '', name: allLabel }, ...choices]}
          renderItem={({ id, name }) => (
            <ListRow
              title={name}
              checked={id === (value ?? '')}
              onPress={() => {
                setIsOpen(false);
                onChange(id || undefined);
              }}
            />
          )}
          onClose={() => setIsOpen(false)}
        />
      )}
    </>
  );
}

/** Offers the games that have been played. */
export function GameFilter(props: Pick<Props, 'value' | 'onChange'>): ReactElement {
  const { t } = useTranslation();
  const games = useGameChoices();
  const value = gameFor(games, props.value)?.id;
  const played = games.filter((game) => game.lastPlayedAt !== null || game.id === value);
  return (
    <FilterPill
      {...props}
      value={value}
      title={t('sessions.game')}
      allLabel={t('sessions.allGames')}
      choices={played}
    />
  );
}
