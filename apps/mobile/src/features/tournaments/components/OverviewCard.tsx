import { wasPlayed } from '@tracker/rules';
import type { TournamentDetail } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Hint, IconButton, ListRow, Tile } from '@/components';
import { FormatDialog } from './FormatDialog';
import { TournamentChips } from './TournamentCard';

function matchTotal({ format, entries, matches, rounds }: TournamentDetail): number {
  if (format === 'single_elim') return entries.length - 1;
  const roundsToPair = (rounds ?? 0) - (matches.at(-1)?.round ?? 0);
  const staying = entries.filter((entry) => !entry.hasLeft).length;
  return matches.filter((match) => match.playerBId).length + roundsToPair * Math.floor(staying / 2);
}

export function OverviewCard({ tournament }: { tournament: TournamentDetail }): ReactElement {
  const { t } = useTranslation();
  const { gameName, organiserName, status, rounds, matches, canOrganise } = tournament;
  const [isEditing, setIsEditing] = useState(false);
  const played = matches.filter(wasPlayed).length;
  const total = matchTotal(tournament) - matches.filter((match) => match.isForfeit).length;
  const facts = [
    rounds !== null && t('tournaments.roundCount', { count: rounds }),
    status !== 'draft' && t('tournaments.progress', { played, total }),
  ];
  return (
    <Card gap="row">
      <ListRow
        title={gameName}
        detail={organiserName && t('tournaments.organisedBy', { name: organiserName })}
        leading={<Tile name={gameName} gameId={tournament.gameId} />}
        trailing={
          status === 'draft' &&
          canOrganise && (
            <IconButton
              icon="edit"
              label={t('tournaments.changeFormat')}
              onPress={() => setIsEditing(true)}
            />
          )
        }
      />
      <TournamentChips tournament={tournament} />
      <Hint>{facts.filter(Boolean).join(' · ')}</Hint>
      {isEditing && <FormatDialog tournament={tournament} onClose={() => setIsEditing(false)} />}
    </Card>
  );
}
