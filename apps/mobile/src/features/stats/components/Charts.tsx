import { START_RATING } from '@tracker/rules';
import type { ChartPoint } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, LineChart } from '@/components';
import { formatNumber } from '@/i18n/format';

export function RatingChart({ points }: { points: ChartPoint[] }): ReactElement {
  const { t } = useTranslation();
  const label = t('stats.ratingChart', {
    from: START_RATING,
    to: formatNumber(points[points.length - 1]?.value ?? START_RATING),
  });
  return <LineChart label={label} points={points} baseline={START_RATING} step={25} format={formatNumber} />;
}

/** Draws nothing until there are two scores. */
export function ScoresCard({ title, points }: { title: string; points: ChartPoint[] }): ReactElement | null {
  const scores = points.map(({ value }) => value);
  if (scores.length < 2) return null;
  const step = Math.max(...scores) - Math.min(...scores) > 20 ? 10 : 1;

  return (
    <Card icon="show-chart" title={title}>
      <LineChart
        label={`${title}: ${scores.map((score) => formatNumber(score)).join(', ')}`}
        points={points}
        baseline={Math.floor(Math.min(...scores) / step) * step}
        step={step}
        format={formatNumber}
      />
    </Card>
  );
}
