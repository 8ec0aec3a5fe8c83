import { countVotes } from '@tracker/rules';
import type { DatedOption, Poll } from '@tracker/rules';
import { Fragment } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Chip, Column, Divider, FieldError, Hint, Row, Text } from '@/components';
import { formatDayAndTime } from '@/i18n/format';
import type { Voting } from '../hooks/use-voting';
import { tallyText } from '../services/names';
import { pollStage } from '../services/stages';
import { inOtherZone } from '../services/zones';
import { AnswerPills } from './Answers';
import { Clash } from './Facts';

const MARKS = {
  chosen: { icon: 'event-available', tone: 'success' },
  passed: { icon: 'history', tone: 'muted' },
  everyone: { icon: 'groups', tone: 'success' },
  suggested: { icon: 'star', tone: 'primary' },
} as const;

function markOf(poll: Poll, option: DatedOption, now: number): keyof typeof MARKS | null {
  if (poll.chosenOptionId) return option.id === poll.chosenOptionId ? 'chosen' : null;
  if (Date.parse(option.startsAt) <= now) return 'passed';
  if (countVotes(poll.voters, option.id).yes === poll.voters.length) return 'everyone';
  return option.id === poll.suggestedOptionId ? 'suggested' : null;
}

function DateRow({ poll, option, now, mine }: Voting & { option: DatedOption }): ReactElement {
  const { t } = useTranslation();
  const when = formatDayAndTime(option.startsAt);
  const mark = markOf(poll, option, now);
  const isLive = !poll.chosenOptionId && mark !== 'passed';
  const problem = mine.problemOf(option.id);
  return (
    <Column gap="tight" testID="poll-date">
      <Column gap="none">
        <Text variant="heading" tone={mark === 'passed' ? 'muted' : 'text'}>
          {when}
        </Text>
        <Hint>{inOtherZone(option.startsAt, poll.timeZone)}</Hint>
      </Column>

      {/* As high as a chip, so that one appearing never moves the buttons under a thumb. */}
      <Row style={{ minHeight: 24 }}>
        <Hint>{tallyText(poll, option.id)}</Hint>
        {mark && <Chip {...MARKS[mark]} label={t(`schedule.poll.marks.${mark}`)} />}
      </Row>
      {isLive && <Clash startsAt={option.startsAt} />}
      {isLive && pollStage(poll, now) === 'open' && (
        <AnswerPills
          label={when}
          value={mine.answers[option.id]}
          onChange={(answer) => mine.give(option.id, answer)}
        />
      )}
      <FieldError>{problem && t('schedule.notSaved', { reason: problem })}</FieldError>
    </Column>
  );
}

export function VoteCard(voting: Voting): ReactElement {
  const { t } = useTranslation();
  const isOpen = pollStage(voting.poll, voting.now) === 'open';
  return (
    <Card icon="how-to-vote" title={t(isOpen ? 'schedule.poll.question' : 'schedule.poll.results')}>
      {voting.poll.options.map((option, index) => (
        <Fragment key={option.id}>
          {index > 0 && <Divider />}
          <DateRow {...voting} option={option} />
        </Fragment>
      ))}
    </Card>
  );
}
