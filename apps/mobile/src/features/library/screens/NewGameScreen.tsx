import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { newId } from '@/base/new-id';
import { useGroup } from '@/services/current-group';
import { outbox, useOutbox } from '@/services/outbox';
import { showToast } from '@/services/toasts';
import { useGoBack } from '@/services/use-go-back';
import { GameForm } from '../components/GameForm';

/** Manual entry. It always goes through the outbox, so it works the same with and without a signal. */
export function NewGameScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const goBack = useGoBack();
  const { name, draft } = useLocalSearchParams<{ name?: string; draft?: string }>();

  const refused = useOutbox(groupId, 'game').refused.find(({ id }) => id === draft);
  return (
    <GameForm
      title={t('library.manualTitle')}
      game={refused?.body ?? { name }}
      onSave={async (body) => {
        // A draft keeps its id, which queued sessions may name.
        await outbox.add({ id: refused?.id ?? newId(), kind: 'game', groupId, body, queuedAt: Date.now() });
        showToast({ title: t('library.added'), detail: body.name });
      }}
      onSaved={goBack}
    />
  );
}
