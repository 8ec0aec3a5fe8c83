import { SETTLED_PLAYS } from '@tracker/rules';
import type { Odds, PlayerTag } from '@tracker/rules';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { formatChance, formatWholeChance } from '@/i18n/format';
import { Avatar } from './Avatar';
import { Chip } from './Chip';
import { Column, Row } from './Layout';
import { ListRow } from './ListRow';
import { Hint } from './Notice';
import { Text } from './Text';

const LOOKS = {
  favourite: { icon: 'star', tone: 'primary' },
  even: { icon: 'balance', tone: 'muted' },
  underdog: { icon: 'pets', tone: 'accent' },
} as const;

interface LabelProps extends Odds {
  /** At a table of three or more, the chance is not the one that the label comes from. */
  players?: number;
  isRight?: boolean;
}

/** The one way in which the label is shown. The chance drops under it where there is no room beside it. */
export function OddsLabel({ label, winChance, players = 2, isRight }: LabelProps): ReactElement {
  const { t } = useTranslation();
  const isPair = players === 2;
  const words = {
    label: t(`common.labels.${label}`),
    chance: (isPair ? formatChance : formatWholeChance)(winChance),
  };
  return (
    <Row
      wrap
      accessible
      role="img"
      aria-label={t('common.spokenOdds', words)}
      gap="tight"
      justify={isRight ? 'flex-end' : 'flex-start'}
      style={{ maxWidth: '100%' }}
    >
      <Chip {...LOOKS[label]} label={words.label} />
      <Text variant="chip">{isPair ? words.chance : t('common.toWin', words)}</Text>
    </Row>
  );
}

export function EarlyDays({ plays }: { plays: number }): ReactElement {
  const { t } = useTranslation();
  return <Hint>{plays < SETTLED_PLAYS && t('common.earlyDays', { count: plays })}</Hint>;
}

interface ListProps<Seat> {
  seats: readonly Seat[];
  /** In place of the avatar. */
  renderLeading?: (seat: Seat) => ReactNode;
}

export function OddsList<Seat extends PlayerTag & Odds & { plays: number }>({
  seats,
  renderLeading,
}: ListProps<Seat>): ReactElement {
  return (
    <Column gap="tight">
      {seats.map((seat) => (
        <ListRow
          key={seat.playerId}
          title={seat.name}
          leading={renderLeading?.(seat) ?? <Avatar name={seat.name} avatarUrl={seat.avatarUrl} />}
        >
          <OddsLabel label={seat.label} winChance={seat.winChance} players={seats.length} />
          <EarlyDays plays={seat.plays} />
        </ListRow>
      ))}
    </Column>
  );
}

export function likeliestFirst<Seat extends Odds>(seats: readonly Seat[]): Seat[] {
  return [...seats].sort((a, b) => b.winChance - a.winChance);
}
