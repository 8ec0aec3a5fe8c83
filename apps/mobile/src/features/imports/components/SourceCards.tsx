import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Text } from '@/components';
import { csvSeparator, saveCsv } from '@/services/spreadsheet';
import { showProblem } from '@/services/toasts';

/** How to come by a file. */
export function SourceCards(): ReactElement {
  const { t } = useTranslation();
  const template = `${t('imports.template').replace(/,/g, csvSeparator())}\n`;

  return (
    <>
      <Text tone="muted">{t('imports.intro')}</Text>
      <Card icon="phone-iphone" title={t('imports.bgStats')}>
        <Text>{t('imports.bgStatsSteps')}</Text>
      </Card>
      <Card icon="table-chart" title={t('imports.spreadsheet')}>
        <Text>{t('imports.spreadsheetHelp')}</Text>
        <Button
          look="tinted"
          icon="file-download"
          label={t('imports.getTemplate')}
          onPress={() => saveCsv('plays-template.csv', template).catch(showProblem)}
        />
      </Card>
    </>
  );
}
