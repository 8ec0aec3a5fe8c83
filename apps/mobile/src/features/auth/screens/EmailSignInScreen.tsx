import { zodResolver } from '@hookform/resolvers/zod';
import { accountsApi } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import { useEffect } from 'react';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button, Card, Notice, Screen } from '@/components';
import { GoogleButton } from '@/features/google/components/GoogleButton';
import { call } from '@/services/call';
import { completeSignIn } from '@/services/sign-in';
import { useAction } from '@/services/use-action';
import { EmailField, PasswordField } from '../components/Fields';
import { keepOnwardPath, mailLink, awaitMail } from '../services/mail';

export function EmailSignInScreen(): ReactElement {
  const { t } = useTranslation();
  const {
    email = '',
    after,
    next,
  } = useLocalSearchParams<Partial<Record<'email' | 'after' | 'next', string>>>();
  useEffect(() => keepOnwardPath(next), [next]);
  const { control, handleSubmit, getValues, setFocus } = useForm({
    resolver: zodResolver(accountsApi.signIn.body),
    values: { email, password: '' },
  });
  const signIn = useAction(async (body: { email: string; password: string }) =>
    completeSignIn(await call(accountsApi.signIn, { body })),
  );
  const resend = useAction(async () => awaitMail(await mailLink('verify', getValues('email'))), {
    toast: true,
  });
  const submit = (): Promise<void> => handleSubmit((body) => signIn.run(body))();
  const withEmail = (): { email: string } => ({ email: getValues('email') });

  return (
    <Screen title={t('auth.signIn')}>
      <Notice tone="success" icon="check-circle">
        {after === 'verify' && t('auth.linkDone.verify')}
      </Notice>
      <Card icon="casino" title={t('auth.welcomeBack')}>
        <EmailField control={control} name="email" onSubmitEditing={() => setFocus('password')} />
        <PasswordField control={control} name="password" onSubmitEditing={submit} />
        <Notice tone="error">{signIn.problem}</Notice>
        {signIn.failure?.code === 'email_unverified' && (
          <Button look="tinted" label={t('auth.newLink')} busy={resend.isBusy} onPress={() => resend.run()} />
        )}
        <Button label={t('auth.signIn')} busy={signIn.isBusy} onPress={submit} />
        <Button
          look="plain"
          label={t('auth.forgot')}
          onPress={() => router.push({ pathname: '/forgot-password', params: withEmail() })}
        />
      </Card>
      <GoogleButton />
      <Button
        look="plain"
        label={t('auth.toSignUp')}
        onPress={() => router.replace({ pathname: '/sign-up', params: withEmail() })}
      />
    </Screen>
  );
}
