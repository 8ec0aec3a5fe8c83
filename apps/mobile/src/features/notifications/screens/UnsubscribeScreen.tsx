import { MAILED_KINDS, notificationsApi } from '@tracker/rules';
import type { MailedKind } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Hint, Notice, Screen } from '@/components';
import { call } from '@/services/call';
import { useAction } from '@/services/use-action';
import { useFragment } from '@/services/use-fragment';

/** It takes a tap, since mail scanners open every link. */
export function UnsubscribeScreen(): ReactElement {
  const { t } = useTranslation();
  const key = useFragment('key');
  const named = useFragment('kind');
  const kind = MAILED_KINDS.find((mailed) => mailed === named);
  const [stopped, setStopped] = useState<'kind' | 'all'>();
  const stop = useAction(async (only?: MailedKind) => {
    await call(notificationsApi.unsubscribe, { query: { key, kind: only } });
    setStopped(only ? 'kind' : 'all');
  });
  const words = { kind: kind && t(`notifications.kinds.${kind}`) };

  return (
    <Screen title={t('notifications.unsubscribe.title')} leading="none">
      <Card icon="unsubscribe" title={t('notifications.unsubscribe.heading')}>
        <Notice tone="success" icon="check-circle">
          {stopped && t(`notifications.unsubscribe.stopped.${stopped}`, words)}
        </Notice>
        {kind && !stopped && (
          <Button
            label={t('notifications.unsubscribe.stopKind', words)}
            busy={stop.isBusy}
            onPress={() => stop.run(kind)}
          />
        )}
        {stopped !== 'all' && (
          <Button
            look={kind ? 'tinted' : 'primary'}
            label={t('notifications.unsubscribe.stopAll')}
            onPress={() => stop.run()}
          />
        )}
        <Notice tone="error">{stop.problem}</Notice>
        <Hint>{t('notifications.unsubscribe.hint')}</Hint>
      </Card>
      <Button look="plain" label={t('groups.account')} onPress={() => router.push('/account')} />
    </Screen>
  );
}
