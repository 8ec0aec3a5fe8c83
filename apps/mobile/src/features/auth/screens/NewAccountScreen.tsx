import { zodResolver } from '@hookform/resolvers/zod';
import { accountsApi } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button, Card, Hint, Notice, Screen } from '@/components';
import { GoogleButton } from '@/features/google/components/GoogleButton';
import { currentLanguage } from '@/i18n';
import { call } from '@/services/call';
import { useAction } from '@/services/use-action';
import { EmailField, PasswordField } from '../components/Fields';
import { showSentMail } from '../services/mail';

export function NewAccountScreen(): ReactElement {
  const { t } = useTranslation();
  const { email = '' } = useLocalSearchParams<{ email?: string }>();
  const { control, handleSubmit, getValues, setFocus } = useForm({
    resolver: zodResolver(accountsApi.signUp.body),
    defaultValues: { email, password: '' },
  });
  const signUp = useAction(async (body: { email: string; password: string }) => {
    const { delivery } = await call(accountsApi.signUp, { body: { ...body, language: currentLanguage() } });
    showSentMail({ kind: 'verify', email: body.email, delivery });
  });
  const submit = (): Promise<void> => handleSubmit((body) => signUp.run(body))();

  return (
    <Screen title={t('auth.signUp')}>
      <Card icon="person-add" title={t('auth.yourAccount')}>
        <EmailField control={control} name="email" onSubmitEditing={() => setFocus('password')} />
        <PasswordField isNew control={control} name="password" onSubmitEditing={submit} />
        <Notice tone="error">{signUp.problem}</Notice>
        <Button label={t('auth.createAccount')} busy={signUp.isBusy} onPress={submit} />
        <Hint>{t('auth.emailUse')}</Hint>
      </Card>
      <GoogleButton />
      <Button
        look="plain"
        label={t('auth.toSignIn')}
        onPress={() => router.replace({ pathname: '/sign-in', params: { email: getValues('email') } })}
      />
    </Screen>
  );
}
