import { importsApi } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, ConfirmDialog, ListRow, Notice, ShortList } from '@/components';
import { formatDayAndTime } from '@/i18n/format';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { showToast } from '@/services/toasts';
import { useRead } from '@/services/use-read';

const UNDO_WITHIN_MS = 120_000;

export function PastImports(): ReactElement | null {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const imports = useRead(importsApi.listImports, { groupId }).data?.items ?? [];
  const [undoingId, setUndoingId] = useState<string>();
  const undoing = imports.find(({ id }) => id === undoingId);
  if (imports.length === 0) return null;

  async function undo(importId: string): Promise<void> {
    await call(importsApi.undoImport, { groupId, importId }, { timeout: UNDO_WITHIN_MS });
    showToast({ title: t('imports.undone') });
  }

  return (
    <Card icon="history" title={t('imports.past')} gap="row">
      <ShortList items={imports}>
        {({ id, fileName, sessions, importedAt }) => (
          <ListRow
            key={id}
            title={fileName}
            detail={`${t('common.sessions', { count: sessions })} · ${formatDayAndTime(importedAt)}`}
            trailing={
              <Button
                look="plain"
                label={t('common.undo')}
                aria-label={t('imports.undoNamed', { fileName })}
                onPress={() => setUndoingId(id)}
              />
            }
          />
        )}
      </ShortList>
      {undoing && (
        <ConfirmDialog
          danger
          title={t('imports.undoNamed', undoing)}
          message={t('imports.undoMessage', { count: undoing.sessions })}
          confirmLabel={t('imports.undo')}
          onConfirm={() => undo(undoing.id)}
          onClose={() => setUndoingId(undefined)}
        >
          <Notice tone="accent" icon="edit">
            {undoing.editedSessions > 0 && t('imports.edited', { count: undoing.editedSessions })}
          </Notice>
        </ConfirmDialog>
      )}
    </Card>
  );
}
