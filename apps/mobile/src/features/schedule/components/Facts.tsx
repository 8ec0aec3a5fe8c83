import { spanOf, spansOverlap } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Icon, Row, Text } from '@/components';
import type { IconName } from '@/components';
import type { Tone } from '@/constants/colours';
import { useAgenda } from '../hooks/use-agenda';
import type { EventStage, PollStage } from '../services/stages';

interface FactProps {
  icon: IconName;
  tone?: Tone;
  children?: string | null | false;
}

/** A line with an icon. Draws nothing without text. */
export function Fact({ icon, tone = 'muted', children }: FactProps): ReactElement | null {
  if (!children) return null;
  return (
    <Row align="flex-start">
      <Icon name={icon} tone={tone} />
      <Text variant="label" tone={tone} fill>
        {children}
      </Text>
    </Row>
  );
}

/** Names another of the user's events at about that time, unless they have declined it. */
export function Clash({
  startsAt,
  durationMin,
  except,
}: {
  startsAt: string;
  durationMin?: number;
  except?: string;
}): ReactElement {
  const { t } = useTranslation();
  const other = useAgenda()?.events.find(
    (event) =>
      event.id !== except &&
      event.myReply !== 'no' &&
      spansOverlap(spanOf(event.startsAt, event.durationMin), spanOf(startsAt, durationMin)),
  );
  return (
    <Fact icon="warning-amber" tone="accent">
      {other && t('schedule.clash', { title: other.title, group: other.groupName })}
    </Fact>
  );
}

const STAGE_TONES = {
  open: 'primary',
  closed: 'accent',
  picked: 'success',
  passed: 'muted',
  upcoming: 'primary',
  started: 'success',
  over: 'muted',
  cancelled: 'error',
} as const;

export function PollStageChip({ stage }: { stage: PollStage }): ReactElement {
  const { t } = useTranslation();
  return <Chip tone={STAGE_TONES[stage]} label={t(`schedule.poll.stages.${stage}`)} />;
}

export function EventStageChip({ stage }: { stage: EventStage }): ReactElement {
  const { t } = useTranslation();
  return <Chip tone={STAGE_TONES[stage]} label={t(`schedule.event.stages.${stage}`)} />;
}
