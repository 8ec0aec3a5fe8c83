import { sessionsApi } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Hint, Icon, ListRow, Notice } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { saveFile } from '@/services/share';
import { useAction } from '@/services/use-action';

const BYTE_ORDER_MARK = '\uFEFF';

export function HistoryCard(): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const save = useAction(async () => {
    const text = String(await call(sessionsApi.exportSessions, { groupId }));
    // Reading an answer as text drops its mark, without which Excel garbles accents.
    await saveFile({
      name: 'sessions.csv',
      type: 'text/csv',
      text: text.replace(/^\uFEFF?/, BYTE_ORDER_MARK),
    });
  });
  return (
    <Card icon="table-chart" title={t('settings.history')}>
      <ListRow
        title={t('sessions.recentlyDeleted')}
        leading={<Icon name="restore" tone="muted" size={22} />}
        onPress={() => router.push(`/groups/${groupId}/deleted`)}
      />
      <Hint>{t('settings.exportHint')}</Hint>
      <Notice tone="error">{save.problem}</Notice>
      <Button
        look="tinted"
        icon="file-download"
        label={t('settings.export')}
        busy={save.isBusy}
        onPress={() => save.run()}
      />
    </Card>
  );
}
