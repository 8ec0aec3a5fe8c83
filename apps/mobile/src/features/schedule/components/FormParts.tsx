import { nightHeading } from '@tracker/rules';
import type { ZonedTime } from '@tracker/rules';
import moment from 'moment';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Column, DateTimeField, FieldError, Notice, Row, TextField, Toggle } from '@/components';
import { formatTime } from '@/i18n/format';
import { problemText } from '@/i18n/problem-text';
import type { Heading } from '../services/drafts';

/** The problem code of the title or the place, or without a field of either. */
export function headingProblem(heading: Heading, field?: keyof Heading): string | undefined {
  const issues = nightHeading.safeParse(heading).error?.issues;
  return issues?.find((issue) => !field || issue.path[0] === field)?.message;
}

interface HeadingProps {
  values: Heading;
  change: (edits: Partial<Heading>) => void;
}

export function HeadingCard({ values, change }: HeadingProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Card icon="edit-note" title={t('schedule.form.details')}>
      {(['title', 'place'] as const).map((field) => {
        const problem = headingProblem(values, field);
        return (
          <TextField
            key={field}
            selectTextOnFocus={field === 'title'}
            label={t(`schedule.form.${field}`)}
            value={values[field]}
            error={problem && problemText(problem)}
            onChangeText={(text) => change({ [field]: text })}
          />
        );
      })}
    </Card>
  );
}

interface WhenProps {
  label: string;
  value: ZonedTime;
  problem?: string;
  trailing?: ReactNode;
  onChange: (value: ZonedTime) => void;
}

/** A date and a time, with what is wrong with them underneath. */
export function WhenField({ label, value, problem, trailing, onChange }: WhenProps): ReactElement {
  const { t } = useTranslation();

  function change(picked: Date): void {
    // Choosing a day leaves the clock time alone, unless that day has no such time.
    const wasSkipped =
      !moment(picked).isSame(value.time, 'day') && formatTime(picked) !== formatTime(value.time);
    onChange({ time: picked.getTime(), wasSkipped });
  }

  return (
    <Column gap="tight">
      <Row gap="none" align="flex-start">
        <Column fill>
          <DateTimeField label={label} value={new Date(value.time)} onChange={change} />
        </Column>
        {trailing}
      </Row>
      <FieldError>{problem && problemText(problem)}</FieldError>
      <Notice tone="accent">
        {value.wasSkipped && t('schedule.form.skipped', { time: formatTime(value.time) })}
      </Notice>
    </Column>
  );
}

export const exactly = (time: number): ZonedTime => ({ time, wasSkipped: false });

interface ClosingProps {
  /** Null for a poll that stays open. */
  closesAt: number | null;
  suggested: number;
  problem?: string;
  onChange: (closesAt: number | null) => void;
}

export function ClosingFields({ closesAt, suggested, problem, onChange }: ClosingProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <Toggle
        label={t('schedule.form.closesItself')}
        hint={closesAt === null ? t('schedule.form.staysOpen') : undefined}
        value={closesAt !== null}
        onChange={(isOn) => onChange(isOn ? suggested : null)}
      />
      {closesAt !== null && (
        <WhenField
          label={t('schedule.form.closing')}
          value={exactly(closesAt)}
          problem={problem}
          onChange={({ time }) => onChange(time)}
        />
      )}
    </>
  );
}
