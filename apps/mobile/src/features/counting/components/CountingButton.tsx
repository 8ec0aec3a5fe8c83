import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton } from '@/components';
import { useGroup } from '@/services/current-group';

export function CountingButton(): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  return (
    <IconButton
      icon="help-outline"
      label={t('stats.counting.title')}
      onPress={() => router.push(pathTo('counting', { groupId }))}
    />
  );
}
