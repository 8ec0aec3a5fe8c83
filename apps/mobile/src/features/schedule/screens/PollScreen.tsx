import { owesAnswer, scheduleApi } from '@tracker/rules';
import type { Poll } from '@tracker/rules';
import { useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Column, Header, Loaded, Page, ShareButton } from '@/components';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { ManagePoll } from '../components/ManagePoll';
import { PollHeading, PollOutcome, RepeatButton, Stragglers, SuggestedDate } from '../components/PollCards';
import { PickDialog } from '../components/PollDialogs';
import { VoteCard } from '../components/VoteCard';
import { VoteGrid } from '../components/VoteGrid';
import { useVoting } from '../hooks/use-voting';
import { pollStage } from '../services/stages';
import { vote } from '../services/vote';

function PollPage({ stored }: { stored: Poll }): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const voting = useVoting(stored, (votes) => vote(groupId, stored.id, votes));
  const { poll, now } = voting;
  const stage = pollStage(poll, now);
  const [isPicking, setIsPicking] = useState(false);
  // Settled on opening, so that nothing moves under the thumb of someone who is voting.
  const [isGridFirst] = useState(
    poll.canManage ||
      stage !== 'open' ||
      poll.voters.some((voter) => voter.isMe && !owesAnswer(voter, poll.options, now)),
  );
  const canPick = poll.canManage && (stage === 'open' || stage === 'closed');

  const grid = (
    <Card icon="groups" title={t('schedule.poll.grid')}>
      <VoteGrid poll={poll} />
      {stage === 'open' && <Stragglers poll={poll} now={now} />}
    </Card>
  );
  return (
    <Page
      footer={
        canPick && (
          <Button icon="event-available" label={t('schedule.tab.pick')} onPress={() => setIsPicking(true)} />
        )
      }
    >
      <PollHeading poll={poll} now={now} />
      <PollOutcome poll={poll} now={now} />
      {isGridFirst && grid}
      <VoteCard {...voting} />
      <SuggestedDate poll={poll} now={now} />
      {!isGridFirst && grid}
      {poll.canManage && <ManagePoll poll={poll} now={now} />}
      {stage !== 'passed' && <RepeatButton poll={poll} look="tinted" />}
      {isPicking && <PickDialog poll={poll} now={now} onClose={() => setIsPicking(false)} />}
    </Page>
  );
}

export function PollScreen(): ReactElement {
  const { t } = useTranslation();
  const { pollId } = useLocalSearchParams<{ pollId: string }>();
  const read = useRead(scheduleApi.getPoll, { groupId: useGroup().id, pollId });
  const share = read.data && (
    <ShareButton
      label={t('schedule.poll.share')}
      message={t('schedule.poll.invitation', { title: read.data.title, link: read.data.link })}
    />
  );
  return (
    <Column fill gap="none">
      <Header title={t('schedule.poll.title')} actions={share} />
      <Loaded read={read}>{(poll) => <PollPage key={poll.id} stored={poll} />}</Loaded>
    </Column>
  );
}
