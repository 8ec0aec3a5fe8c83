import { groupsApi, pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Button, Card, DraftBar, Notice, Screen, TextField } from '@/components';
import { fieldProblem } from '@/i18n/problem-text';
import { call } from '@/services/call';
import { useAction } from '@/services/use-action';
import { useDraft } from '@/services/use-draft';

const NEW_GROUP = { schema: z.object({ name: z.string() }), fresh: () => ({ name: '' }) };

export function NewGroupScreen(): ReactElement {
  const { t } = useTranslation();
  const form = useDraft('group', NEW_GROUP);
  const [wasTried, setWasTried] = useState(false);
  const { data: fields, error } = groupsApi.createGroup.body.safeParse(form.values);
  const create = useAction(async () => {
    setWasTried(true);
    if (!fields) return;
    const group = await form.submit((id) => call(groupsApi.createGroup, { body: { ...fields, id } }));
    router.replace(pathTo('sessions', { groupId: group.id }));
  });
  return (
    <Screen
      title={t('groups.create')}
      footer={<Button label={t('groups.createButton')} busy={create.isBusy} onPress={() => create.run()} />}
    >
      <DraftBar form={form} />
      <Card icon="groups" title={t('groups.yourGroup')}>
        <TextField
          autoFocus
          label={t('groups.name')}
          hint={t('groups.nameHint')}
          value={form.values.name}
          error={fieldProblem(wasTried && error)}
          onChangeText={(name) => form.change({ name })}
          onSubmitEditing={() => create.run()}
        />
        <Notice tone="error">{create.problem}</Notice>
      </Card>
    </Screen>
  );
}
