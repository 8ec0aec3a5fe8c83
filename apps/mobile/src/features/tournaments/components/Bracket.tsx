import type { TournamentMatch } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Card, Column, Text } from '@/components';
import { space } from '@/constants/theme';
import { colouredStyles } from '@/services/colours';
import { nameIn, roundName } from '../services/labels';
import { MatchTile, OpenSlot } from './MatchTile';
import type { MatchesProps } from './MatchTile';

const TILE_WIDTH = 184;
const LINE = { position: 'absolute', width: space.cards } as const;

function Slot({ round, slot, ...props }: MatchesProps & { round: number; slot: number }): ReactElement {
  const { t } = useTranslation();
  const { tournament } = props;
  const matchAt = (inRound: number, inSlot: number): TournamentMatch | undefined =>
    tournament.matches.find((match) => match.round === inRound && match.slot === inSlot);
  const match = matchAt(round, slot);
  if (match?.playerBId) return <MatchTile {...props} match={match} />;
  if (match)
    return <OpenSlot names={[nameIn(tournament, match.playerAId), '']} missing={t('tournaments.bye')} />;
  const through = [2 * slot, 2 * slot + 1].map((feeder) => matchAt(round - 1, feeder)?.winnerId ?? null);
  return (
    <OpenSlot names={through.map((id) => nameIn(tournament, id))} missing={t('tournaments.undecided')} />
  );
}

/** The lines from a match's two feeders. */
function Fork(): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.lines}>
      <View style={[styles.fork, styles.ink]} />
      <View style={[styles.stem, styles.ink]} />
    </View>
  );
}

/** Every column is as tall as the first and shares its height equally, which centres a match between its feeders. */
export function Bracket(props: MatchesProps): ReactElement {
  const styles = useStyles();
  const { t } = useTranslation();
  const rounds = props.tournament.rounds ?? 0;
  return (
    <Card icon="account-tree" title={t('tournaments.bracket')}>
      <ScrollView
        horizontal
        tabIndex={0}
        testID="bracket"
        style={styles.bleed}
        contentContainerStyle={styles.columns}
      >
        {Array.from({ length: rounds }, (_, index) => index + 1).map((round) => (
          <Column key={round} gap="tight">
            <Text variant="label" tone="muted" align="center" role="heading" aria-level={3}>
              {roundName(props.tournament, round)}
            </Text>
            <View style={styles.slots}>
              {Array.from({ length: 2 ** (rounds - round) }, (_, slot) => (
                <View key={slot} style={styles.slot}>
                  {round > 1 && <Fork />}
                  <View style={styles.tile}>
                    <Slot {...props} round={round} slot={slot} />
                  </View>
                </View>
              ))}
            </View>
          </Column>
        ))}
      </ScrollView>
    </Card>
  );
}

const useStyles = colouredStyles(({ tint }) => ({
  bleed: { marginHorizontal: -space.page },
  columns: { paddingHorizontal: space.page },
  slots: { flexGrow: 1 },
  slot: { flexGrow: 1, flexDirection: 'row', alignItems: 'center' },
  tile: { width: TILE_WIDTH, paddingVertical: space.tight },
  lines: { width: 2 * LINE.width, alignSelf: 'stretch' },
  fork: { ...LINE, top: '25%', bottom: '25%', borderTopWidth: 1, borderRightWidth: 1, borderBottomWidth: 1 },
  ink: { borderColor: tint('muted', 0.4) },
  stem: { ...LINE, top: '50%', right: 0, borderTopWidth: 1 },
}));
