import { playersIn } from '@tracker/rules';
import type { TournamentDetail, TournamentMatch } from '@tracker/rules';
import { t } from 'i18next';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Column, Hint, Icon, Row, Tappable, Text } from '@/components';
import { radius, space } from '@/constants/theme';
import { colouredStyles } from '@/services/colours';
import { formatNumber } from '@/i18n/format';
import { nameIn, outcomeText } from '../services/labels';

export interface MatchesProps {
  tournament: TournamentDetail;
  onOpen: (matchId: string) => void;
}

function Side({
  name,
  score,
  hasWon,
}: {
  name: string;
  score?: number | null;
  hasWon?: boolean;
}): ReactElement {
  const styles = useStyles();
  return (
    <Row gap="tight">
      <Text variant={hasWon ? 'strong' : 'body'} tone={hasWon ? 'success' : 'text'} numberOfLines={1} fill>
        {name}
      </Text>
      {hasWon && <Icon name="check-circle" tone="success" size={16} />}
      {typeof score === 'number' && (
        <Text variant="label" style={styles.score}>
          {formatNumber(score)}
        </Text>
      )}
    </Row>
  );
}

/** A place in a bracket that holds no match to play: a bye, or one that waits for its players. */
export function OpenSlot({ names, missing }: { names: string[]; missing: string }): ReactElement {
  const styles = useStyles();
  return (
    <Column gap="tight" style={[styles.tile, styles.open]}>
      {names.map((name, side) => (
        <Text key={side} tone={name ? 'text' : 'muted'} numberOfLines={1}>
          {name || missing}
        </Text>
      ))}
    </Column>
  );
}

/** A button for the match's players and the organiser. */
export function MatchTile({
  tournament,
  match,
  onOpen,
}: MatchesProps & { match: TournamentMatch }): ReactElement {
  const styles = useStyles();
  const { id, playerAId, playerBId, winnerId, isDraw, isForfeit, status, session } = match;
  const [a, b] = [nameIn(tournament, playerAId), nameIn(tournament, playerBId)];
  const isOwn = playersIn(match).some((side) => side === tournament.ownPlayerId);
  const mayEnter = !isForfeit && (tournament.canOrganise || isOwn);
  const isWaiting = mayEnter && status === 'pending';
  const forfeit = isForfeit && t('tournaments.forfeit');
  const spoken = [t('tournaments.versus', { a, b }), outcomeText(tournament, match), forfeit]
    .filter(Boolean)
    .join(', ');
  const content = (
    <Row>
      <Column gap="tight" fill>
        <Side name={a} score={session?.scoreA} hasWon={winnerId === playerAId} />
        <Side name={b} score={session?.scoreB} hasWon={winnerId === playerBId} />
      </Column>
      <Hint>{isDraw ? t('tournaments.draw') : forfeit}</Hint>
      {isWaiting && <Icon name="edit" />}
    </Row>
  );
  return mayEnter ? (
    <Tappable
      aria-label={spoken}
      style={[styles.tile, isWaiting && styles.waiting]}
      onPress={() => onOpen(id)}
    >
      {content}
    </Tappable>
  ) : (
    <View accessible role="group" aria-label={spoken} style={styles.tile}>
      {content}
    </View>
  );
}

const useStyles = colouredStyles(({ palette, tint }) => ({
  tile: {
    paddingHorizontal: space.cards,
    paddingVertical: space.row,
    borderWidth: 1,
    borderColor: palette.hairline,
    borderRadius: radius.control,
    backgroundColor: palette.page,
  },
  waiting: { borderColor: tint('primary', 0.3), backgroundColor: tint('primary', 0.05) },
  open: { borderStyle: 'dashed', backgroundColor: palette.card },
  score: { minWidth: 24, flexShrink: 0, textAlign: 'right' },
}));
