import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, Notice, Screen } from '@/components';
import { useGroup } from '@/services/current-group';
import { useAction } from '@/services/use-action';
import { ImportReview } from '../components/ImportReview';
import { PastImports } from '../components/PastImports';
import { SourceCards } from '../components/SourceCards';
import { pickPlays } from '../services/send-plays';
import type { ImportDraft } from '../services/send-plays';

export function ImportScreen(): ReactElement {
  const { t } = useTranslation();
  const { role } = useGroup();
  const [picked, setPicked] = useState<ImportDraft>();
  const pick = useAction(async () => setPicked(await pickPlays()));

  if (role !== 'admin') {
    return (
      <Screen title={t('imports.title')}>
        <EmptyState icon="lock" message={t('problems.admins_only')} />
      </Screen>
    );
  }
  if (picked) return <ImportReview picked={picked} onDrop={() => setPicked(undefined)} />;

  return (
    <Screen
      title={t('imports.title')}
      footer={
        <>
          <Notice tone="error">{pick.problem}</Notice>
          <Button icon="folder-open" label={t('imports.choose')} onPress={() => pick.run()} />
        </>
      }
    >
      <SourceCards />
      <PastImports />
    </Screen>
  );
}
