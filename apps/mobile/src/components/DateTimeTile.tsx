import moment from 'moment';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { radius, space } from '@/constants/theme';
import { useColours } from '@/services/colours';
import { formatDay, formatTime } from '@/i18n/format';
import { Icon } from './Icon';
import { Column, Row } from './Layout';
import { Notice } from './Notice';
import { Text } from './Text';

export interface DateTimeFieldProps {
  /** Names the pair for screen readers. */
  label: string;
  value: Date;
  /** The value stands in for a time that the clocks skip. */
  wasSkipped?: boolean;
  onChange: (value: Date) => void;
}

export type DateTimePart = 'date' | 'time';
export const DATE_TIME_PARTS: DateTimePart[] = ['date', 'time'];
export const PART_WIDTH = { date: { flex: 3 }, time: { flex: 2 } } as const;

/** Says so when a chosen time does not exist. `choose` takes the result, and the "HH:mm" that was asked for. */
export function useChosenTime({ value, wasSkipped, onChange }: DateTimeFieldProps): {
  choose: (picked: Date, asked: string) => void;
  notice: ReactElement;
} {
  const { t } = useTranslation();
  const [skippedTo, setSkippedTo] = useState<number>();
  const isMoved = wasSkipped || skippedTo === value.getTime();
  return {
    choose(picked, asked) {
      setSkippedTo(moment(picked).format('HH:mm') === asked ? undefined : picked.getTime());
      onChange(picked);
    },
    notice: <Notice tone="accent">{isMoved && t('common.skipped', { time: formatTime(value) })}</Notice>,
  };
}

/** The face of one half of a `DateTimeField`. */
export function DateTimeTile({ part, value }: { part: DateTimePart; value: Date }): ReactElement {
  const { tint } = useColours();
  const { t } = useTranslation();
  return (
    <Row
      style={{
        paddingHorizontal: 10,
        paddingVertical: space.row,
        borderRadius: radius.control,
        backgroundColor: tint('primary'),
      }}
    >
      <Icon name={part === 'date' ? 'event' : 'schedule'} />
      <Column gap="none" fill>
        <Text variant="tab" tone="primary">
          {t(`common.${part}`)}
        </Text>
        <Text variant="label">{part === 'date' ? formatDay(value) : formatTime(value)}</Text>
      </Column>
    </Row>
  );
}
