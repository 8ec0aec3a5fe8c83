import { pathTo } from '@tracker/rules';
import type { PlayerStats } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Hint, ListRow, ShortList, Text, Tile } from '@/components';
import { usePeriod } from '@/features/periods/hooks/use-period';
import { formatNumber, formatWinRate } from '@/i18n/format';
import { useGroup } from '@/services/current-group';
import { recordText } from '../services/share-texts';

export function GamesCard({ stats: { games, playerId } }: { stats: PlayerStats }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { period } = usePeriod();

  return (
    <Card
      testID="games"
      icon="casino"
      title={t('stats.games')}
      aside={<Hint>{t('stats.winRate')}</Hint>}
      gap="tight"
    >
      <ShortList items={games}>
        {({ gameId, gameName, winRate, currentStreak, bestStreak, bestScore, ...record }) => (
          <ListRow
            key={gameId}
            title={gameName}
            detail={recordText(record)}
            leading={<Tile name={gameName} gameId={gameId} size={40} />}
            trailing={
              <Text variant="heading" tone="primary">
                {formatWinRate(winRate)}
              </Text>
            }
            onPress={() => router.push(pathTo('playerAtGame', { groupId, playerId, gameId }, { period }))}
          >
            <Hint>
              {[
                bestStreak > 0 && t('stats.gameStreaks', { current: currentStreak, best: bestStreak }),
                bestScore !== null && t('stats.bestScore', { score: formatNumber(bestScore) }),
              ]
                .filter(Boolean)
                .join(' · ')}
            </Hint>
          </ListRow>
        )}
      </ShortList>
    </Card>
  );
}
