import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, FieldError, Hint, Text } from '@/components';
import { formatDayAndTime, formatRelative } from '@/i18n/format';
import type { Replying } from '../hooks/use-replying';
import { lengthText } from '../services/names';
import { eventStage, isAhead } from '../services/stages';
import { inOtherZone } from '../services/zones';
import { AnswerDots, AnswerPills, PeopleByAnswer } from './Answers';
import { Clash, EventStageChip, Fact } from './Facts';

type Props = Replying & { children?: ReactNode };

export function EventHeading({ event, now, children }: Props): ReactElement {
  const { t } = useTranslation();
  const { startsAt, durationMin } = event;
  const stage = eventStage(event, now);
  const isLive = isAhead(event, now);
  const timing = [
    stage === 'upcoming' && t('schedule.event.starts', { relative: formatRelative(startsAt) }),
    isLive && t('schedule.event.lasts', { length: lengthText(durationMin) }),
  ];
  return (
    <Card title={event.title} aside={<EventStageChip stage={stage} />} gap="row">
      <Text
        variant="title"
        tone={isLive ? 'primary' : 'muted'}
        style={stage === 'cancelled' && { textDecorationLine: 'line-through' }}
      >
        {formatDayAndTime(startsAt)}
      </Text>
      <Fact icon="public">{inOtherZone(startsAt, event.timeZone)}</Fact>
      <Fact icon="schedule">{timing.filter(Boolean).join(' · ')}</Fact>
      <Fact icon="place">{event.place}</Fact>
      {isLive && <Clash startsAt={startsAt} durationMin={durationMin} except={event.id} />}
      {children}
    </Card>
  );
}

export function OwnReplyCard({ event, now, mine }: Replying): ReactElement | null {
  const { t } = useTranslation();
  const { startsAt, people } = event;
  const problem = mine.problemOf(startsAt);
  if (!isAhead(event, now)) return null;
  return (
    <Card icon="waving-hand" title={t('schedule.event.question')}>
      <AnswerPills
        label={t('schedule.event.question')}
        value={mine.answers[startsAt]}
        onChange={(answer) => mine.give(startsAt, answer)}
      />
      <Hint>{people.some(({ isMe, isNoted }) => isMe && isNoted) && t('schedule.event.notedForYou')}</Hint>
      <FieldError>{problem && t('schedule.notSaved', { reason: problem })}</FieldError>
    </Card>
  );
}

export function RepliesCard({ event, now, children }: Props): ReactElement {
  const { t } = useTranslation();
  const guests = event.guests.map((guest) => ({ ...guest, isGuest: true, reply: 'yes' as const }));
  const everyone = [...event.people, ...guests];
  const going = everyone.filter(({ reply }) => reply === 'yes').length;
  return (
    <Card icon="groups" title={t('schedule.event.people')}>
      {isAhead(event, now) && (
        <AnswerDots
          label={t('schedule.event.goingOf', { going, total: everyone.length })}
          answers={everyone.map(({ reply }) => reply)}
        />
      )}
      <PeopleByAnswer people={everyone} />
      {children}
    </Card>
  );
}
