import { pathTo, statsApi } from '@tracker/rules';
import type { PlayerAtGame } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Avatar,
  Banner,
  Card,
  Column,
  Divider,
  EmptyState,
  Hint,
  Icon,
  ListRow,
  Loaded,
  Row,
  Screen,
  Tile,
} from '@/components';
import { CountingButton } from '@/features/counting/components/CountingButton';
import { PeriodPill } from '@/features/periods/components/PeriodPill';
import { usePeriod } from '@/features/periods/hooks/use-period';
import { formatNumber } from '@/i18n/format';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { RatingChart, ScoresCard } from '../components/Charts';
import { RecordCounters } from '../components/ProfileCard';
import { RecentSessions } from '../components/RecentSessions';

function RecordCards({ record }: { record: PlayerAtGame }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { period } = usePeriod();
  const { playerId, name, avatarUrl, gameId, gameName, bestScore, bestScoreSessionId: sessionId } = record;

  return (
    <>
      <Banner>
        <Column gap="none">
          <ListRow
            title={name}
            leading={<Avatar name={name} avatarUrl={avatarUrl} />}
            onPress={() => router.push(pathTo('player', { groupId, playerId }, { period }))}
          />
          <ListRow
            title={gameName}
            leading={<Tile name={gameName} gameId={gameId} size={36} />}
            onPress={() => router.push(pathTo('game', { groupId, gameId }, { period }))}
          />
        </Column>
        <Divider />
        <RecordCounters record={record} />
      </Banner>
      {record.plays === 0 ? (
        <EmptyState icon="date-range" message={t(period ? 'stats.periods.empty' : 'stats.notPlayed')} />
      ) : (
        <>
          <Card icon="trending-up" title={t('stats.ratingOverTime')}>
            <RatingChart points={record.ratingHistory} />
            <Hint>{t('stats.gameRating')}</Hint>
          </Card>
          <ScoresCard title={t('stats.scoresOverTime')} points={record.scoreHistory} />
          {bestScore !== null && sessionId && (
            <Card dense tone="success">
              <ListRow
                title={t('stats.bestScore', { score: formatNumber(bestScore) })}
                leading={<Icon name="military-tech" tone="success" size={24} />}
                onPress={() => router.push(pathTo('session', { groupId, sessionId }))}
              />
            </Card>
          )}
          <RecentSessions gameId={gameId} playerId={playerId} />
        </>
      )}
    </>
  );
}

export function PlayerAtGameScreen(): ReactElement {
  const { t } = useTranslation();
  const { playerId, gameId } = useLocalSearchParams<{ playerId: string; gameId: string }>();
  const read = useRead(statsApi.getPlayerAtGame, {
    groupId: useGroup().id,
    playerId,
    gameId,
    query: usePeriod().bounds,
  });

  return (
    <Screen
      refreshes
      title={
        read.data
          ? t('stats.atGame', { name: read.data.name, game: read.data.gameName })
          : t('stats.playerStats')
      }
      actions={<CountingButton />}
    >
      <Row>
        <PeriodPill />
      </Row>
      <Loaded read={read}>{(record) => <RecordCards record={record} />}</Loaded>
    </Screen>
  );
}
