import { pathTo } from '@tracker/rules';
import type { EventSummary, PollSummary } from '@tracker/rules';
import { router } from 'expo-router';
import moment from 'moment';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Chip, Column, Hint, Icon, Row, Text } from '@/components';
import type { Tone } from '@/constants/colours';
import { radius, space } from '@/constants/theme';
import { formatDay, formatDayAndTime, formatRelative } from '@/i18n/format';
import { useColours } from '@/services/colours';
import { useGroup } from '@/services/current-group';
import { needsNow } from '../services/sections';
import { eventStage, isAhead, pollStage, timesOf } from '../services/stages';
import { ANSWER_LOOKS } from './Answers';
import { EventStageChip, PollStageChip } from './Facts';

interface FrameProps {
  tone: Tone;
  leaf: ReactNode;
  title: string;
  detail: string;
  onPress: () => void;
  children: ReactNode;
}

function Frame({ tone, leaf, title, detail, onPress, children }: FrameProps): ReactElement {
  const { tint } = useColours();
  const tile = { width: 52, minHeight: 56, borderRadius: radius.control, backgroundColor: tint(tone) };
  return (
    <Card dense onPress={onPress}>
      <Row gap="cards" align="flex-start">
        <Column aria-hidden gap="none" align="center" justify="center" style={tile}>
          {leaf}
        </Column>
        <Column gap="none" fill>
          <Text variant="heading" numberOfLines={2}>
            {title}
          </Text>
          <Hint>{detail}</Hint>
          <Row wrap gap="tight" style={{ marginTop: space.row }}>
            {children}
          </Row>
        </Column>
      </Row>
    </Card>
  );
}

export function PollCard({ poll, now }: { poll: PollSummary; now: number }): ReactElement {
  const { t } = useTranslation();
  const group = useGroup();
  const stage = pollStage(poll, now);
  const needs = needsNow(poll, now);
  const tone = needs ? 'accent' : stage === 'passed' ? 'muted' : 'primary';
  const { answered, memberCount: total, closesAt } = poll;
  return (
    <Frame
      tone={tone}
      leaf={<Icon name="how-to-vote" tone={tone} size={26} />}
      title={poll.title}
      detail={[
        t('schedule.tab.dates', { count: poll.options.length, first: formatDay(Math.min(...timesOf(poll))) }),
        ...(stage === 'passed' ? [] : [t('schedule.poll.answered', { answered, total })]),
      ].join('\n')}
      onPress={() => router.push(pathTo('poll', { groupId: group.id, pollId: poll.id }))}
    >
      {needs ? (
        <Chip tone="accent" icon="touch-app" label={t(`schedule.tab.${needs}`)} />
      ) : (
        <PollStageChip stage={stage} />
      )}
      {stage === 'open' && closesAt && (
        <Chip
          tone="muted"
          icon="timer"
          label={t('schedule.poll.closesSoon', { relative: formatRelative(closesAt) })}
        />
      )}
    </Frame>
  );
}

export function EventCard({ event, now }: { event: EventSummary; now: number }): ReactElement {
  const { t } = useTranslation();
  const { id, groupId, title, place, startsAt, myReply, going } = event;
  const stage = eventStage(event, now);
  const isLive = isAhead(event, now);
  const tone = isLive ? 'primary' : 'muted';
  const reply = myReply ? (
    <Chip {...ANSWER_LOOKS[myReply]} label={t(`schedule.replies.${myReply}`)} />
  ) : (
    <Chip tone="accent" icon="touch-app" label={t('schedule.tab.reply')} />
  );
  return (
    <Frame
      tone={tone}
      leaf={
        <>
          <Text variant="tab" tone={tone}>
            {moment(startsAt).format('MMM').toUpperCase()}
          </Text>
          <Text variant="title" tone={tone}>
            {moment(startsAt).format('D')}
          </Text>
        </>
      }
      title={title}
      detail={[formatDayAndTime(startsAt), place].filter(Boolean).join(' · ')}
      onPress={() => router.push(pathTo('event', { groupId, eventId: id }))}
    >
      {stage !== 'upcoming' && <EventStageChip stage={stage} />}
      {isLive && reply}
      {isLive && <Chip tone="muted" icon="groups" label={t('schedule.event.going', { count: going })} />}
    </Frame>
  );
}
