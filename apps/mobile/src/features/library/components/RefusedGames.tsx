import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Row, Text } from '@/components';
import { problemText } from '@/i18n/problem-text';
import { useGroup } from '@/services/current-group';
import { outbox, useOutbox } from '@/services/outbox';
import { showProblem } from '@/services/toasts';

/** Queued games that the server would not take, each with its reason. */
export function RefusedGames(): ReactElement[] {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  return useOutbox(groupId, 'game').refused.map(({ id, body, failure }) => (
    <Card key={id} tone="error" icon="error-outline" title={t('library.notAdded', { name: body.name })}>
      <Text>{problemText(failure)}</Text>
      <Row align="stretch">
        <Button
          fill
          look="caution"
          label={t('common.discard')}
          onPress={() => outbox.discard(id).catch(showProblem)}
        />
        <Button
          fill
          label={t('common.edit')}
          onPress={() => router.push(pathTo('newGame', { groupId }, { draft: id }))}
        />
      </Row>
    </Card>
  ));
}
