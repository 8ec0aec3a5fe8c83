import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { canChooseServer, serverAddress } from '@/base/server-address';
import { useSignal } from '@/base/signal';
import { Button, Column, Page, Text } from '@/components';
import { PodiumArt } from '../components/PodiumArt';
import { ServerCard } from '../components/ServerCard';
import { WaitingLink } from '../components/WaitingLink';

export function WelcomeScreen(): ReactElement {
  const { t } = useTranslation();
  const { top } = useSafeAreaInsets();

  const server = useSignal(serverAddress);
  const [isChoosing, setIsChoosing] = useState(false);
  const stopChoosing = (): void => setIsChoosing(false);
  return (
    <Page>
      <Column gap="section" justify="center" style={{ flexGrow: 1, paddingTop: top }}>
        <Column align="center" gap="cards">
          <PodiumArt />
          <Text variant="display" tone="primary" align="center" role="heading">
            {t('common.appName')}
          </Text>
          <Text tone="muted" align="center">
            {t('auth.pitch')}
          </Text>
        </Column>
        {server === null || isChoosing ? (
          <ServerCard onDone={stopChoosing} onCancel={server === null ? undefined : stopChoosing} />
        ) : (
          <Column gap="cards">
            <WaitingLink />
            <Button label={t('auth.signIn')} onPress={() => router.push('/sign-in')} />
            <Button look="accent" label={t('auth.signUp')} onPress={() => router.push('/sign-up')} />
            <Text variant="detail" tone="muted" align="center">
              {t('auth.free')}
            </Text>
            {canChooseServer && (
              <Button
                look="plain"
                label={t('auth.server.change', { server })}
                onPress={() => setIsChoosing(true)}
              />
            )}
          </Column>
        )}
      </Column>
    </Page>
  );
}
