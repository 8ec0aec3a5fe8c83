import { zodResolver } from '@hookform/resolvers/zod';
import { accountsApi } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button, Card, Hint, Notice, Screen } from '@/components';
import { GoogleButton } from '@/features/google/components/GoogleButton';
import { useAction } from '@/services/use-action';
import { EmailField, PasswordField } from '../components/Fields';
import { awaitMail } from '../services/mail';
import { signUp } from '../services/sign-up';
import type { Credentials } from '../services/sign-up';

export function NewAccountScreen(): ReactElement {
  const { t } = useTranslation();
  const { email = '' } = useLocalSearchParams<{ email?: string }>();
  const { control, handleSubmit, getValues, setFocus } = useForm({
    resolver: zodResolver(accountsApi.signUp.body),
    defaultValues: { email, password: '' },
  });
  const create = useAction(async (body: Credentials) => {
    await signUp(body);
    awaitMail({ kind: 'verify', email: body.email });
  });
  const submit = (): Promise<void> => handleSubmit((body) => create.run(body))();

  return (
    <Screen title={t('auth.signUp')}>
      <Card icon="person-add" title={t('auth.yourAccount')}>
        <EmailField control={control} name="email" onSubmitEditing={() => setFocus('password')} />
        <PasswordField isNew control={control} name="password" onSubmitEditing={submit} />
        <Notice tone="error">{create.problem}</Notice>
        <Button label={t('auth.createAccount')} busy={create.isBusy} onPress={submit} />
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
