import { pathTo } from '@tracker/rules';
import type { TournamentSummary } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Chip, ListRow, Row, Tile } from '@/components';

const STATUS_TONES = { draft: 'accent', running: 'success', finished: 'muted' } as const;

export function TournamentChips({ tournament }: { tournament: TournamentSummary }): ReactElement {
  const { t } = useTranslation();
  const { status, format } = tournament;
  return (
    <Row wrap gap="tight">
      <Chip tone={STATUS_TONES[status]} label={t(`tournaments.statuses.${status}`)} />
      <Chip label={t(`tournaments.formats.${format}`)} />
    </Row>
  );
}

export function TournamentCard({ tournament }: { tournament: TournamentSummary }): ReactElement {
  const { t } = useTranslation();
  const { id, name, gameName, entryCount } = tournament;
  return (
    <Card gap="row" onPress={() => router.push(pathTo('tournament', { tournamentId: id }))}>
      <ListRow
        title={name}
        detail={`${gameName} · ${t('tournaments.playerCount', { count: entryCount })}`}
        leading={<Tile name={gameName} gameId={tournament.gameId} />}
      />
      <TournamentChips tournament={tournament} />
    </Card>
  );
}
