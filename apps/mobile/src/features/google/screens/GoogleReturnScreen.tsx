import { router, useLocalSearchParams } from 'expo-router';
import { useEffect, useRef } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Loading, Notice, Screen } from '@/components';
import { Onward } from '@/components/Onward';
import { problemText } from '@/i18n/problem-text';
import { useAccount } from '@/services/sign-in';
import { useAction } from '@/services/use-action';
import { GoogleButton } from '../components/GoogleButton';
import { finishGoogleSignIn } from '../services/google-sign-in';

/** Where the browser comes back to, with a one-time code or the reason for none. */
export function GoogleReturnScreen(): ReactElement {
  const { t } = useTranslation();
  const account = useAccount();
  const { code, problem = 'google_expired' } = useLocalSearchParams<{ code?: string; problem?: string }>();
  const finish = useAction(finishGoogleSignIn);
  const triedCode = useRef<string>(undefined);
  useEffect(() => {
    if (!code || account || triedCode.current === code) return;
    triedCode.current = code;
    void finish.run(code);
  });

  if (account) return <Onward />;
  const reason = code ? finish.problem : problemText(problem);
  return (
    <Screen title={t('google.title')} leading="none">
      {reason ? (
        <>
          <Notice tone="error">{reason}</Notice>
          <GoogleButton />
          <Button
            look="plain"
            label={t('google.backToSignIn')}
            onPress={() => router.dismissTo('/sign-in')}
          />
        </>
      ) : (
        <Loading />
      )}
    </Screen>
  );
}
