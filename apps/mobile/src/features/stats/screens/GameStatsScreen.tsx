import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, IconButton, Loaded, Row, Screen } from '@/components';
import { GameHeading } from '@/features/library/components/GameHeading';
import { GameSettings } from '@/features/library/components/GameSettings';
import { useGame } from '@/features/library/hooks/use-game';
import { PeriodPill } from '@/features/periods/components/PeriodPill';
import { usePeriod } from '@/features/periods/hooks/use-period';
import { useGroup } from '@/services/current-group';
import { GameRecords } from '../components/GameRecords';

export function GameStatsScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const { period, bounds } = usePeriod();
  const [allTime, inPeriod] = [useGame(), useGame(bounds)];
  const gameId = allTime.data?.id;

  return (
    <Screen
      refreshes
      title={t('library.stats')}
      footer={
        gameId && (
          <Button
            icon="add"
            label={t('library.logSession')}
            onPress={() => router.push(pathTo('log', { groupId }, { gameId }))}
          />
        )
      }
      actions={
        gameId && (
          <IconButton
            icon="edit"
            label={t('library.edit')}
            onPress={() => router.push(pathTo('editGame', { groupId, gameId }))}
          />
        )
      }
    >
      <Loaded read={allTime}>
        {(game) => (
          <>
            <GameHeading game={game} />
            {game.plays > 0 && (
              <Row>
                <PeriodPill />
              </Row>
            )}
            <Loaded read={inPeriod}>
              {(stats) =>
                stats.plays > 0 ? (
                  <GameRecords game={stats} />
                ) : (
                  <EmptyState
                    icon="insights"
                    message={t(period ? 'stats.periods.empty' : 'library.notPlayed')}
                  />
                )
              }
            </Loaded>
            <GameSettings game={game} />
          </>
        )}
      </Loaded>
    </Screen>
  );
}
