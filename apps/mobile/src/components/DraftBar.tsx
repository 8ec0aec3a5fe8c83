import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { DraftChoices } from '@/services/use-draft';
import { Button } from './Button';
import { Card } from './Card';
import { Row } from './Layout';
import { Text } from './Text';

/** Says that a form opened on an earlier draft, or offers one that it did not open on. */
export function DraftBar({ form }: { form: DraftChoices }): ReactElement | null {
  const { t } = useTranslation();
  const { offer, isResumed, wasSent, startOver } = form;
  if (offer) {
    return (
      <Card dense gap="row">
        <Text variant="label">{t('common.draft.offered')}</Text>
        <Row>
          <Button fill look="plain" label={t('common.discard')} onPress={offer.discard} />
          <Button fill look="tinted" label={t('common.draft.open')} onPress={offer.resume} />
        </Row>
      </Card>
    );
  }
  if (!isResumed) return null;
  return (
    <Card dense tone={wasSent ? 'accent' : undefined}>
      <Row>
        <Text variant="label" fill>
          {t(wasSent ? 'common.draft.sent' : 'common.draft.resumed')}
        </Text>
        <Button look="tinted" label={t('common.draft.startOver')} onPress={startOver} />
      </Row>
    </Card>
  );
}
