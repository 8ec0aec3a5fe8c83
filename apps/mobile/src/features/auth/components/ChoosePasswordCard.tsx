import { zodResolver } from '@hookform/resolvers/zod';
import { accountsApi } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button, Card, Notice, Text } from '@/components';
import { PasswordField } from './Fields';

const passwordForm = accountsApi.confirmReset.body.pick({ password: true });

interface Props {
  explanation: string;
  problem?: string;
  isBusy: boolean;
  onChoose: (password: string) => Promise<void>;
}

export function ChoosePasswordCard({ explanation, problem, isBusy, onChoose }: Props): ReactElement {
  const { t } = useTranslation();
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(passwordForm),
    defaultValues: { password: '' },
  });
  const submit = (): Promise<void> => handleSubmit(({ password }) => onChoose(password))();
  return (
    <Card icon="lock-reset" title={t('auth.choosePassword')}>
      <Text tone="muted">{explanation}</Text>
      <PasswordField isNew control={control} name="password" onSubmitEditing={submit} />
      <Notice tone="error">{problem}</Notice>
      <Button label={t('auth.savePassword')} busy={isBusy} onPress={submit} />
    </Card>
  );
}
