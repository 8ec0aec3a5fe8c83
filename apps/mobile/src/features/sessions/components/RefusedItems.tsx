import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSignal } from '@/base/signal';
import { Button, Card, ConfirmDialog, FieldError, Row, Text } from '@/components';
import { problemText } from '@/i18n/problem-text';
import { outbox } from '@/services/outbox';
import type { RefusedItem } from '@/services/outbox';
import { summaryOfQueued } from '../services/recent';
import { SessionBrief } from './SessionCard';

function RefusedCard({
  item,
  canFix,
}: {
  item: Exclude<RefusedItem, { kind: 'chat' | 'deletion' }>;
  canFix: boolean;
}): ReactElement {
  const { t } = useTranslation();
  const [isDiscarding, setIsDiscarding] = useState(false);
  return (
    <Card tone="error" icon="error-outline" title={t('sessions.notSaved')}>
      {item.kind === 'session' ? (
        <SessionBrief session={summaryOfQueued(item)} />
      ) : (
        <Text variant="strong">{item.body.name}</Text>
      )}
      <FieldError>{problemText(item.failure)}</FieldError>
      <Row>
        <Button fill look="caution" label={t('common.discard')} onPress={() => setIsDiscarding(true)} />
        {canFix && item.kind === 'session' && (
          <Button
            fill
            label={t('sessions.fix')}
            onPress={() =>
              router.push(
                item.failure.code === 'stale_edit'
                  ? pathTo('editSession', { groupId: item.groupId, sessionId: item.id })
                  : pathTo('log', { groupId: item.groupId }, { queued: item.id }),
              )
            }
          />
        )}
      </Row>
      {isDiscarding && (
        <ConfirmDialog
          danger
          title={t('sessions.discardTitle')}
          message={t('sessions.discardMessage')}
          confirmLabel={t('common.discard')}
          onConfirm={() => outbox.discard(item.id)}
          onClose={() => setIsDiscarding(false)}
        />
      )}
    </Card>
  );
}

/** What the server refused, with its reason. Chat shows its own. */
export function RefusedItems({
  inGroup,
  canFix = false,
}: {
  inGroup: (groupId: string) => boolean;
  canFix?: boolean;
}): ReactElement {
  const { refused } = useSignal(outbox.state);
  return (
    <>
      {refused.map(
        (item) =>
          item.kind !== 'chat' &&
          item.kind !== 'deletion' &&
          inGroup(item.groupId) && <RefusedCard key={item.id} item={item} canFix={canFix} />,
      )}
    </>
  );
}
