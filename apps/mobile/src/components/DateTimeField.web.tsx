import moment from 'moment';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { radius } from '@/constants/theme';
import { useColours } from '@/services/colours';
import { DATE_TIME_PARTS, DateTimeTile, PART_WIDTH, useChosenTime } from './DateTimeTile';
import type { DateTimeFieldProps, DateTimePart } from './DateTimeTile';
import { Column, Row } from './Layout';

const FORMATS = { date: 'YYYY-MM-DD', time: 'HH:mm' };

/** The browser's own inputs lie unseen over the tiles, labelled "<label>: Date" and "<label>: Time". */
export function DateTimeField(props: DateTimeFieldProps): ReactElement {
  const { label, value } = props;
  const { choose, notice } = useChosenTime(props);
  const { palette } = useColours();
  const { t } = useTranslation();
  const [focused, setFocused] = useState<DateTimePart | null>(null);
  const shown = { date: moment(value).format(FORMATS.date), time: moment(value).format(FORMATS.time) };

  function change(part: DateTimePart, text: string): void {
    const [date, time] = part === 'date' ? [text, shown.time] : [shown.date, text];
    const picked = new Date(`${date}T${time}`);
    if (!Number.isNaN(picked.getTime())) choose(picked, time);
  }

  return (
    <Column>
      <Row>
        {DATE_TIME_PARTS.map((part) => (
          <View
            key={part}
            style={[
              PART_WIDTH[part],
              { borderRadius: radius.control },
              focused === part && { boxShadow: `0 0 0 2px ${palette.primary}` },
            ]}
          >
            <View aria-hidden>
              <DateTimeTile part={part} value={value} />
            </View>
            <input
              type={part}
              aria-label={`${label}: ${t(`common.${part}`)}`}
              value={shown[part]}
              onChange={(event) => change(part, event.target.value)}
              onClick={(event) => event.currentTarget.showPicker()}
              onFocus={() => setFocused(part)}
              onBlur={() => setFocused(null)}
              style={{
                position: 'absolute',
                inset: 0,
                width: '100%',
                boxSizing: 'border-box',
                opacity: 0,
                fontSize: 16,
                cursor: 'pointer',
              }}
            />
          </View>
        ))}
      </Row>
      {notice}
    </Column>
  );
}
