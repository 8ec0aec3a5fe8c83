import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import type { DateTimePickerEvent } from '@react-native-community/datetimepicker';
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
  const [wheel, setWheel] = useState<DateTimePart | null>(null);

  const onChangeOf = (part: DateTimePart) => (event: DateTimePickerEvent, picked?: Date) => {
    if (event.type === 'set' && picked)
      choose(picked, moment(part === 'date' ? value : picked).format('HH:mm'));
  };

  function open(part: DateTimePart): void {
    // As a component, Android's dialog would go back to `value` whenever the screen is drawn again.
    if (Platform.OS === 'android')
      DateTimePickerAndroid.open({ value, mode: part, onChange: onChangeOf(part) });
    else setWheel(wheel === part ? null : part);
  }

  return (
    <Column>
      <Row>
        {DATE_TIME_PARTS.map((part) => (
          <Tappable
            key={part}
            accessibilityHint={`${label}: ${t(`common.${part}`)}`}
            style={PART_WIDTH[part]}
            onPress={() => open(part)}
          >
            <DateTimeTile part={part} value={value} />
          </Tappable>
        ))}
      </Row>
      {wheel && (
        <DateTimePicker
          value={value}
          mode={wheel}
          display="spinner"
          locale={i18n.language}
          onChange={onChangeOf(wheel)}
        />
      )}
      {notice}
    </Column>
  );
}
