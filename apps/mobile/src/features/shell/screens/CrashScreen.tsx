import type { ErrorBoundaryProps } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column, EmptyState } from '@/components';
import { useColours } from '@/services/colours';
import { store } from '@/store';
import { reads } from '@/store/reads';
import { answersDropped } from '@/store/seen';

/** Stands in for a screen that threw. Trying again drops the cache, and keeps drafts and the outbox. */
export function CrashScreen({ retry }: ErrorBoundaryProps): ReactElement {
  const { palette } = useColours();
  const { t } = useTranslation();
  function startAfresh(): void {
    store.dispatch(answersDropped());
    store.dispatch(reads.util.resetApiState());
    void retry();
  }
  return (
    <Column fill role="alert" justify="center" style={{ backgroundColor: palette.page }}>
      <EmptyState
        icon="error-outline"
        message={t('common.crashed')}
        action={{ label: t('common.retry'), onPress: startAfresh }}
      />
    </Column>
  );
}
