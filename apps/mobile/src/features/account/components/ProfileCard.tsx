import { zodResolver } from '@hookform/resolvers/zod';
import { accountsApi } from '@tracker/rules';
import type { Account } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Avatar, Button, Card, Column, FormField, IconButton, Notice, Row } from '@/components';
import { call } from '@/services/call';
import { setAccount } from '@/services/sign-in';
import { showToast } from '@/services/toasts';
import { useAction } from '@/services/use-action';
import { pickPicture } from '@/services/pick-picture';
import { upload } from '@/services/upload';

/** A picture is saved as soon as it is chosen. The name waits for the button. */
export function ProfileCard({ account }: { account: Account }): ReactElement {
  const { t } = useTranslation();
  const isSetUp = account.displayName !== null;
  const { control, handleSubmit } = useForm({
    resolver: zodResolver(accountsApi.updateAccount.body),
    values: { displayName: account.displayName ?? '' },
  });
  const typedName = useWatch({ control, name: 'displayName' });
  const picture = useAction(async (change: 'choose' | 'remove') => {
    if (change === 'remove') return setAccount(await call(accountsApi.removeAvatar, {}));
    const picked = await pickPicture();
    if (picked) setAccount(await upload(accountsApi.setAvatar, {}, picked));
  });
  const save = useAction(async (body: { displayName: string }) => {
    setAccount(await call(accountsApi.updateAccount, { body }));
    if (isSetUp) showToast({ title: t('account.nameSaved') });
  });
  const submit = handleSubmit((body) => save.run(body));

  return (
    <Card icon="person" title={t('account.profile')}>
      <Row gap="cards">
        <Avatar name={typedName.trim() || account.email} avatarUrl={account.avatarUrl} size={72} />
        <Column fill>
          <Button
            look="tinted"
            label={t(account.avatarUrl ? 'account.changePicture' : 'account.addPicture')}
            busy={picture.isBusy}
            onPress={() => picture.run('choose')}
          />
        </Column>
        {account.avatarUrl && (
          <IconButton
            icon="delete-outline"
            tone="muted"
            label={t('account.removePicture')}
            onPress={() => picture.run('remove')}
          />
        )}
      </Row>
      <Notice tone="error">{picture.problem}</Notice>
      <FormField
        control={control}
        name="displayName"
        label={t('account.displayName')}
        hint={t('account.displayNameHint')}
        autoComplete="name"
        autoCapitalize="words"
        onSubmitEditing={() => submit()}
      />
      <Notice tone="error">{save.problem}</Notice>
      <Button
        label={t(isSetUp ? 'account.saveName' : 'account.continue')}
        disabled={typedName === account.displayName}
        busy={save.isBusy}
        onPress={() => submit()}
      />
    </Card>
  );
}
