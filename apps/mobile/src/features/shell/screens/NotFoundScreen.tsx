import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, Screen } from '@/components';

export function NotFoundScreen(): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen title={t('problems.not_found')}>
      <EmptyState
        isFailure
        message={t('common.pageNotFound')}
        action={{ label: t('groups.title'), onPress: () => router.replace('/') }}
      />
    </Screen>
  );
}
