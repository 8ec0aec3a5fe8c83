import { pathTo, sessionsApi } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Hint, Icon, ListRow, Notice } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { deviceZone } from '@/services/device-zone';
import { csvSeparator, saveCsv } from '@/services/spreadsheet';
import { useAction } from '@/services/use-action';

export function HistoryCard(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId, role } = useGroup();
  const save = useAction(async () => {
    const query = { timeZone: deviceZone(), separator: csvSeparator() };
    await saveCsv('sessions.csv', String(await call(sessionsApi.exportSessions, { groupId, query })));
  });
  return (
    <Card icon="table-chart" title={t('settings.history')}>
      {role === 'admin' && (
        <ListRow
          title={t('imports.title')}
          leading={<Icon name="upload-file" tone="muted" size={22} />}
          onPress={() => router.push(pathTo('import', { groupId }))}
        />
      )}
      <ListRow
        title={t('sessions.recentlyDeleted')}
        leading={<Icon name="restore" tone="muted" size={22} />}
        onPress={() => router.push(pathTo('deleted', { groupId }))}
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
