import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSignal } from '@/base/signal';
import { Button, ConfirmDialog } from '@/components';
import { outbox } from '@/services/outbox';
import { signOut } from '@/services/sign-in';

export function SignOutButton(): ReactElement {
  const { t } = useTranslation();
  const count = useSignal(outbox.state).waiting.length;
  const [isAsking, setIsAsking] = useState(false);
  return (
    <>
      <Button
        look="tinted"
        icon="logout"
        label={t('common.signOut')}
        onPress={() => (count > 0 ? setIsAsking(true) : signOut())}
      />
      {isAsking && (
        <ConfirmDialog
          title={t('common.signOutTitle')}
          message={t('common.signOutWaiting', { count })}
          confirmLabel={t('common.signOut')}
          onConfirm={signOut}
          onClose={() => setIsAsking(false)}
        />
      )}
    </>
  );
}
