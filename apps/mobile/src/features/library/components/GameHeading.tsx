import { gamesApi } from '@tracker/rules';
import type { Game } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Column, Hint, Notice, Row, Text, Tile } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { pickPicture } from '@/services/pick-picture';
import { upload } from '@/services/upload';
import { useAction } from '@/services/use-action';
import { describeGame } from '../services/game-facts';

/** A game's cover and facts, with the way to give it a photo. */
export function GameHeading({ game }: { game: Game }): ReactElement {
  const { t } = useTranslation();
  const ids = { groupId: useGroup().id, gameId: game.id };
  const photo = useAction(async (change: 'choose' | 'remove') => {
    if (change === 'remove') return call(gamesApi.removeCover, ids);
    const picked = await pickPicture();
    return picked && upload(gamesApi.setCover, ids, picked);
  });

  return (
    <>
      <Row gap="page">
        <Tile name={game.name} gameId={game.id} size={84} />
        <Column fill gap="none">
          <Text variant="title" role="heading" aria-level={2}>
            {game.name}
          </Text>
          <Hint>{describeGame(game)}</Hint>
          <Row wrap style={{ rowGap: 0 }}>
            <Chip
              icon={photo.isBusy ? 'hourglass-empty' : 'photo-camera'}
              label={t(game.coverUrl ? 'library.changePhoto' : 'library.addPhoto')}
              onPress={() => photo.run('choose')}
            />
            {game.coverUrl && (
              <Chip tone="muted" label={t('settings.remove')} onPress={() => photo.run('remove')} />
            )}
          </Row>
        </Column>
      </Row>
      <Notice tone="error">{photo.problem}</Notice>
    </>
  );
}
