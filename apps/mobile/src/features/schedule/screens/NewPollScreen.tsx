import {
  closingProblem,
  dateProblems,
  defaultClosingTime,
  defaultFirstDate,
  MIN_POLL_OPTIONS,
  pathTo,
  repeatDates,
  scheduleApi,
  toInstant,
} from '@tracker/rules';
import type { Poll } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Column, DraftBar, Header, Loaded, Notice, Page } from '@/components';
import { problemText } from '@/i18n/problem-text';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { deviceZone } from '@/services/device-zone';
import { useAction } from '@/services/use-action';
import { useDraft } from '@/services/use-draft';
import { useRead } from '@/services/use-read';
import { DatesCard } from '../components/DatesCard';
import { ClosingFields, exactly, HeadingCard, headingProblem } from '../components/FormParts';
import { useNow } from '../hooks/use-now';
import { pollDraft } from '../services/drafts';
import type { PollDraft } from '../services/drafts';
import { timesOf } from '../services/stages';

function PollForm({ repeated }: { repeated?: Poll }): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const now = useNow();
  const [wasTried, setWasTried] = useState(false);
  const timeZone = deviceZone();
  const form = useDraft<PollDraft>(`poll:${repeated?.id ?? 'new'}`, { schema: pollDraft, fresh: () => ({}) });
  const values = {
    title: repeated?.title ?? t('schedule.form.defaultTitle'),
    place: repeated?.place ?? '',
    dates: repeated
      ? repeatDates(timesOf(repeated), now, repeated.timeZone)
      : [exactly(defaultFirstDate(now, timeZone))],
    ...form.values,
  };
  const { title, place, dates } = values;
  const times = dates.map((date) => date.time);
  const suggestedClosing = defaultClosingTime(times, now, timeZone);
  const closesAt = form.values.closesAt === undefined ? suggestedClosing : form.values.closesAt;

  const ofDates = dateProblems(times, now);
  const ofClosing = closesAt === null ? undefined : closingProblem(closesAt, times, now);
  const ofCount = dates.length < MIN_POLL_OPTIONS ? 'poll_date_count' : undefined;
  const problem = [headingProblem(values), ofCount, ...ofDates, ofClosing].find(Boolean);

  const start = useAction(async () => {
    setWasTried(true);
    if (problem) return;
    const options = times.map((time) => ({ startsAt: toInstant(time) }));
    const fields = {
      title,
      place,
      timeZone,
      options,
      closesAt: closesAt === null ? null : toInstant(closesAt),
    };
    // A second try must not pick up tomorrow's defaults.
    form.change(values);
    const poll = await form.submit((id) =>
      call(scheduleApi.createPoll, { groupId, body: { ...fields, id } }),
    );
    router.replace(pathTo('poll', { groupId, pollId: poll.id }));
  });

  return (
    <Page
      footer={
        <>
          <Notice tone="error">{wasTried && problem ? problemText(problem) : start.problem}</Notice>
          <Button
            icon="how-to-vote"
            label={t('schedule.form.startPoll')}
            busy={start.isBusy}
            onPress={() => start.run()}
          />
        </>
      }
    >
      <DraftBar form={form} />
      <HeadingCard values={values} change={form.change} />
      <DatesCard dates={dates} problems={ofDates} onChange={(changed) => form.change({ dates: changed })} />
      <Card icon="timer" title={t('schedule.form.closing')}>
        <ClosingFields
          closesAt={closesAt}
          suggested={suggestedClosing}
          problem={ofClosing}
          onChange={(changed) => form.change({ closesAt: changed })}
        />
      </Card>
    </Page>
  );
}

/** With `?repeat=<poll id>`, starts from that poll. */
export function NewPollScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const { repeat } = useLocalSearchParams<{ repeat?: string }>();
  const old = useRead(scheduleApi.getPoll, repeat ? { groupId, pollId: repeat } : null);
  return (
    <Column fill gap="none">
      <Header title={t('schedule.tab.newPoll')} />
      {repeat ? <Loaded read={old}>{(poll) => <PollForm repeated={poll} />}</Loaded> : <PollForm />}
    </Column>
  );
}
