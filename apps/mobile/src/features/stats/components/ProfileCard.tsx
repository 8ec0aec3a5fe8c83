import { xpAtLevel } from '@tracker/rules';
import type { PlayerStats } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Bar, Card, Column, Divider, Hint, Row, Counter, Text } from '@/components';
import { formatNumber, formatWinRate } from '@/i18n/format';

export function ProfileCard({ stats }: { stats: PlayerStats }): ReactElement {
  const { t } = useTranslation();
  const { name, avatarUrl, level, xp } = stats;
  const [floor, ceiling] = [xpAtLevel(level), xpAtLevel(level + 1)];
  const toGo = t('stats.xpToGo', { xp: ceiling - xp, level: level + 1 });
  return (
    <Card>
      <Row gap="cards">
        <Avatar name={name} avatarUrl={avatarUrl} size={56} />
        <Column gap="tight" fill>
          <Row justify="space-between">
            <Text variant="heading">{t('stats.level', { level })}</Text>
            <Text variant="label" tone="primary">
              {t('stats.xpTotal', { xp })}
            </Text>
          </Row>
          <Bar label={toGo} parts={[{ share: (xp - floor) / (ceiling - floor), tone: 'primary' }]} />
          <Hint>{toGo}</Hint>
        </Column>
      </Row>
      <Divider />
      <Row align="flex-start">
        <Counter label={t('stats.plays')} value={stats.plays} />
        <Counter label={t('stats.wins')} value={stats.wins} />
        <Counter label={t('stats.winRate')} value={formatWinRate(stats.winRate)} />
      </Row>
      <Row align="flex-start">
        <Counter label={t('stats.rating')} value={formatNumber(stats.rating)} />
        <Counter label={t('stats.currentStreak')} value={stats.currentStreak} />
        <Counter label={t('stats.bestStreak')} value={stats.bestStreak} />
      </Row>
    </Card>
  );
}
