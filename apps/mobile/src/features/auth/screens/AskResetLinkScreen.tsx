import { zodResolver } from '@hookform/resolvers/zod';
import { accountsApi } from '@tracker/rules';
import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button, Card, Notice, Screen, Text } from '@/components';
import { useAction } from '@/services/use-action';
import { EmailField } from '../components/Fields';
import { mailLink, awaitMail } from '../services/mail';

export function AskResetLinkScreen(): ReactElement {
  const { t } = useTranslation();
  const { email = '' } = useLocalSearchParams<{ email?: string }>();
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(accountsApi.requestReset.body),
    defaultValues: { email },
  });
  const ask = useAction(async (address: string) => awaitMail(await mailLink('reset', address)));
  const submit = (): Promise<void> => handleSubmit((body) => ask.run(body.email))();
  return (
    <Screen title={t('auth.resetPassword')}>
      <Card icon="lock-reset" title={t('auth.forgot')}>
        <Text tone="muted">{t('auth.forgotHelp')}</Text>
        <EmailField control={control} name="email" onSubmitEditing={submit} />
        <Notice tone="error">{ask.problem}</Notice>
        <Button label={t('auth.sendLink')} busy={ask.isBusy} onPress={submit} />
      </Card>
    </Screen>
  );
}
