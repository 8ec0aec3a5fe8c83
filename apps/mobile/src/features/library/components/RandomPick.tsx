import { pathTo } from '@tracker/rules';
import type { Game } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Column, Dialog, Hint, Row, Text, Tile } from '@/components';
import { useGroup } from '@/services/current-group';
import { describeGame } from '../services/game-facts';

function drawFrom(games: Game[]): Game | undefined {
  return games[Math.floor(Math.random() * games.length)];
}

export function RandomPick({ games }: { games: Game[] }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { playerIds } = useLocalSearchParams<{ playerIds?: string }>();
  const [picked, setPicked] = useState<Game>();
  const draw = (): void => setPicked(drawFrom(games.filter(({ id }) => id !== picked?.id)));

  function log(gameId: string): void {
    setPicked(undefined);
    router.push(pathTo('log', { groupId }, { gameId, playerIds }));
  }

  return (
    <>
      <Button
        look="accent"
        icon="shuffle"
        label={t('library.pick')}
        disabled={games.length === 0}
        onPress={draw}
      />
      {picked && (
        <Dialog title={t('library.howAbout')} onClose={() => setPicked(undefined)}>
          <Column align="center" role="status">
            <Tile name={picked.name} gameId={picked.id} size={96} />
            <Text variant="title" align="center">
              {picked.name}
            </Text>
            <Hint>{describeGame(picked)}</Hint>
          </Column>
          <Row align="stretch">
            <Button
              fill
              look="tinted"
              label={t('library.pickAgain')}
              disabled={games.length < 2}
              onPress={draw}
            />
            <Button fill label={t('library.logSession')} onPress={() => log(picked.id)} />
          </Row>
        </Dialog>
      )}
    </>
  );
}
