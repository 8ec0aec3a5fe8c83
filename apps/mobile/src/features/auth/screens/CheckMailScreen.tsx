import { accountsApi } from '@tracker/rules';
import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { useEffect, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AppState } from 'react-native';
import { Button, Card, EmptyState, Notice, Screen } from '@/components';
import { useAction } from '@/services/use-action';
import { useRead } from '@/services/use-read';
import { useCoolDown } from '../hooks/use-cool-down';
import { mailLink } from '../services/mail';
import type { AwaitedMail } from '../services/mail';
import { forgetSignUp, signInIfVerified } from '../services/sign-up';

const RECHECK_MS = 10_000;

export function CheckMailScreen(): ReactElement {
  const { t } = useTranslation();
  const { email = '', ...params } = useLocalSearchParams<Partial<AwaitedMail>>();
  const { data: status, refetch } = useRead(accountsApi.getMailStatus, {}, { remember: false });
  const isHeldUp = status?.isWorking === false;
  const kind = params.kind === 'reset' ? 'reset' : 'verify';
  const { secondsLeft, restart } = useCoolDown();
  const [wasResent, setWasResent] = useState(false);
  const resend = useAction(async () => {
    await mailLink(kind, email);
    setWasResent(true);
    restart();
  });
  useEffect(() => {
    if (!isHeldUp) return;
    const timer = setInterval(refetch, RECHECK_MS);
    return () => clearInterval(timer);
  }, [isHeldUp, refetch]);

  useEffect(() => {
    const returns = AppState.addEventListener(
      'change',
      (state) => state === 'active' && void signInIfVerified(),
    );
    return () => {
      returns.remove();
      forgetSignUp();
    };
  }, []);

  if (!email) return <Redirect href="/sign-in" />;

  return (
    <Screen title={t('auth.checkMail')}>
      <Card>
        <EmptyState icon="mark-email-unread" message={t(`auth.mailed.${kind}`, { email })} />
        {isHeldUp ? (
          <Notice tone="accent" icon="hourglass-empty">
            {t('auth.heldUp')}
          </Notice>
        ) : (
          <Notice>{status && t(status.delivery === 'outbox' ? 'auth.inOutbox' : 'auth.inInbox')}</Notice>
        )}
        <Notice tone="success" icon="check-circle">
          {wasResent && secondsLeft > 0 && t('auth.resent')}
        </Notice>
        <Notice tone="error">{resend.problem}</Notice>
        <Button
          label={t('auth.goToSignIn')}
          onPress={() => router.dismissTo({ pathname: '/sign-in', params: { email } })}
        />
        <Button
          look="tinted"
          label={secondsLeft > 0 ? t('auth.resendIn', { seconds: secondsLeft }) : t('auth.resend')}
          disabled={secondsLeft > 0}
          busy={resend.isBusy}
          onPress={() => resend.run()}
        />
      </Card>
    </Screen>
  );
}
