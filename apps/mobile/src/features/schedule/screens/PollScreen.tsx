import { scheduleApi, suggestDate } from '@tracker/rules';
import type { DatedOption, Poll } from '@tracker/rules';
import { useLocalSearchParams } from 'expo-router';
import { Fragment, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Divider, Loaded, Screen, ShareButton } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { ManagePoll } from '../components/ManagePoll';
import { PollHeading, PollOutcome, RepeatButton, Stragglers, SuggestedDate } from '../components/PollCards';
import { PollDateRow } from '../components/PollDateRow';
import { PickDialog } from '../components/PollDialogs';
import { VoteGrid } from '../components/VoteGrid';
import { useInstantAnswers } from '../hooks/use-instant-answers';
import { useNow } from '../hooks/use-now';
import { pollStage } from '../services/stages';

function PollPage({ stored }: { stored: Poll }): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const now = useNow();
  const [picking, setPicking] = useState<DatedOption | null>(null);
  const mine = useInstantAnswers(
    stored.voters.find((voter) => voter.isMe)?.answers ?? {},
    (optionId, answer) =>
      call(scheduleApi.vote, { groupId, pollId: stored.id, body: { votes: [{ optionId, answer }] } }),
  );

  // Counts and the suggestion follow a tap at once, by the server's own rules.
  const voters = stored.voters.map((voter) =>
    voter.isMe ? { ...voter, answers: mine.answers as typeof voter.answers } : voter,
  );
  const suggestedOptionId = suggestDate(stored.options, voters, now)?.optionId ?? null;
  const poll = { ...stored, voters, suggestedOptionId };
  const stage = pollStage(poll, now);
  const suggestion = <SuggestedDate poll={poll} now={now} onPick={setPicking} />;

  return (
    <>
      <PollHeading poll={poll} now={now} />
      <PollOutcome poll={poll} now={now} />
      {stage === 'closed' && suggestion}
      <Card
        icon="how-to-vote"
        title={t(stage === 'open' ? 'schedule.poll.question' : 'schedule.poll.results')}
      >
        {poll.options.map((option, index) => (
          <Fragment key={option.id}>
            {index > 0 && <Divider />}
            <PollDateRow
              poll={poll}
              option={option}
              now={now}
              mine={mine}
              onPick={() => setPicking(option)}
            />
          </Fragment>
        ))}
      </Card>
      {stage === 'open' && suggestion}
      <Card icon="groups" title={t('schedule.poll.grid')}>
        {stage === 'open' && <Stragglers poll={poll} now={now} />}
        <VoteGrid
          options={poll.options}
          voters={voters}
          highlighted={poll.chosenOptionId ?? suggestedOptionId}
        />
      </Card>
      {poll.canManage && <ManagePoll poll={poll} now={now} />}
      {stage !== 'passed' && <RepeatButton poll={poll} look="tinted" />}
      {picking && <PickDialog poll={poll} option={picking} onClose={() => setPicking(null)} />}
    </>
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
    <Screen title={t('schedule.poll.title')} actions={share}>
      <Loaded read={read}>{(poll) => <PollPage key={poll.id} stored={poll} />}</Loaded>
    </Screen>
  );
}
