import { gamesApi, pathTo } from '@tracker/rules';
import type { Game, GameFields } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, ConfirmDialog, Hint, Notice, Toggle } from '@/components';
import { toastAchievements } from '@/services/achievements';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { useAction } from '@/services/use-action';
import { useGoBack } from '@/services/use-go-back';

export function GameSettings({ game }: { game: Game }): ReactElement {
  const { t } = useTranslation();
  const { id: groupId, role } = useGroup();
  const ids = { groupId, gameId: game.id };
  const goBack = useGoBack();

  const [isDeleting, setIsDeleting] = useState(false);
  const change = useAction(async (body: GameFields) => {
    toastAchievements(await call(gamesApi.updateGame, { ...ids, body }));
  });

  return (
    <Card icon="tune" title={t('library.inThisGroup')}>
      {(['owned', 'lowestWins'] as const).map((name) => (
        <Toggle
          key={name}
          label={t(`library.fields.${name}`)}
          hint={t(`library.hints.${name}`)}
          value={game[name]}
          disabled={change.isBusy}
          onChange={(value) => change.run({ [name]: value })}
        />
      ))}
      <Notice tone="error">{change.problem}</Notice>
      {role === 'admin' && (
        <Button
          look="tinted"
          icon="merge-type"
          label={t('merging.thisGame')}
          onPress={() => router.push(pathTo('merge', { groupId }, { kind: 'games', id: game.id }))}
        />
      )}
      {game.plays > 0 ? (
        <Hint>{t('library.cannotDelete')}</Hint>
      ) : (
        <Button
          look="caution"
          icon="delete-outline"
          label={t('library.delete')}
          onPress={() => setIsDeleting(true)}
        />
      )}
      {isDeleting && (
        <ConfirmDialog
          danger
          title={t('library.delete')}
          message={t('library.deleteMessage', { name: game.name })}
          confirmLabel={t('common.delete')}
          onConfirm={() => call(gamesApi.deleteGame, ids).then(goBack)}
          onClose={() => setIsDeleting(false)}
        />
      )}
    </Card>
  );
}
