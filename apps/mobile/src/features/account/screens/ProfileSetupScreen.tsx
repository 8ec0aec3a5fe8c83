import { Redirect } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Screen, Text } from '@/components';
import { Onward } from '@/components/Onward';
import { signOut, useAccount } from '@/services/sign-in';
import { ProfileCard } from '../components/ProfileCard';

export function ProfileSetupScreen(): ReactElement {
  const { t } = useTranslation();
  const account = useAccount();
  if (!account) return <Redirect href="/welcome" />;
  if (account.displayName) return <Onward />;
  return (
    <Screen title={t('account.setUp')} leading="none">
      <Text tone="muted">{t('account.setUpIntro')}</Text>
      <ProfileCard account={account} />
      <Button look="plain" label={t('common.signOut')} onPress={signOut} />
    </Screen>
  );
}
