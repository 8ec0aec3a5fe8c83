import { playersApi } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmDialog, Counter, Notice, Row, Text } from '@/components';
import { problemText } from '@/i18n/problem-text';
import { useGroup } from '@/services/current-group';
import { showToast } from '@/services/toasts';
import { useRead } from '@/services/use-read';
import { useMergeable } from '../hooks/use-mergeable';
import type { Mergeable, MergeKind } from '../hooks/use-mergeable';

export interface MergePlan {
  going: Mergeable;
  staying: Mergeable;
}

/** Shows what a merge would join, or why it cannot be done. */
export function MergeDialog({
  kind,
  going,
  staying,
  onClose,
}: MergePlan & { kind: MergeKind; onClose: () => void }): ReactElement {
  const { t } = useTranslation();
  const { merge } = useMergeable(kind);
  const ids = { groupId: useGroup().id, playerId: going.id, query: { intoId: staying.id } };
  const { data, error } = useRead(playersApi.previewClaim, kind === 'players' ? ids : null, {
    remember: false,
  });
  const names = { going: going.name, staying: staying.name };
  return (
    <ConfirmDialog
      title={t('merging.confirmTitle', names)}
      confirmLabel={t('merging.merge')}
      disabled={kind === 'players' && !data}
      onConfirm={() => merge(going.id, staying.id).then(() => showToast({ title: t('merging.done', names) }))}
      onClose={onClose}
    >
      {error ? (
        <Notice tone="error">{problemText(error)}</Notice>
      ) : (
        <>
          <Row align="flex-start">
            <Counter tone="muted" label={going.name} value={going.plays} />
            <Counter tone="muted" label={staying.name} value={staying.plays} />
            <Counter label={t('merging.playsAfter')} value={going.plays + staying.plays} />
          </Row>
          <Text>{t(`merging.effect.${kind}`, names)}</Text>
          <Notice tone="accent">
            {going.lowestWins !== staying.lowestWins && t('merging.scoringDiffers', names)}
          </Notice>
        </>
      )}
    </ConfirmDialog>
  );
}
