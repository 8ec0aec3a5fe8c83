import type { TournamentDetail, TournamentEntry } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet } from 'react-native';
import { Card, Column, Hint, Row, Text } from '@/components';
import { formatPoints } from '../services/labels';

export function StandingsCard({ tournament }: { tournament: TournamentDetail }): ReactElement {
  const { t } = useTranslation();
  const { entries, format, ownPlayerId } = tournament;
  const hasBuchholz = format === 'swiss';
  function recordOf({ wins, draws, losses, points }: TournamentEntry): string {
    const record = t('tournaments.record', { wins, draws, losses });
    const hasByePoint = points > wins + draws / 2;
    return hasByePoint ? t('tournaments.withBye', { record }) : record;
  }
  return (
    <Card icon="leaderboard" title={t('tournaments.standings')} gap="row">
      <Column role="table" aria-label={t('tournaments.standings')}>
        <Row role="row" gap="tight">
          <Text role="columnheader" variant="chip" tone="muted" style={styles.place}>
            #
          </Text>
          <Text role="columnheader" variant="chip" tone="muted" fill>
            {t('tournaments.player')}
          </Text>
          <Text role="columnheader" variant="chip" tone="muted" style={styles.figure}>
            {t('tournaments.points')}
          </Text>
          {hasBuchholz && (
            <Text role="columnheader" variant="chip" tone="muted" style={styles.figure}>
              {t('tournaments.buchholz')}
            </Text>
          )}
        </Row>
        {entries.map((entry) => (
          <Row key={entry.playerId} role="row" gap="tight">
            <Text role="cell" variant="label" tone="muted" style={styles.place}>
              {entry.place}
            </Text>
            <Column role="cell" gap="none" fill>
              <Text variant="strong" tone={entry.playerId === ownPlayerId ? 'primary' : 'text'}>
                {entry.name}
              </Text>
              <Hint>{recordOf(entry)}</Hint>
              <Hint>
                {entry.pointsAmongTied !== null &&
                  t('tournaments.amongTied', { points: formatPoints(entry.pointsAmongTied) })}
              </Hint>
              <Hint>{entry.hasLeft && t('tournaments.hasLeft')}</Hint>
            </Column>
            <Text role="cell" variant="heading" style={styles.figure}>
              {formatPoints(entry.points)}
            </Text>
            {hasBuchholz && (
              <Text role="cell" tone="muted" style={styles.figure}>
                {formatPoints(entry.tiebreak)}
              </Text>
            )}
          </Row>
        ))}
      </Column>
      <Hint>{hasBuchholz && t('tournaments.buchholzHint')}</Hint>
    </Card>
  );
}

const styles = StyleSheet.create({
  place: { minWidth: 22, flexShrink: 0 },
  figure: { minWidth: 54, flexShrink: 0, textAlign: 'right' },
});
