import type { DatedOption, Poll, Voter } from '@tracker/rules';
import moment from 'moment';
import { Fragment } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Column, Row, Text } from '@/components';
import { radius, space } from '@/constants/theme';
import { useColours } from '@/services/colours';
import { formatDayAndTime, formatTime } from '@/i18n/format';
import { nameOf } from '../services/names';
import { AnswerMark } from './Answers';

const MOST_DATES_BESIDE_NAMES = 4;
const MOST_DATES_WITH_WHOLE_TIMES = 8;
const ROWS_PER_HEADING = 10;

interface HeadingsProps {
  options: DatedOption[];
  /** The suggested or chosen date. */
  highlighted: string | null;
}

function DateHeadings({ options, highlighted }: HeadingsProps): ReactElement[] {
  const { tint } = useColours();
  const timesDiffer = new Set(options.map(({ startsAt }) => formatTime(startsAt))).size > 1;
  const isNarrow = options.length > MOST_DATES_WITH_WHOLE_TIMES;
  return options.map(({ id, startsAt }) => {
    const day = moment(startsAt);
    const isHighlighted = id === highlighted;
    const small = { variant: 'tab', tone: isHighlighted ? 'primary' : 'muted', align: 'center' } as const;
    return (
      <Column
        key={id}
        fill
        gap="none"
        style={[
          { paddingVertical: space.tight, borderRadius: radius.control / 2 },
          isHighlighted && { backgroundColor: tint('primary') },
        ]}
      >
        <Text {...small}>{day.format('ddd')}</Text>
        <Text variant="heading" align="center" tone={isHighlighted ? 'primary' : 'text'}>
          {day.format('D')}
        </Text>
        <Text {...small}>{day.format('MMM')}</Text>
        {timesDiffer && (
          <Text {...small}>
            {formatTime(startsAt)
              .replace(':', isNarrow ? '\n:' : ':')
              .replace(' ', '\n')}
          </Text>
        )}
      </Column>
    );
  });
}

/** People by dates. With many dates each name goes above its row, so ten fit a small phone without sideways scrolling. */
export function VoteGrid({ poll }: { poll: Poll }): ReactElement {
  const { options, voters } = poll;
  const highlighted = poll.chosenOptionId ?? poll.suggestedOptionId;
  const { t } = useTranslation();
  const isBeside = options.length <= MOST_DATES_BESIDE_NAMES;
  const Line = isBeside ? Row : Column;
  const cells = isBeside && { width: options.length * 46 };

  const spoken = (voter: Voter): string =>
    options
      .map(
        ({ id, startsAt }) =>
          `${formatDayAndTime(startsAt)}: ${t(`schedule.answers.${voter.answers[id] ?? 'none'}`)}`,
      )
      .join('; ');

  return (
    <Column gap="tight" testID="vote-grid">
      {voters.map((voter, index) => (
        <Fragment key={voter.userId}>
          {index % ROWS_PER_HEADING === 0 && (
            <Row
              aria-hidden
              gap="none"
              align="stretch"
              style={[cells, isBeside && { alignSelf: 'flex-end' }]}
            >
              <DateHeadings options={options} highlighted={highlighted} />
            </Row>
          )}
          <Line
            accessible
            role="img"
            aria-label={`${voter.name}. ${spoken(voter)}`}
            gap={isBeside ? 'row' : 'none'}
          >
            <Text variant="label" fill={isBeside}>
              {nameOf(voter)}
            </Text>
            <Row gap="none" style={cells}>
              {options.map(({ id }) => (
                <AnswerMark key={id} wide answer={voter.answers[id]} />
              ))}
            </Row>
          </Line>
        </Fragment>
      ))}
    </Column>
  );
}
