import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Button, Column, Hint, Row, Text } from '@/components';
import { useGroup } from '@/services/current-group';
import type { ListedSession } from '../hooks/use-sessions';

export function LastSessionBanner({ session }: { session: ListedSession }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;

  return (
    <Banner>
      <Row>
        <Column fill gap="none">
          <Hint>{t('sessions.lastSession')}</Hint>
          <Text variant="heading" numberOfLines={2}>
            {session.gameName}
          </Text>
        </Column>
        <Button
          look="accent"
          icon="replay"
          label={t('sessions.playAgain')}
          onPress={() => router.push(pathTo('log', { groupId }, { again: session.id }))}
        />
      </Row>
    </Banner>
  );
}
