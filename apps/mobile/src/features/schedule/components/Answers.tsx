import { ANSWERS } from '@tracker/rules';
import type { Answer } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { Column, Hint, Icon, Pill, Row, Text } from '@/components';
import { radius } from '@/constants/theme';
import { useColours } from '@/services/colours';
import { listNames } from '../services/names';
import type { Person } from '../services/names';

export const ANSWER_LOOKS = {
  yes: { icon: 'check', tone: 'success' },
  maybe: { icon: 'question-mark', tone: 'accent' },
  no: { icon: 'close', tone: 'error' },
  none: { icon: 'more-horiz', tone: 'muted' },
} as const;

type MaybeAnswer = Answer | null | undefined;

interface PillsProps {
  /** What is being answered, for screen readers. */
  label: string;
  value: MaybeAnswer;
  onChange: (answer: Answer) => void;
}

export function AnswerPills({ label, value, onChange }: PillsProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Row role="radiogroup" aria-label={label}>
      {ANSWERS.map((answer) => (
        <Column key={answer} fill>
          <Pill
            {...ANSWER_LOOKS[answer]}
            label={t(`schedule.answers.${answer}`)}
            selected={value === answer}
            onPress={() => onChange(answer)}
          />
        </Column>
      ))}
    </Row>
  );
}

/** One person's answer as a sign on a tint. `wide` fills a cell of the grid. */
export function AnswerMark({ answer, wide }: { answer: MaybeAnswer; wide?: boolean }): ReactElement {
  const { tint } = useColours();
  const { icon, tone } = ANSWER_LOOKS[answer ?? 'none'];
  return (
    <View
      style={[
        styles.mark,
        wide ? styles.cell : styles.dot,
        { backgroundColor: tint(tone, answer ? 0.16 : 0.08) },
      ]}
    >
      <Icon name={icon} tone={tone} size={14} />
    </View>
  );
}

const rankOf = (answer: MaybeAnswer): number => (answer ? ANSWERS.indexOf(answer) : ANSWERS.length);

/** A dot for each person, under a line that says the same in words. */
export function AnswerDots({ label, answers }: { label: string; answers: MaybeAnswer[] }): ReactElement {
  return (
    <Column gap="tight">
      <Text variant="label">{label}</Text>
      <Row wrap gap="tight" aria-hidden>
        {[...answers]
          .sort((a, b) => rankOf(a) - rankOf(b))
          .map((answer, index) => (
            <AnswerMark key={index} answer={answer} />
          ))}
      </Row>
    </Column>
  );
}

/** Who can come, who might, who can't, and who hasn't said. */
export function PeopleByAnswer({ people }: { people: (Person & { reply: MaybeAnswer })[] }): ReactElement {
  const { t } = useTranslation();
  return (
    <Column gap="cards">
      {[...ANSWERS, null].map((answer) => {
        const matching = people.filter(({ reply }) => (reply ?? null) === answer);
        if (matching.length === 0) return null;
        return (
          <Row key={answer} align="flex-start" testID={`people-${answer ?? 'none'}`}>
            <AnswerMark answer={answer} />
            <Column gap="none" fill>
              <Hint>{`${t(`schedule.replies.${answer ?? 'none'}`)} · ${matching.length}`}</Hint>
              <Text variant="strong">{listNames(matching)}</Text>
            </Column>
          </Row>
        );
      })}
    </Column>
  );
}

const styles = StyleSheet.create({
  mark: { height: 24, alignItems: 'center', justifyContent: 'center' },
  dot: { width: 24, borderRadius: radius.round },
  cell: { flex: 1, marginHorizontal: 1, borderRadius: radius.control / 2 },
});
