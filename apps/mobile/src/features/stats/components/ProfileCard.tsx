import { xpAtLevel } from '@tracker/rules';
import type { PlayerAtGame, PlayerStats } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Banner, Bar, Column, Divider, Hint, Row, Counter, Text } from '@/components';
import { formatNumber, formatWinRate } from '@/i18n/format';

export function RecordCounters({ record }: { record: PlayerStats | PlayerAtGame }): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <Row align="flex-start">
        <Counter label={t('stats.plays')} value={record.plays} />
        <Counter label={t('stats.wins')} value={record.wins} />
        <Counter label={t('stats.winRate')} value={formatWinRate(record.winRate)} />
      </Row>
      <Row align="flex-start">
        <Counter label={t('stats.rating')} value={formatNumber(record.rating)} />
        <Counter label={t('stats.currentStreak')} value={record.currentStreak} />
        <Counter label={t('stats.bestStreak')} value={record.bestStreak} />
      </Row>
    </>
  );
}

export function ProfileCard({ stats }: { stats: PlayerStats }): ReactElement {
  const { t } = useTranslation();
  const { name, avatarUrl, level, xp } = stats;
  const [floor, ceiling] = [xpAtLevel(level), xpAtLevel(level + 1)];
  const toGo = t('stats.xpToGo', { xp: ceiling - xp, level: level + 1 });
  return (
    <Banner>
      <Row gap="cards">
        <Avatar name={name} avatarUrl={avatarUrl} size={56} />
        <Column gap="tight" fill>
          <Row justify="space-between">
            <Text variant="heading">{t('stats.level', { level })}</Text>
            <Text variant="label" tone="primary">
              {t('stats.xpTotal', { xp })}
            </Text>
          </Row>
          <Bar label={toGo} parts={[{ share: (xp - floor) / (ceiling - floor), tone: 'trophy' }]} />
          <Hint>{toGo}</Hint>
        </Column>
      </Row>
      <Divider />
      <RecordCounters record={stats} />
    </Banner>
  );
}
