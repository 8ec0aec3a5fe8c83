import { isTimeToLog, MAX_PLAYERS_PER_SESSION, scheduleApi } from '@tracker/rules';
import type { EventDetail } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Column, FieldError, Header, Loaded, Page, ShareButton, Text } from '@/components';
import { formatDayAndTime, formatRelative } from '@/i18n/format';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { AnswerDots, AnswerPills, PeopleByAnswer } from '../components/Answers';
import { CalendarButton, ManageEvent } from '../components/EventActions';
import { Clash, EventStageChip, Fact } from '../components/Facts';
import { TableCards } from '../components/TableCards';
import { useInstantAnswers } from '../hooks/use-instant-answers';
import { useNow } from '../hooks/use-now';
import { eventStage, isAhead } from '../services/stages';
import { inOtherZone } from '../services/zones';

function EventPage({ event }: { event: EventDetail }): ReactElement {
  const { t } = useTranslation();
  const now = useNow();
  const { id: eventId, groupId, startsAt, fromPollId } = event;
  // Keyed by the time, so that a reply to the old time is not shown after a move.
  const mine = useInstantAnswers({ [startsAt]: event.myReply ?? undefined }, (_, answer) =>
    call(scheduleApi.replyToEvent, { groupId, eventId, body: { answer, startsAt } }),
  );
  const problem = mine.problemOf(startsAt);
  const people = event.people.map((person) =>
    person.isMe ? { ...person, reply: mine.answers[startsAt] } : person,
  );
  const goingIds = people.filter(({ reply }) => reply === 'yes').map(({ playerId }) => playerId);
  const stage = eventStage(event, now);
  const isLive = isAhead(event, now);

  const logSession = stage !== 'cancelled' && isTimeToLog(Date.parse(startsAt), now) && (
    <Button
      icon="add"
      label={t('schedule.event.logSession')}
      onPress={() =>
        router.push(
          `/groups/${groupId}/log?playerIds=${goingIds.slice(0, MAX_PLAYERS_PER_SESSION).join(',')}`,
        )
      }
    />
  );

  return (
    <Page footer={logSession}>
      <Card title={event.title} aside={<EventStageChip stage={stage} />} gap="row">
        <Text
          variant="title"
          tone={isLive ? 'primary' : 'muted'}
          style={stage === 'cancelled' && { textDecorationLine: 'line-through' }}
        >
          {formatDayAndTime(startsAt)}
        </Text>
        <Fact icon="public">{inOtherZone(startsAt, event.timeZone)}</Fact>
        <Fact icon="schedule">
          {stage === 'upcoming' && t('schedule.event.starts', { relative: formatRelative(startsAt) })}
        </Fact>
        <Fact icon="place">{event.place}</Fact>
        {isLive && <Clash startsAt={startsAt} except={eventId} />}
        {stage !== 'over' && <CalendarButton event={event} />}
      </Card>
      {isLive && (
        <Card icon="waving-hand" title={t('schedule.event.question')}>
          <AnswerPills
            label={t('schedule.event.question')}
            value={mine.answers[startsAt]}
            onChange={(answer) => mine.give(startsAt, answer)}
          />
          <FieldError>{problem && t('schedule.notSaved', { reason: problem })}</FieldError>
        </Card>
      )}
      <Card icon="groups" title={t('schedule.event.people')}>
        {isLive && (
          <AnswerDots
            label={t('schedule.event.goingOf', { going: goingIds.length, total: people.length })}
            answers={people.map(({ reply }) => reply)}
          />
        )}
        <PeopleByAnswer people={people} />
      </Card>
      {isLive && <TableCards playerIds={goingIds} />}
      {isLive && event.canManage && <ManageEvent event={event} />}
      {fromPollId && (
        <Button
          look="plain"
          icon="how-to-vote"
          label={t('schedule.event.openPoll')}
          onPress={() => router.push(`/groups/${groupId}/polls/${fromPollId}`)}
        />
      )}
    </Page>
  );
}

export function EventScreen(): ReactElement {
  const { t } = useTranslation();
  const { eventId } = useLocalSearchParams<{ eventId: string }>();
  const read = useRead(scheduleApi.getEvent, { groupId: useGroup().id, eventId });
  const share = read.data && (
    <ShareButton
      label={t('schedule.event.share')}
      message={t('schedule.event.invitation', { title: read.data.title, link: read.data.link })}
    />
  );
  return (
    <Column fill gap="none">
      <Header title={t('schedule.event.title')} actions={share} />
      <Loaded read={read}>{(event) => <EventPage key={event.id} event={event} />}</Loaded>
    </Column>
  );
}
