import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Screen, Text } from '@/components';

const TOPICS = [
  ['rating', 'trending-up'],
  ['cooperative', 'handshake'],
  ['teams', 'groups'],
  ['uncounted', 'notes'],
  ['labels', 'balance'],
  ['upsets', 'bolt'],
  ['xp', 'stars'],
  ['streaks', 'local-fire-department'],
  ['rivalries', 'sports-kabaddi'],
  ['periods', 'date-range'],
  ['regulars', 'leaderboard'],
  ['edits', 'history'],
] as const;

export function CountingScreen(): ReactElement {
  const { t } = useTranslation();
  return (
    <Screen title={t('stats.counting.title')}>
      {TOPICS.map(([topic, icon]) => (
        <Card key={topic} icon={icon} title={t(`stats.counting.${topic}.title`)} gap="row">
          <Text>{t(`stats.counting.${topic}.text`)}</Text>
        </Card>
      ))}
    </Screen>
  );
}
