import { readScore } from '@tracker/rules';
import type { Odds } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement, Ref } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import type { TextInput } from 'react-native';
import {
  Column,
  EarlyDays,
  FieldError,
  Icon,
  IconButton,
  OddsLabel,
  Row,
  Tappable,
  Text,
  TextField,
} from '@/components';
import { radius, space } from '@/constants/theme';
import { formatNumber } from '@/i18n/format';
import { problemText } from '@/i18n/problem-text';
import { colouredStyles } from '@/services/colours';
import type { Seat } from '../services/draft';
import { toggleSeat, toggleWinner } from '../services/seating';
import { NEEDS_SIGN_KEY, SCORE_KEYBOARD, SignKey } from './ScoreKeys';
import { TeamBadge } from './TeamControls';
import type { Reseat } from './TeamControls';

interface Props {
  seat: Seat;
  odds: (Odds & { plays: number; players: number }) | null;
  isBest: boolean;
  canWin: boolean;
  /** Until Save is tried, a sum that ends in its sign is only unfinished. */
  isStrict: boolean;
  scoreRef: Ref<TextInput>;
  /** Undefined in the last row. */
  onNext?: () => void;
  reseat: Reseat;
}

export function SeatRow({
  seat,
  odds,
  isBest,
  canWin,
  isStrict,
  scoreRef,
  onNext,
  reseat,
}: Props): ReactElement {
  const styles = useStyles();
  const { t } = useTranslation();
  const { playerId, name, isWinner } = seat;
  const [hasFocus, setHasFocus] = useState(false);
  const setScore = (typed: string): void =>
    reseat(({ seats, teamCount }) => ({
      teamCount,
      seats: seats.map((other) => (other.playerId === playerId ? { ...other, score: typed } : other)),
    }));
  const terms = seat.score.replace(/[\s+-]+$/, '');
  const { score, problem } = readScore(isStrict ? seat.score : terms);
  const isSum = typeof score === 'number' && /\d\s*[+-]/.test(seat.score);
  // The field shows only the end of a long sum, so all of it is spelt out beneath, where it can wrap.
  const sum = isSum && `${terms.replace(/(\d)\s*([+-])\s*/g, '$1 $2 ')} = ${formatNumber(score)}`;
  const remarks = [sum, isBest && t('sessions.bestScore')].filter(Boolean);
  return (
    <Column gap="none" testID="seat">
      <Row gap="tight">
        <TeamBadge seat={seat} reseat={reseat} />
        <Text variant="strong" fill style={Boolean(seat.team) && styles.besideBadge}>
          {name}
        </Text>
        <View style={styles.score}>
          <TextField
            hideLabel
            ref={scoreRef}
            label={t('sessions.scoreOf', { name })}
            placeholder={t('sessions.score')}
            value={seat.score}
            invalid={Boolean(problem)}
            maxLength={200}
            keyboardType={SCORE_KEYBOARD}
            autoCorrect={false}
            autoComplete="off"
            returnKeyType={onNext ? 'next' : 'done'}
            blurOnSubmit={!onNext}
            onSubmitEditing={onNext}
            onChangeText={setScore}
            onFocus={() => setHasFocus(true)}
            onBlur={() => setHasFocus(false)}
            style={[styles.digits, isBest && styles.best]}
          />
        </View>
        {canWin && (
          <Tappable
            role="checkbox"
            aria-checked={isWinner}
            aria-label={t('sessions.playerWon', { name })}
            onPress={() => reseat((seating) => toggleWinner(seating, playerId))}
            style={[styles.winner, isWinner && styles.won]}
          >
            <Icon name="emoji-events" tone={isWinner ? 'onAccent' : 'muted'} size={isWinner ? 22 : 24} />
            {isWinner && (
              <Text variant="tab" tone="onAccent">
                {t('sessions.won')}
              </Text>
            )}
          </Tappable>
        )}
        {NEEDS_SIGN_KEY && hasFocus ? (
          <SignKey typed={seat.score} onChange={setScore} style={styles.lastKey} />
        ) : (
          <IconButton
            icon="close"
            tone="muted"
            label={t('sessions.remove', { name })}
            onPress={() => reseat((seating) => toggleSeat(seating, { id: playerId, name }))}
            style={styles.lastKey}
          />
        )}
      </Row>
      <Row wrap style={styles.beneath}>
        {odds && <OddsLabel {...odds} />}
        {odds && <EarlyDays plays={odds.plays} />}
        {remarks.length > 0 && (
          <Text
            variant="chip"
            tone="success"
            align="right"
            style={[styles.remarks, canWin && !sum && styles.underScore]}
          >
            {remarks.join(' · ')}
          </Text>
        )}
      </Row>
      <FieldError>{problem && problemText(problem)}</FieldError>
    </Column>
  );
}

const useStyles = colouredStyles(({ palette, tones }) => ({
  score: { width: 72 },
  digits: { paddingHorizontal: space.tight, textAlign: 'center' },
  best: { color: tones.success },
  winner: {
    height: 48,
    alignItems: 'center',
    borderRadius: radius.control,
    borderWidth: 1,
    borderColor: palette.hairline,
  },
  won: { backgroundColor: palette.accent, borderColor: palette.accent },
  besideBadge: { paddingLeft: space.tight },
  beneath: { rowGap: 0, paddingTop: 2 },
  remarks: { flexGrow: 1 },
  lastKey: { marginRight: -space.page, marginLeft: -space.tight },
  underScore: { marginRight: 76 },
}));
