import {
  addDays,
  closingProblem,
  dateProblems,
  defaultClosingTime,
  optionsAhead,
  pathTo,
  scheduleApi,
  toInstant,
} from '@tracker/rules';
import type { DatedOption } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column, ConfirmDialog, ListRow } from '@/components';
import { formatDayAndTime } from '@/i18n/format';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import type { Heading } from '../services/drafts';
import { tallyText } from '../services/names';
import { pollStage, timesOf } from '../services/stages';
import { deviceZone } from '@/services/device-zone';
import { PeopleByAnswer } from './Answers';
import { ClosingFields, HeadingFields, headingProblem, WhenField } from './FormParts';
import type { PollProps } from './PollCards';

type Props = PollProps & { onClose: () => void };

interface ChoiceProps {
  poll: Props['poll'];
  options: DatedOption[];
  chosenId: string | null;
  onChoose: (optionId: string) => void;
}

function DateChoice({ poll, options, chosenId, onChoose }: ChoiceProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Column gap="none">
      {options.map(({ id, startsAt }) => (
        <ListRow
          key={id}
          title={formatDayAndTime(startsAt)}
          detail={
            tallyText(poll, id) +
            (id === poll.suggestedOptionId ? ` · ${t('schedule.poll.marks.suggested')}` : '')
          }
          checked={id === chosenId}
          onPress={() => onChoose(id)}
        />
      ))}
    </Column>
  );
}

export function PickDialog({ poll, now, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const [chosenId, setChosenId] = useState(poll.suggestedOptionId);
  const options = optionsAhead(poll.options, now);
  const optionId = options.find(({ id }) => id === chosenId)?.id;

  async function pick(): Promise<void> {
    const event = await call(scheduleApi.pickDate, {
      groupId,
      pollId: poll.id,
      body: { optionId: String(optionId) },
    });
    router.push(pathTo('event', { groupId, eventId: event.id }));
  }

  return (
    <ConfirmDialog
      title={t('schedule.tab.pick')}
      message={t('schedule.poll.pickMessage')}
      confirmLabel={t('schedule.poll.pickConfirm')}
      disabled={!optionId}
      onConfirm={pick}
      onClose={onClose}
    >
      <DateChoice poll={poll} options={options} chosenId={chosenId} onChoose={setChosenId} />
      {optionId && (
        <PeopleByAnswer people={poll.voters.map((voter) => ({ ...voter, reply: voter.answers[optionId] }))} />
      )}
    </ConfirmDialog>
  );
}

export function RemoveDateDialog({ poll, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const [optionId, setOptionId] = useState('');
  return (
    <ConfirmDialog
      danger
      title={t('schedule.poll.removeDate')}
      message={t('schedule.poll.removeMessage')}
      confirmLabel={t('schedule.poll.remove')}
      disabled={!optionId}
      onConfirm={() => call(scheduleApi.removePollOption, { groupId, pollId: poll.id, optionId })}
      onClose={onClose}
    >
      <DateChoice poll={poll} options={poll.options} chosenId={optionId} onChoose={setOptionId} />
    </ConfirmDialog>
  );
}

export function HeadingDialog({ poll, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  // Only what was touched is sent, so someone else's change to the other field stays.
  const [body, setBody] = useState<Partial<Heading>>({});
  const values = { title: poll.title, place: poll.place ?? '', ...body };
  return (
    <ConfirmDialog
      title={t('schedule.poll.editHeading')}
      confirmLabel={t('common.save')}
      disabled={headingProblem(values) !== undefined}
      onConfirm={() => call(scheduleApi.editPoll, { groupId, pollId: poll.id, body })}
      onClose={onClose}
    >
      <HeadingFields values={values} change={(edits) => setBody({ ...body, ...edits })} />
    </ConfirmDialog>
  );
}

export function AddDateDialog({ poll, now, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  // As they were on opening, or the new date would show as its own duplicate once saved.
  const [times] = useState(timesOf(poll));
  const [date, setDate] = useState(() => addDays(Math.max(...times), 1, deviceZone()));
  const problem = dateProblems([...times, date.time], now)[times.length];
  const body = { startsAt: toInstant(date.time) };
  return (
    <ConfirmDialog
      title={t('schedule.poll.addDate')}
      confirmLabel={t('schedule.poll.add')}
      disabled={problem !== undefined}
      onConfirm={() => call(scheduleApi.addPollOption, { groupId, pollId: poll.id, body })}
      onClose={onClose}
    >
      <WhenField label={t('schedule.poll.newDate')} value={date} problem={problem} onChange={setDate} />
    </ConfirmDialog>
  );
}

export function ClosingDialog({ poll, now, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const times = timesOf(poll);
  const isOpen = pollStage(poll, now) === 'open';
  const suggested = defaultClosingTime(times, now, deviceZone());
  const [closesAt, setClosesAt] = useState<number | null>(
    isOpen && poll.closesAt ? Date.parse(poll.closesAt) : suggested,
  );
  const problem = closesAt === null ? undefined : closingProblem(closesAt, times, now);
  const body = { closesAt: closesAt === null ? null : toInstant(closesAt) };
  return (
    <ConfirmDialog
      title={t(isOpen ? 'schedule.poll.changeClosing' : 'schedule.poll.reopen')}
      confirmLabel={t('common.save')}
      disabled={problem !== undefined}
      onConfirm={() => call(scheduleApi.editPoll, { groupId, pollId: poll.id, body })}
      onClose={onClose}
    >
      <ClosingFields closesAt={closesAt} suggested={suggested} problem={problem} onChange={setClosesAt} />
    </ConfirmDialog>
  );
}
