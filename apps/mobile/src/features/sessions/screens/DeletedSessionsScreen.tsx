import { sessionsApi } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, EmptyState, Hint, List, Loaded, Row, Screen } from '@/components';
import { formatRelative } from '@/i18n/format';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { showToast } from '@/services/toasts';
import { useAction } from '@/services/use-action';
import { usePages } from '@/services/use-read';
import { SessionBrief } from '../components/SessionCard';

export function DeletedSessionsScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId, role } = useGroup();
  const read = usePages(sessionsApi.listDeletedSessions, { groupId });
  const restore = useAction(
    async (sessionId: string) => {
      await call(sessionsApi.restoreSession, { groupId, sessionId });
      showToast({ title: t('sessions.restored') }, { urgent: true });
    },
    { toast: true },
  );
  return (
    <Screen title={t('sessions.recentlyDeleted')} scroll={false}>
      <Loaded read={read}>
        {(sessions) => (
          <List
            header={<Hint>{t(`sessions.deletedIntro.${role}`)}</Hint>}
            items={sessions}
            keyOf={(session) => session.id}
            renderItem={(session) => (
              <Card testID="deleted" gap="row">
                <SessionBrief session={session} />
                <Row justify="space-between">
                  <Hint>{t('sessions.deletedWhen', { when: formatRelative(session.deletedAt) })}</Hint>
                  <Button
                    look="tinted"
                    icon="restore"
                    label={t('sessions.restore')}
                    onPress={() => restore.run(session.id)}
                  />
                </Row>
              </Card>
            )}
            empty={<EmptyState icon="delete-outline" message={t('sessions.noneDeleted')} />}
            onEndReached={read.loadMore}
          />
        )}
      </Loaded>
    </Screen>
  );
}
