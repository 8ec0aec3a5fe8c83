import DateTimePicker from '@react-native-community/datetimepicker';
import moment from 'moment';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { DATE_TIME_PARTS, DateTimeTile, PART_WIDTH, useChosenTime } from './DateTimeTile';
import type { DateTimeFieldProps, DateTimePart } from './DateTimeTile';
import { Column, Row } from './Layout';
import { Tappable } from './Tappable';

/** A tile for each, since Android's picker cannot take a date and a time together. */
export function DateTimeField(props: DateTimeFieldProps): ReactElement {
  const { label, value } = props;
  const { choose, notice } = useChosenTime(props);
  const { t, i18n } = useTranslation();
  const [openPart, setOpenPart] = useState<DateTimePart | null>(null);
  return (
    <Column>
      <Row>
        {DATE_TIME_PARTS.map((part) => (
          <Tappable
            key={part}
            accessibilityHint={`${label}: ${t(`common.${part}`)}`}
            style={PART_WIDTH[part]}
            onPress={() => setOpenPart(openPart === part ? null : part)}
          >
            <DateTimeTile part={part} value={value} />
          </Tappable>
        ))}
      </Row>
      {openPart && (
        <DateTimePicker
          value={value}
          mode={openPart}
          display={Platform.OS === 'ios' ? 'spinner' : 'default'}
          locale={i18n.language}
          onChange={(event, picked) => {
            // Android shows a dialog, which reports once. The iOS wheel stays in the page and reports each turn.
            if (Platform.OS === 'android') setOpenPart(null);
            if (event.type === 'set' && picked)
              choose(picked, moment(openPart === 'date' ? value : picked).format('HH:mm'));
          }}
        />
      )}
      {notice}
    </Column>
  );
}
