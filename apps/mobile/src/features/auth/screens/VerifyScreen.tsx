import { accountsApi } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import { useEffect, useRef } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Loading, Notice, Screen, Text } from '@/components';
import { call } from '@/services/call';
import { completeSignIn, useAccount } from '@/services/sign-in';
import { showToast } from '@/services/toasts';
import { useAction } from '@/services/use-action';
import { ChoosePasswordCard } from '../components/ChoosePasswordCard';
import { keepOnwardPath } from '../services/mail';
import { loadDeviceKey } from '../services/sign-up';

export function VerifyScreen(): ReactElement {
  const { t } = useTranslation();
  const { token = '', next } = useLocalSearchParams<{ token?: string; next?: string }>();
  const account = useAccount();
  async function send(password?: string): Promise<void> {
    // On a shared device, someone else's sign-in is left alone.
    const deviceKey = account ? undefined : await loadDeviceKey();
    if (!account) keepOnwardPath(next);
    const { email, signedIn } = await call(accountsApi.verifyEmail, { body: { token, password, deviceKey } });
    if (account) showToast({ title: t('auth.linkDone.verify'), detail: email });
    else if (signedIn) await completeSignIn(signedIn);
    router.replace({ pathname: '/sign-in', params: { email, after: 'verify' } });
  }
  const verify = useAction(send);
  const choose = useAction(send);
  const tried = useRef<string>(null);
  useEffect(() => {
    if (tried.current !== token) void verify.run();
    tried.current = token;
  }, [token, verify]);

  return (
    <Screen title={t('auth.verifyEmail')}>
      {verify.failure?.code === 'password_needed' ? (
        <ChoosePasswordCard
          explanation={t('problems.password_needed')}
          problem={choose.problem}
          isBusy={choose.isBusy}
          onChoose={choose.run}
        />
      ) : verify.problem ? (
        <Card>
          <Notice tone="error">{verify.problem}</Notice>
          {verify.failure?.code === 'link_invalid' ? (
            <>
              <Text>{t('auth.staleLinkHelp')}</Text>
              <Button label={t('auth.goToSignIn')} onPress={() => router.replace('/sign-in')} />
            </>
          ) : (
            <Button label={t('common.retry')} onPress={() => verify.run()} />
          )}
        </Card>
      ) : (
        <Loading />
      )}
    </Screen>
  );
}
