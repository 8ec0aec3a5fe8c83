import { gamesApi } from '@tracker/rules';
import type { CatalogueGame } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FieldError, Icon, ListRow, Text, Tile, useNearName } from '@/components';
import { toastAchievements } from '@/services/achievements';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { showToast } from '@/services/toasts';
import { useAction } from '@/services/use-action';
import { useLibrary } from '../hooks/use-library';
import { describeGame } from '../services/game-facts';

/** A game of the catalogue. Pressing it adds it, and leaves the search open for the next box on the shelf. */
export function SearchResult({ game }: { game: CatalogueGame }): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const { data: games = [], findTwin } = useLibrary();
  const sayPresent = ({ name }: { name: string }): void =>
    showToast({ title: t('problems.duplicate_game'), detail: name }, { urgent: true });
  // Another entry of the catalogue is another game, however near its name.
  const { ask, question } = useNearName(
    games.filter(({ externalId }) => !externalId),
    sayPresent,
  );
  const [wasAdded, setWasAdded] = useState(false);
  const isInLibrary = wasAdded || findTwin(game) !== undefined;
  const add = useAction(async () => {
    const details = await call(gamesApi.getCatalogueGame, { externalId: game.externalId });
    toastAchievements(await call(gamesApi.addGame, { groupId, body: details }));
    setWasAdded(true);
  });

  const icon = add.isBusy ? 'hourglass-empty' : isInLibrary ? 'check-circle' : 'add-circle-outline';
  return (
    <>
      <ListRow
        title={game.name}
        detail={describeGame(game)}
        leading={<Tile name={game.name} />}
        trailing={<Icon name={icon} tone={isInLibrary ? 'success' : 'primary'} size={26} />}
        onPress={() => (isInLibrary ? sayPresent(game) : ask(game.name, add.run))}
      >
        {isInLibrary ? (
          <Text variant="label" tone="success" role="status">
            {t(wasAdded ? 'library.added' : 'problems.duplicate_game')}
          </Text>
        ) : (
          <FieldError>{add.problem}</FieldError>
        )}
      </ListRow>
      {question}
    </>
  );
}
