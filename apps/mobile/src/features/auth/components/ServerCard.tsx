import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, TextField } from '@/components';
import { useAction } from '@/services/use-action';
import { chooseServer, readServerAddress } from '../services/choose-server';

export function ServerCard({
  onDone,
  onCancel,
}: {
  onDone: () => void;
  onCancel?: () => void;
}): ReactElement {
  const { t } = useTranslation();
  const [typed, setTyped] = useState('');
  const [problem, setProblem] = useState<string>();
  const connect = useAction(async () => {
    const address = readServerAddress(typed);
    if (!address) setProblem(t('auth.server.unreadable'));
    else if (await chooseServer(address)) onDone();
    else setProblem(t('auth.server.silent', { server: address.server }));
  });
  return (
    <Card icon="dns" title={t('auth.server.title')}>
      <TextField
        label={t('auth.server.label')}
        hint={t('auth.server.hint')}
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        value={typed}
        error={connect.problem ?? problem}
        onChangeText={setTyped}
        onSubmitEditing={() => connect.run()}
      />
      <Button label={t('account.continue')} busy={connect.isBusy} onPress={() => connect.run()} />
      {onCancel && <Button look="plain" label={t('common.cancel')} onPress={onCancel} />}
    </Card>
  );
}
