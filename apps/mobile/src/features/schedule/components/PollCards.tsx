import {
  canRemindAgain,
  countVotes,
  DAY_MS,
  owesAnswer,
  pathTo,
  scheduleApi,
  suggestDate,
} from '@tracker/rules';
import type { Poll } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Column, Hint, Notice, Text } from '@/components';
import { formatDayAndTime, formatRelative } from '@/i18n/format';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { showToast } from '@/services/toasts';
import { useAction } from '@/services/use-action';
import { listNames } from '../services/names';
import { pollStage } from '../services/stages';
import { AnswerDots } from './Answers';
import { Fact, PollStageChip } from './Facts';

export interface PollProps {
  poll: Poll;
  now: number;
}

export function PollHeading({ poll, now }: PollProps): ReactElement {
  const { t } = useTranslation();
  const { title, place, closesAt, voters, options, createdBy } = poll;
  const stage = pollStage(poll, now);
  const creator = voters.find((voter) => voter.userId === createdBy);
  const dots = voters.map((voter) => (owesAnswer(voter, options, now) ? null : ('yes' as const)));
  const answered = dots.filter(Boolean).length;
  return (
    <Card title={title} aside={<PollStageChip stage={stage} />} gap="row">
      <Fact icon="place">{!poll.event && place}</Fact>
      <Fact icon="timer" tone="accent">
        {stage === 'open' &&
          closesAt &&
          t('schedule.poll.closes', { relative: formatRelative(closesAt), when: formatDayAndTime(closesAt) })}
      </Fact>
      <Fact icon="person">
        {creator && !creator.isMe && t('schedule.poll.startedBy', { name: creator.name })}
      </Fact>
      {(stage === 'open' || stage === 'closed') && (
        <AnswerDots label={t('schedule.poll.answered', { answered, total: voters.length })} answers={dots} />
      )}
    </Card>
  );
}

export function RepeatButton({ poll, look }: { poll: Poll; look: 'primary' | 'tinted' }): ReactElement {
  const { t } = useTranslation();
  const group = useGroup();
  return (
    <Button
      look={look}
      icon="repeat"
      label={t('schedule.poll.repeat')}
      onPress={() => router.push(pathTo('newPoll', { groupId: group.id }, { repeat: poll.id }))}
    />
  );
}

/** The poll's event as it is now, which may have been moved or called off since the pick. */
export function PickedDate({ poll, children }: { poll: Poll; children?: ReactNode }): ReactElement | null {
  const { t } = useTranslation();
  const chosen = poll.options.find((option) => option.id === poll.chosenOptionId);
  if (!chosen) return null;
  const { startsAt = chosen.startsAt, place, status } = poll.event ?? {};
  const news = status === 'cancelled' ? 'calledOff' : startsAt === chosen.startsAt ? 'decided' : 'moved';
  return (
    <Card
      tone={news === 'calledOff' ? 'error' : 'success'}
      icon={news === 'calledOff' ? 'event-busy' : 'event-available'}
      title={t(`schedule.poll.${news}`, { when: formatDayAndTime(startsAt) })}
    >
      <Fact icon="place">{place}</Fact>
      {children}
    </Card>
  );
}

/** What comes next, once voting is over. */
export function PollOutcome({ poll, now }: PollProps): ReactElement | null {
  const { t } = useTranslation();
  const group = useGroup();
  const stage = pollStage(poll, now);
  const { eventId } = poll;
  if (eventId) {
    return (
      <PickedDate poll={poll}>
        <Button
          label={t('schedule.poll.openEvent')}
          onPress={() => router.push(pathTo('event', { groupId: group.id, eventId }))}
        />
      </PickedDate>
    );
  }
  if (stage === 'passed') {
    return (
      <Card tone="accent" icon="history" title={t('schedule.poll.allPassed')}>
        <RepeatButton poll={poll} look="primary" />
      </Card>
    );
  }
  if (stage === 'open') return null;
  return (
    <Notice tone="accent" icon="lock">
      {t(poll.canManage ? 'schedule.poll.closedPick' : 'schedule.poll.closedWait')}
    </Notice>
  );
}

export function SuggestedDate({ poll, now }: PollProps): ReactElement | null {
  const { t } = useTranslation();
  const suggestion = suggestDate(poll.options, poll.voters, now);
  const option = poll.options.find(({ id }) => id === suggestion?.optionId);
  if (!suggestion || !option || poll.chosenOptionId) return null;
  const { yes, maybe } = countVotes(poll.voters, option.id);
  const figures = { available: yes + maybe, total: poll.voters.length };
  return (
    <Card tone="primary" icon="star" title={t('schedule.poll.suggested')} testID="suggested-date">
      <Column gap="tight">
        <Text variant="title" tone="primary">
          {formatDayAndTime(option.startsAt)}
        </Text>
        <Text>{t(`schedule.poll.reasons.${suggestion.reason}`, figures)}</Text>
      </Column>
    </Card>
  );
}

const MOST_NAMES = 12;

/** Who hasn't answered, and for an organiser the way to remind them. */
export function Stragglers({ poll, now }: PollProps): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const remind = useAction(async () => {
    const { reminded } = await call(scheduleApi.remindVoters, { groupId, pollId: poll.id });
    showToast({ title: t('schedule.poll.reminded', { count: reminded }), icon: 'notifications-active' });
  });
  const owing = poll.voters.filter((voter) => owesAnswer(voter, poll.options, now));
  if (owing.length === 0) {
    return (
      <Fact icon="done-all" tone="success">
        {t('schedule.poll.allAnswered')}
      </Fact>
    );
  }
  const remindedAt = poll.remindedAt === null ? null : Date.parse(poll.remindedAt);
  const chase =
    remindedAt !== null && !canRemindAgain(remindedAt, now) ? (
      <Hint>{t('schedule.poll.remindAgain', { relative: formatRelative(remindedAt + DAY_MS) })}</Hint>
    ) : (
      <Button
        look="tinted"
        icon="notifications-active"
        label={t('schedule.poll.remind')}
        busy={remind.isBusy}
        onPress={() => remind.run()}
      />
    );
  return (
    <>
      <Fact icon="hourglass-empty">
        {t('schedule.poll.waitingFor', { names: listNames(owing, MOST_NAMES) })}
      </Fact>
      {poll.canManage && owing.some((voter) => !voter.isMe) && chase}
      <Notice tone="error">{remind.problem}</Notice>
    </>
  );
}
