import { pathTo } from '@tracker/rules';
import type { Review } from '@tracker/rules';
import { router } from 'expo-router';
import moment from 'moment';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, ColumnChart } from '@/components';
import { usePeriod } from '@/features/periods/hooks/use-period';
import { periodName } from '@/features/periods/services/periods';
import { useGroup } from '@/services/current-group';

/** Twelve months from the period's start, or its years where it is longer than that. */
export function PlaysByMonthCard({ months }: Pick<Review, 'months'>): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const start = usePeriod().bounds.from ?? months[0]?.month;
  const twelve = Array.from({ length: 12 }, (_, index) =>
    moment(start).add(index, 'months').format('YYYY-MM'),
  );
  const isByYear = months.some(({ month }) => !twelve.includes(month));
  const periods = isByYear ? [...new Set(months.map(({ month }) => month.slice(0, 4)))] : twelve;

  const columns = periods.map((period) => {
    const value = months.reduce(
      (sum, { month, sessions }) => (month.startsWith(period) ? sum + sessions : sum),
      0,
    );
    return {
      value,
      label: isByYear ? period : periodName(period).charAt(0),
      spoken: `${periodName(period)}: ${t('common.sessions', { count: value })}`,
      onPress: () =>
        isByYear
          ? router.setParams({ period })
          : router.dismissTo(pathTo('sessions', { groupId }, { period })),
    };
  });

  return (
    <Card icon="bar-chart" title={t(isByYear ? 'stats.review.byYear' : 'stats.review.byMonth')}>
      <ColumnChart columns={columns} />
    </Card>
  );
}
