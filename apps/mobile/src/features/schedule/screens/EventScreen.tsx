import {
  isTimeToLog,
  MAX_PLAYERS_PER_SESSION,
  pathTo,
  playedAtOfEvent,
  scheduleApi,
  spanOf,
  toInstant,
} from '@tracker/rules';
import type { EventDetail } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Column, Header, Loaded, Page, ShareButton } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { deviceZone } from '@/services/device-zone';
import { useRead } from '@/services/use-read';
import { CalendarButton, ManageEvent } from '../components/EventActions';
import { EventHeading, OwnReplyCard, RepliesCard } from '../components/EventCards';
import { OthersReplies } from '../components/OthersReplies';
import { TableCards } from '../components/TableCards';
import { useReplying } from '../hooks/use-replying';
import { eventStage, isAhead } from '../services/stages';

function EventPage({ stored }: { stored: EventDetail }): ReactElement {
  const { t } = useTranslation();
  const { id: eventId, groupId, startsAt, fromPollId } = stored;
  const replying = useReplying(stored, (body) => call(scheduleApi.replyToEvent, { groupId, eventId, body }));
  const { event, now } = replying;
  const goingIds = [...event.people.filter(({ reply }) => reply === 'yes'), ...event.guests].map(
    ({ playerId }) => playerId,
  );
  const span = spanOf(startsAt, event.durationMin);
  const stage = eventStage(event, now);
  const isLive = isAhead(event, now);

  function logSession(): void {
    const playedAt = playedAtOfEvent(span, Date.now(), deviceZone());
    const playerIds = goingIds.slice(0, MAX_PLAYERS_PER_SESSION).join();
    router.push(
      pathTo(
        'log',
        { groupId },
        { playerIds, playedAt: playedAt === null ? undefined : toInstant(playedAt) },
      ),
    );
  }

  return (
    <Page
      footer={
        stage !== 'cancelled' &&
        isTimeToLog(span, now) && (
          <Button icon="add" label={t('schedule.event.logSession')} onPress={logSession} />
        )
      }
    >
      <EventHeading {...replying}>{stage !== 'over' && <CalendarButton event={event} />}</EventHeading>
      <OwnReplyCard {...replying} />
      <RepliesCard {...replying}>{isLive && <OthersReplies key={startsAt} event={event} />}</RepliesCard>
      {isLive && <TableCards playerIds={goingIds} />}
      {isLive && event.canManage && <ManageEvent event={event} />}
      {isLive && (
        <Button
          look="plain"
          icon="sync"
          label={t('schedule.feed.offer')}
          onPress={() => router.push('/calendar')}
        />
      )}
      {fromPollId && (
        <Button
          look="plain"
          icon="how-to-vote"
          label={t('schedule.event.openPoll')}
          onPress={() => router.push(pathTo('poll', { groupId, pollId: fromPollId }))}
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
      <Loaded read={read}>{(event) => <EventPage key={event.id} stored={event} />}</Loaded>
    </Column>
  );
}
