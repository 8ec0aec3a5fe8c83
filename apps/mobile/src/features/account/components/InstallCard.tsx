import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSignal } from '@/base/signal';
import { Button, Card, Row, Text } from '@/components';
import { wayToInstall } from '@/services/install';
import { showProblem } from '@/services/toasts';
import { store, useStored } from '@/store';
import { installOfferAnswered } from '@/store/preferences';

/** As an offer it goes for good once it is answered. Account keeps a copy for later. */
export function InstallCard({ isOffer = false }: { isOffer?: boolean }): ReactElement | null {
  const { t } = useTranslation();
  const way = useSignal(wayToInstall);
  const wasAnswered = useStored(({ preferences }) => preferences.wasInstallOffered);
  if (!way || (isOffer && wasAnswered)) return null;
  const { prompt } = way;
  const answer = (): void => void store.dispatch(installOfferAnswered());
  return (
    <Card icon="install-mobile" title={t('account.install.title')} tone={isOffer ? 'primary' : undefined}>
      <Text>{t(prompt ? 'account.install.why' : 'account.install.whyOnIos')}</Text>
      {!prompt && <Text variant="strong">{t('account.install.iosSteps')}</Text>}
      <Row align="stretch">
        {isOffer && <Button fill look="tinted" label={t('account.install.notNow')} onPress={answer} />}
        {prompt && (
          <Button fill label={t('account.install.now')} onPress={() => prompt().then(answer, showProblem)} />
        )}
      </Row>
    </Card>
  );
}
