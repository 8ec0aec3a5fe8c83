import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Row } from '@/components';
import { formatDayAndTime } from '@/i18n/format';
import { useAgenda } from '../hooks/use-agenda';
import { useNow } from '../hooks/use-now';
import { isAhead } from '../services/stages';

/** For Groups: polls that need the user, each chip opening the most pressing, and their next night. */
export function ScheduleChips(): ReactElement | null {
  const { t } = useTranslation();
  const now = useNow();
  const { polls = [], events = [] } = useAgenda() ?? {};
  const next = events.find((event) => isAhead(event, now) && event.myReply !== 'no');
  if (polls.length === 0 && !next) return null;
  return (
    <Row wrap style={{ rowGap: 0 }}>
      {(['vote', 'pick'] as const).map((needs) => {
        const waiting = polls.filter((poll) => poll.needs === needs);
        const [first] = waiting;
        return (
          first && (
            <Chip
              key={needs}
              tone="accent"
              icon="how-to-vote"
              label={t(`schedule.chips.${needs}s`, { count: waiting.length })}
              onPress={() => router.push(pathTo('poll', { groupId: first.groupId, pollId: first.id }))}
            />
          )
        );
      })}
      {next && (
        <Chip
          icon="event"
          label={t('schedule.chips.next', { when: formatDayAndTime(next.startsAt), group: next.groupName })}
          onPress={() => router.push(pathTo('event', { groupId: next.groupId, eventId: next.id }))}
        />
      )}
    </Row>
  );
}
