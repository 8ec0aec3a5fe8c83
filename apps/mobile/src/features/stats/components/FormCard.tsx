import type { PlayerStats } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card, Hint, Row, Text } from '@/components';
import { radius } from '@/constants/theme';
import { colouredStyles } from '@/services/colours';
import { RatingChart } from './Charts';

/** The rating over time, and the latest results. */
export function FormCard({ stats }: { stats: PlayerStats }): ReactElement {
  const styles = useStyles();
  const { t } = useTranslation();
  const { ratingHistory, recentForm } = stats;
  const summary = t('stats.formSummary', {
    wins: recentForm.filter((play) => play.isWinner).length,
    count: recentForm.length,
  });
  return (
    <Card icon="trending-up" title={t('stats.ratingOverTime')}>
      <RatingChart points={ratingHistory} />
      <Text variant="label">{t('stats.recentForm')}</Text>
      <Row gap="tight" aria-hidden>
        {recentForm.map(({ sessionId, isWinner }) => (
          <View key={sessionId} style={[styles.play, isWinner && styles.win]}>
            <Text variant="chip" tone={isWinner ? 'inverse' : 'text'}>
              {t(isWinner ? 'stats.winLetter' : 'stats.lossLetter')}
            </Text>
          </View>
        ))}
      </Row>
      <Hint>{summary}</Hint>
    </Card>
  );
}

const useStyles = colouredStyles(({ palette, tones }) => ({
  play: {
    flex: 1,
    maxWidth: 32,
    aspectRatio: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
    backgroundColor: palette.field,
  },
  win: { backgroundColor: tones.success },
}));
