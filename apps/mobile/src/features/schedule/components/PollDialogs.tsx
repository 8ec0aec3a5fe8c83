import {
  addDays,
  closingProblem,
  dateProblems,
  defaultClosingTime,
  scheduleApi,
  toInstant,
} from '@tracker/rules';
import type { DatedOption } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmDialog } from '@/components';
import { formatDayAndTime } from '@/i18n/format';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { pollStage, timesOf } from '../services/stages';
import { deviceZone } from '@/services/device-zone';
import { PeopleByAnswer } from './Answers';
import { ClosingFields, WhenField } from './FormParts';
import type { PollProps } from './PollCards';

type Props = PollProps & { onClose: () => void };

export function PickDialog({
  poll,
  option,
  onClose,
}: Omit<Props, 'now'> & { option: DatedOption }): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();

  async function pick(): Promise<void> {
    const event = await call(scheduleApi.pickDate, {
      groupId,
      pollId: poll.id,
      body: { optionId: option.id },
    });
    router.push(`/groups/${groupId}/nights/${event.id}`);
  }

  return (
    <ConfirmDialog
      title={t('schedule.poll.pickTitle', { when: formatDayAndTime(option.startsAt) })}
      message={t('schedule.poll.pickMessage')}
      confirmLabel={t('schedule.poll.pickConfirm')}
      onConfirm={pick}
      onClose={onClose}
    >
      <PeopleByAnswer people={poll.voters.map((voter) => ({ ...voter, reply: voter.answers[option.id] }))} />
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
      onConfirm={() => call(scheduleApi.setClosingTime, { groupId, pollId: poll.id, body })}
      onClose={onClose}
    >
      <ClosingFields closesAt={closesAt} suggested={suggested} problem={problem} onChange={setClosesAt} />
    </ConfirmDialog>
  );
}
