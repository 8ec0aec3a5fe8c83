import { accountsApi } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Screen } from '@/components';
import { call } from '@/services/call';
import { completeSignIn, useAccount } from '@/services/sign-in';
import { showToast } from '@/services/toasts';
import { useAction } from '@/services/use-action';
import { ChoosePasswordCard } from '../components/ChoosePasswordCard';
import { keepOnwardPath } from '../services/mail';

export function NewPasswordScreen(): ReactElement {
  const { t } = useTranslation();
  const { token = '', next } = useLocalSearchParams<{ token?: string; next?: string }>();
  const account = useAccount();
  const reset = useAction(async (password: string) => {
    const signedIn = await call(accountsApi.confirmReset, { body: { token, password } });
    if (!account) keepOnwardPath(next);
    // On a shared device, someone else's sign-in is left alone.
    if (!account || account.id === signedIn.account.id) await completeSignIn(signedIn);
    showToast({ title: t('auth.linkDone.reset'), detail: signedIn.email });
    router.replace('/sign-in');
  });
  return (
    <Screen title={t('auth.resetPassword')}>
      <ChoosePasswordCard
        explanation={t('auth.signsOutAll')}
        problem={reset.problem}
        isBusy={reset.isBusy}
        onChoose={reset.run}
      />
      {reset.failure?.code === 'link_invalid' && (
        <Button look="tinted" label={t('auth.newLink')} onPress={() => router.replace('/forgot-password')} />
      )}
    </Screen>
  );
}
