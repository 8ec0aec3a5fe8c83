import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, ConfirmDialog, Row, Text } from '@/components';
import { outbox } from '@/services/outbox';
import type { QueuedSession } from '@/services/outbox';
import { justSaved } from '../services/celebrate';

/** Heads the form of a session that was opened from the outbox. */
export function WaitingCard({ item: { id, groupId } }: { item: QueuedSession }): ReactElement {
  const { t } = useTranslation();
  const [isDiscarding, setIsDiscarding] = useState(false);

  async function discard(): Promise<void> {
    await outbox.add({ id, kind: 'deletion', groupId, body: null, queuedAt: Date.now() });
    justSaved.set(null);
    router.dismissTo(pathTo('sessions', { groupId }));
  }

  return (
    <Card dense>
      <Row>
        <Text variant="label" fill>
          {t('sessions.correctWaiting')}
        </Text>
        <Button look="caution" label={t('common.discard')} onPress={() => setIsDiscarding(true)} />
      </Row>
      {isDiscarding && (
        <ConfirmDialog
          danger
          title={t('sessions.discardWaitingTitle')}
          message={t('sessions.discardWaitingMessage')}
          confirmLabel={t('common.discard')}
          onConfirm={discard}
          onClose={() => setIsDiscarding(false)}
        />
      )}
    </Card>
  );
}
