import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { radius, space } from '@/constants/theme';
import { useColours } from '@/services/colours';
import { formatDay, formatTime } from '@/i18n/format';
import { Icon } from './Icon';
import { Column, Row } from './Layout';
import { Text } from './Text';

export interface DateTimeFieldProps {
  /** Names the pair for screen readers. */
  label: string;
  value: Date;
  onChange: (value: Date) => void;
}

export type DateTimePart = 'date' | 'time';
export const DATE_TIME_PARTS: DateTimePart[] = ['date', 'time'];
export const PART_WIDTH = { date: { flex: 3 }, time: { flex: 2 } } as const;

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
