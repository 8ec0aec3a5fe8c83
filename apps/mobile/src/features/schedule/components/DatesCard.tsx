import { addDays, MAX_POLL_OPTIONS } from '@tracker/rules';
import type { ZonedTime } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Chip, Hint, IconButton, Pill, Row } from '@/components';
import { deviceZone } from '@/services/device-zone';
import { WhenField } from './FormParts';

const STEPS = [
  { name: 'nextDay', days: 1 },
  { name: 'weekLater', days: 7 },
] as const;

interface Props {
  dates: ZonedTime[];
  problems: (string | undefined)[];
  onChange: (dates: ZonedTime[]) => void;
}

/** A new poll's dates. Each new one steps on from the last, at the same clock time. */
export function DatesCard({ dates, problems, onChange }: Props): ReactElement {
  const { t } = useTranslation();
  const last = dates[dates.length - 1];
  return (
    <Card
      icon="event"
      title={t('schedule.form.dates')}
      aside={<Chip label={`${dates.length} / ${MAX_POLL_OPTIONS}`} />}
    >
      <Hint>{t('schedule.form.datesHint')}</Hint>
      {dates.map((date, index) => (
        <WhenField
          key={index}
          label={t('schedule.form.date', { number: index + 1 })}
          value={date}
          problem={problems[index]}
          onChange={(changed) => onChange(dates.map((other, at) => (at === index ? changed : other)))}
          trailing={
            dates.length > 1 && (
              <IconButton
                icon="close"
                tone="muted"
                label={t('schedule.form.removeDate', { number: index + 1 })}
                style={{ marginTop: 2, marginRight: -12 }}
                onPress={() => onChange(dates.filter((_, at) => at !== index))}
              />
            )
          }
        />
      ))}
      {last && dates.length < MAX_POLL_OPTIONS && (
        <Row wrap>
          {STEPS.map(({ name, days }) => (
            <Pill
              key={name}
              fill
              role="button"
              icon="add"
              label={t(`schedule.form.${name}`)}
              onPress={() => onChange([...dates, addDays(last.time, days, deviceZone())])}
            />
          ))}
        </Row>
      )}
    </Card>
  );
}
