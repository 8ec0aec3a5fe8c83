import { nightHeading } from '@tracker/rules';
import type { ZonedTime } from '@tracker/rules';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Column, DateTimeField, FieldError, Row, TextField, Toggle } from '@/components';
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

export function HeadingCard(props: HeadingProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Card icon="edit-note" title={t('schedule.form.details')}>
      <HeadingFields {...props} />
    </Card>
  );
}

export function HeadingFields({ values, change }: HeadingProps): ReactElement {
  const { t } = useTranslation();
  return (
    <>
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
    </>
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
  return (
    <Column gap="tight">
      <Row gap="none" align="flex-start">
        <Column fill>
          <DateTimeField
            label={label}
            value={new Date(value.time)}
            wasSkipped={value.wasSkipped}
            onChange={(picked) => onChange(exactly(picked.getTime()))}
          />
        </Column>
        {trailing}
      </Row>
      <FieldError>{problem && problemText(problem)}</FieldError>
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
