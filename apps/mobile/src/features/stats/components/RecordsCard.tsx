import type { PlayerStats } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Icon, ListRow, Row, Counter } from '@/components';
import type { IconName } from '@/components';
import { useOpenSession } from '@/features/sessions/components/SessionCard';
import { formatDate, formatNumber, formatWholeChance } from '@/i18n/format';

function Record({
  icon,
  title,
  at,
}: {
  icon: IconName;
  title: string;
  at: NonNullable<PlayerStats['bestStreakEnd']>;
}): ReactElement {
  const open = useOpenSession();
  return (
    <ListRow
      title={title}
      detail={`${at.gameName} · ${formatDate(at.playedAt)}`}
      leading={<Icon name={icon} tone="accent" size={22} />}
      onPress={() => open(at.sessionId)}
    />
  );
}

export function RecordsCard({ stats }: { stats: PlayerStats }): ReactElement {
  const { t } = useTranslation();
  const { peakRating, bestStreakEnd, biggestUpset, asFavourite, asUnderdog } = stats;
  return (
    <Card icon="military-tech" title={t('stats.records')} gap="row">
      {peakRating && (
        <Record
          icon="trending-up"
          title={t('stats.peakRating', { rating: formatNumber(peakRating.rating) })}
          at={peakRating}
        />
      )}
      {bestStreakEnd && (
        <Record
          icon="local-fire-department"
          title={t('stats.longestStreak', { count: stats.bestStreak })}
          at={bestStreakEnd}
        />
      )}
      {biggestUpset && (
        <Record
          icon="bolt"
          title={t('stats.biggestUpset', { chance: formatWholeChance(biggestUpset.winChance) })}
          at={biggestUpset}
        />
      )}
      <Row align="flex-start">
        <Counter
          label={t('stats.asFavourite')}
          value={t('stats.outOf', { reached: asFavourite.wins, goal: asFavourite.plays })}
        />
        <Counter
          label={t('stats.asUnderdog')}
          value={t('stats.outOf', { reached: asUnderdog.wins, goal: asUnderdog.plays })}
          tone="accent"
        />
      </Row>
    </Card>
  );
}
