import { dateProblems } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, DraftBar, Notice, Page, PillChoice, Text } from '@/components';
import { useAction } from '@/services/use-action';
import type { DraftForm } from '@/services/use-draft';
import { useNow } from '../hooks/use-now';
import type { EventDraft } from '../services/drafts';
import { lengthText } from '../services/names';
import { HeadingCard, headingProblem, WhenField } from './FormParts';

const LENGTHS = [120, 180, 240, 360, 720];

interface Props {
  form: DraftForm<EventDraft>;
  /** The draft, laid over the defaults. */
  values: Required<EventDraft>;
  /** When the event starts as it stands, if it exists. */
  currentStart?: number;
  submitLabel: string;
  onSubmit: () => Promise<void>;
}

export function EventForm({ form, values, currentStart, submitLabel, onSubmit }: Props): ReactElement {
  const { t } = useTranslation();
  const now = useNow();
  const { start } = values;
  const isNewTime = start.time !== currentStart;
  const [timeProblem] = isNewTime ? dateProblems([start.time], now) : [];
  const submit = useAction(onSubmit);
  return (
    <Page
      footer={
        <>
          <Notice tone="error">{submit.problem}</Notice>
          <Button
            icon="check-circle"
            label={submitLabel}
            disabled={Boolean(timeProblem ?? headingProblem(values))}
            busy={submit.isBusy}
            onPress={() => submit.run()}
          />
        </>
      }
    >
      <DraftBar form={form} />
      <HeadingCard values={values} change={form.change} />
      <Card icon="schedule" title={t('schedule.form.when')}>
        <WhenField
          label={t('schedule.form.when')}
          value={start}
          problem={timeProblem}
          onChange={(changed) => form.change({ start: changed })}
        />
        <Text variant="label">{t('schedule.form.length')}</Text>
        <PillChoice
          label={t('schedule.form.length')}
          options={[...new Set([...LENGTHS, values.durationMin])]}
          nameOf={lengthText}
          value={values.durationMin}
          onChange={(durationMin) => form.change({ durationMin })}
        />
        <Notice tone="accent">
          {currentStart !== undefined && isNewTime && t('schedule.form.moveWarning')}
        </Notice>
      </Card>
    </Page>
  );
}
