import { owesAnswer, scheduleApi } from '@tracker/rules';
import type { Poll, Votes } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Notice } from '@/components';
import { call } from '@/services/call';
import { useFragment } from '@/services/use-fragment';
import { LinkFrame } from '../components/LinkFrame';
import { PickedDate, PollHeading } from '../components/PollCards';
import { VoteCard } from '../components/VoteCard';
import { VoteGrid } from '../components/VoteGrid';
import { useLinked } from '../hooks/use-linked';
import { useVoting } from '../hooks/use-voting';
import { pollStage } from '../services/stages';

function LinkedPoll({ stored, save }: { stored: Poll; save: (votes: Votes) => Promise<void> }): ReactElement {
  const { t } = useTranslation();
  const voting = useVoting(stored, save);
  const { poll, now } = voting;
  const stage = pollStage(poll, now);
  const isSaved = stored.voters.some((voter) => voter.isMe && !owesAnswer(voter, stored.options, now));
  return (
    <>
      <PollHeading poll={poll} now={now} />
      <PickedDate poll={poll} />
      <Notice tone="accent" icon="lock">
        {stage === 'closed' && t('schedule.poll.closedWait')}
      </Notice>
      <VoteCard {...voting} />
      <Notice tone="success" icon="check-circle">
        {stage === 'open' && isSaved && t('schedule.link.saved')}
      </Notice>
      <Card icon="groups" title={t('schedule.poll.grid')}>
        <VoteGrid poll={poll} />
      </Card>
    </>
  );
}

function LinkPage({ token }: { token: string }): ReactElement {
  const { t } = useTranslation();
  const read = useLinked(scheduleApi.getLinkedPoll, token);
  const save = (votes: Votes): Promise<void> =>
    read.follow(call(scheduleApi.voteByLink, { body: { token, votes } }));
  return (
    <LinkFrame title={t('schedule.poll.title')} read={read} peopleOf={(poll) => poll.voters}>
      {(poll) => <LinkedPoll stored={poll} save={save} />}
    </LinkFrame>
  );
}

export function VoteByLinkScreen(): ReactElement {
  const token = useFragment('token');
  return <LinkPage key={token} token={token} />;
}
