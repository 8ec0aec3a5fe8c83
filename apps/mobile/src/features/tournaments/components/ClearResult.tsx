import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Notice, Row, Text } from '@/components';
import { useAction } from '@/services/use-action';

/** It asks in place, since iOS cannot always show one dialog over another. */
export function ClearResult({
  hasSession,
  onClear,
}: {
  hasSession: boolean;
  onClear: () => Promise<void>;
}): ReactElement {
  const { t } = useTranslation();
  const [isAsking, setIsAsking] = useState(false);
  const clear = useAction(onClear);
  if (!isAsking)
    return <Button look="caution" label={t('tournaments.clearResult')} onPress={() => setIsAsking(true)} />;
  return (
    <Card dense tone="error" gap="row">
      <Text variant="label">
        {t(hasSession ? 'tournaments.clearWithSession' : 'tournaments.clearQuestion')}
      </Text>
      <Notice tone="error">{clear.problem}</Notice>
      <Row align="stretch">
        <Button fill look="tinted" label={t('common.cancel')} onPress={() => setIsAsking(false)} />
        <Button
          fill
          look="danger"
          label={t('tournaments.clear')}
          busy={clear.isBusy}
          onPress={() => clear.run()}
        />
      </Row>
    </Card>
  );
}
