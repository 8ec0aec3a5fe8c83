import type { LeaderboardRow } from '@tracker/rules';
import { memo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Avatar, Column, Hint, Row, Text } from '@/components';
import { radius } from '@/constants/theme';
import { formatNumber, formatWinRate } from '@/i18n/format';
import { colouredStyles } from '@/services/colours';
import { recordText } from '../services/share-texts';

function Movement({ places }: { places: number | null }): ReactElement | null {
  const { t } = useTranslation();
  if (!places) return null;
  const count = Math.abs(places);

  return (
    <Text
      variant="tab"
      role="img"
      tone={places > 0 ? 'success' : 'muted'}
      aria-label={t(places > 0 ? 'stats.rose' : 'stats.fell', { count })}
    >
      {`${places > 0 ? '▲' : '▼'}${count}`}
    </Text>
  );
}

/** A win is a filled dot, and a loss a ring. */
function FormDots({ form }: { form: boolean[] }): ReactElement | null {
  const { t } = useTranslation();
  const styles = useStyles();
  if (form.length === 0) return null;

  return (
    <Row
      accessible
      role="img"
      aria-label={t('stats.formSummary', { wins: form.filter(Boolean).length, count: form.length })}
      style={styles.dots}
    >
      {form.map((isWin, index) => (
        <View key={index} style={[styles.dot, isWin && styles.win]} />
      ))}
    </Row>
  );
}

export const StandingRow = memo(function StandingRow({
  row,
  isMe,
}: {
  row: LeaderboardRow;
  isMe: boolean;
}): ReactElement {
  const { t } = useTranslation();
  const { place, name, avatarUrl, plays, winRate, level, rating } = row;

  return (
    <Row>
      <Column gap="none" align="center" style={{ minWidth: 24, marginLeft: -4 }}>
        <Text variant="strong" tone={place === 1 ? 'accent' : 'muted'}>
          {place ?? '–'}
        </Text>
        <Movement places={row.placesGained} />
      </Column>
      <Avatar name={name} avatarUrl={avatarUrl} size={30} />
      <Column gap="none" fill>
        <Text variant="strong">
          {isMe ? t('stats.you', { name }) : name}
          <Hint>{`  ${[row.isGuest && t('stats.guest'), t('stats.level', { level }).replace(' ', '\u00a0')].filter(Boolean).join(' · ')}`}</Hint>
        </Text>
        <Hint>{plays > 0 ? `${recordText(row)} · ${formatWinRate(winRate)}` : t('stats.notPlayed')}</Hint>
      </Column>
      <Column gap="none" align="flex-end">
        <Text variant="heading" tone={plays > 0 ? 'primary' : 'muted'}>
          {formatNumber(rating)}
        </Text>
        <FormDots form={row.form} />
      </Column>
    </Row>
  );
});

const useStyles = colouredStyles(({ tones }) => ({
  dots: { gap: 2, paddingVertical: 3 },
  dot: { width: 8, height: 8, borderWidth: 1, borderRadius: radius.round, borderColor: tones.muted },
  win: { borderColor: tones.success, backgroundColor: tones.success },
}));
