import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, ConfirmDialog, Icon, ListRow, Screen } from '@/components';
import { NotificationSettingsCard } from '@/features/notifications/components/NotificationSettingsCard';
import { deleteAccount, useAccount } from '@/services/sign-in';
import { showToast } from '@/services/toasts';
import { InstallCard } from '../components/InstallCard';
import { LanguageCard } from '../components/LanguageCard';
import { ProfileCard } from '../components/ProfileCard';
import { SignOutButton } from '../components/SignOutButton';
import { ThemeCard } from '../components/ThemeCard';

export function AccountScreen(): ReactElement | null {
  const { t } = useTranslation();
  const account = useAccount();
  const [isDeleting, setIsDeleting] = useState(false);
  if (!account) return null;

  async function erase(): Promise<void> {
    await deleteAccount();
    showToast({ title: t('account.deleted') });
  }

  return (
    <Screen title={t('groups.account')} leading="menu">
      <ProfileCard account={account} />
      <InstallCard />
      <ThemeCard />
      <LanguageCard />
      <Card dense>
        <ListRow
          title={t('schedule.feed.title')}
          detail={t('schedule.feed.heading')}
          leading={<Icon name="calendar-month" />}
          onPress={() => router.push('/calendar')}
        />
      </Card>
      <NotificationSettingsCard />
      <Card icon="lock" title={t('account.signIn')}>
        <ListRow title={account.email} detail={t(`account.providers.${account.authProvider}`)} />
        <SignOutButton />
        <Button
          look="caution"
          icon="delete-forever"
          label={t('account.delete')}
          onPress={() => setIsDeleting(true)}
        />
      </Card>
      {isDeleting && (
        <ConfirmDialog
          danger
          title={t('account.deleteTitle')}
          message={t('account.deleteMessage')}
          confirmLabel={t('account.deleteForGood')}
          onConfirm={erase}
          onClose={() => setIsDeleting(false)}
        />
      )}
    </Screen>
  );
}
