import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Column, ListHeading, Loaded } from '@/components';
import { usePeriod } from '@/features/periods/hooks/use-period';
import { SessionStrip } from '@/features/sessions/components/SessionCard';
import { useSessions } from '@/features/sessions/hooks/use-sessions';
import { useGroup } from '@/services/current-group';

const SHOWN = 5;

export function RecentSessions(filter: { gameId: string; playerId?: string }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { period, bounds } = usePeriod();
  const read = useSessions({ ...filter, ...bounds });

  return (
    <>
      <ListHeading>{t('stats.recentSessions')}</ListHeading>
      <Column gap="none">
        <Loaded read={read}>
          {(sessions) =>
            sessions
              .slice(0, SHOWN)
              .map((session, at, { length }) => (
                <SessionStrip
                  key={session.id}
                  session={session}
                  isFirst={at === 0}
                  isLast={at === length - 1}
                />
              ))
          }
        </Loaded>
        <Button
          look="plain"
          label={t('stats.seeSessions')}
          onPress={() => router.dismissTo(pathTo('sessions', { groupId }, { ...filter, period }))}
        />
      </Column>
    </>
  );
}
