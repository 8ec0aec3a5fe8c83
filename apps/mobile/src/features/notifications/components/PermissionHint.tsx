import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Linking, Platform } from 'react-native';
import { useSignal } from '@/base/signal';
import { Button, Notice } from '@/components';
import { pushService } from '@/services/push';
import { useAction } from '@/services/use-action';

export function PermissionHint(): ReactElement | null {
  const { t } = useTranslation();
  const permission = useSignal(pushService.permission);
  const ask = useAction(pushService.register, { toast: true });
  if (permission === null || permission === 'granted') return null;
  return (
    <>
      <Notice tone={permission === 'denied' ? 'accent' : 'primary'} icon="notifications-off">
        {t(`notifications.permission.${permission}`)}
      </Notice>
      {permission === 'unasked' && (
        <Button look="tinted" label={t('notifications.allow')} onPress={() => ask.run()} />
      )}
      {permission === 'denied' && Platform.OS !== 'web' && (
        <Button
          look="tinted"
          label={t('notifications.openSettings')}
          onPress={() => Linking.openSettings()}
        />
      )}
    </>
  );
}
