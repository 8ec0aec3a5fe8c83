import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Loaded, Screen } from '@/components';
import { Shelf } from '../components/Shelf';
import { useLibrary } from '../hooks/use-library';

/** With `?players=`, opens on the owned games for that many. */
export function WhatToPlayScreen(): ReactElement {
  const { t } = useTranslation();
  const library = useLibrary();
  const players = Number(useLocalSearchParams<{ players?: string }>().players) || undefined;

  return (
    <Screen title={t('library.whatToPlay')} scroll={false}>
      <Loaded read={library}>
        {(games) => <Shelf games={games} firstWishes={{ shelf: 'owned', players }} />}
      </Loaded>
    </Screen>
  );
}
