import { zodResolver } from '@hookform/resolvers/zod';
import { groupsApi } from '@tracker/rules';
import type { ResponseOf } from '@tracker/rules';
import type { ReactElement, ReactNode } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button, Card, FormField, Notice, Screen } from '@/components';
import { call } from '@/services/call';
import { useAction } from '@/services/use-action';

interface Props {
  heading: string;
  code?: string;
  /** Refuses the code of any other group. */
  groupId?: string;
  onJoined?: (group: ResponseOf<typeof groupsApi.joinGroup>) => void;
  children?: ReactNode;
}

export function JoinForm({ heading, code = '', groupId, onJoined, children }: Props): ReactElement {
  const { t } = useTranslation();
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(groupsApi.joinGroup.body),
    values: { code },
  });
  const join = useAction(async (typed: { code: string }) => {
    const group = await call(groupsApi.joinGroup, { body: { ...typed, groupId } });
    onJoined?.(group);
  });
  const submit = handleSubmit((typed) => join.run(typed));

  return (
    <Screen
      title={t('groups.join')}
      footer={<Button label={t('groups.joinButton')} busy={join.isBusy} onPress={() => submit()} />}
    >
      <Card icon="key" title={heading}>
        {children}
        <FormField
          autoFocus={!code}
          control={control}
          name="code"
          label={t('groups.code')}
          hint={t('groups.codeHint')}
          autoCapitalize="characters"
          autoCorrect={false}
          onSubmitEditing={() => submit()}
        />
        <Notice tone="error">{join.problem}</Notice>
      </Card>
    </Screen>
  );
}
