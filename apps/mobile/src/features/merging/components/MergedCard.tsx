import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, ConfirmDialog, ListRow, ShortList } from '@/components';
import { useGroup } from '@/services/current-group';
import { useMergeable } from '../hooks/use-mergeable';
import type { MergeKind } from '../hooks/use-mergeable';

/** The guests or games that now count as another, each with an admin's way to undo that. */
export function MergedCard({ kind }: { kind: MergeKind }): ReactElement | null {
  const { t } = useTranslation();
  const { role } = useGroup();
  const { data = [], undo } = useMergeable(kind);
  const merges = data.flatMap(({ name: staying, merged }) =>
    merged.map(({ id, name: going }) => ({ id, going, staying })),
  );
  const [undoing, setUndoing] = useState<(typeof merges)[number]>();
  if (merges.length === 0) return null;
  return (
    <Card icon="merge-type" title={t(`merging.merged.${kind}`)} gap="row">
      <ShortList items={merges}>
        {(merge) => (
          <ListRow
            key={merge.id}
            title={merge.going}
            detail={t('merging.countsAs', merge)}
            trailing={
              role === 'admin' && (
                <Button
                  look="plain"
                  label={t('common.undo')}
                  aria-label={t('merging.undoNamed', merge)}
                  onPress={() => setUndoing(merge)}
                />
              )
            }
          />
        )}
      </ShortList>
      {undoing && (
        <ConfirmDialog
          title={t('merging.undoNamed', undoing)}
          message={t('merging.undoMessage', undoing)}
          confirmLabel={t('merging.separate')}
          onConfirm={() => undo(undoing.id)}
          onClose={() => setUndoing(undefined)}
        />
      )}
    </Card>
  );
}
