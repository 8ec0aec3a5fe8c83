import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Hint, IconButton, Row } from '@/components';
import { nameIn, roundName } from '../services/labels';
import { MatchTile } from './MatchTile';
import type { MatchesProps } from './MatchTile';

/** With more, one round shows at a time: a Round Robin of 32 has 496 matches. */
const MOST_MATCHES_AT_ONCE = 48;

function RoundCard({
  round,
  aside,
  ...props
}: MatchesProps & { round: number; aside?: ReactElement }): ReactElement {
  const { t } = useTranslation();
  const { tournament } = props;
  return (
    <Card title={roundName(tournament, round)} aside={aside} gap="row" testID={`round-${round}`}>
      {tournament.matches
        .filter((match) => match.round === round)
        .map((match) =>
          match.playerBId ? (
            <MatchTile key={match.id} {...props} match={match} />
          ) : (
            <Hint key={match.id}>
              {t('tournaments.byeFor', { name: nameIn(tournament, match.playerAId) })}
            </Hint>
          ),
        )}
    </Card>
  );
}

export function Rounds(props: MatchesProps): ReactElement {
  const { t } = useTranslation();
  const { matches, format } = props.tournament;
  const [chosen, setChosen] = useState<number>();
  const paired = [...new Set(matches.map((match) => match.round))];
  if (matches.length <= MOST_MATCHES_AT_ONCE) {
    // Only a Swiss's latest round is ever open, so it goes first.
    if (format === 'swiss') paired.reverse();
    return (
      <>
        {paired.map((round) => (
          <RoundCard key={round} {...props} round={round} />
        ))}
      </>
    );
  }
  const current = matches.find((match) => match.status === 'pending')?.round;
  const round = Math.min(chosen ?? current ?? paired.length, paired.length);
  const stepper = (
    <Row gap="none">
      <IconButton
        repeats
        icon="chevron-left"
        label={t('tournaments.previousRound')}
        disabled={round === 1}
        onPress={() => setChosen(round - 1)}
      />
      <IconButton
        repeats
        icon="chevron-right"
        label={t('tournaments.nextRound')}
        disabled={round === paired.length}
        onPress={() => setChosen(round + 1)}
      />
    </Row>
  );
  return <RoundCard {...props} round={round} aside={stepper} />;
}
