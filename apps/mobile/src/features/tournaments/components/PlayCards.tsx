import { playersIn } from '@tracker/rules';
import type { TournamentDetail } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Card, ListRow } from '@/components';
import { roundName } from '../services/labels';
import { Bracket } from './Bracket';
import { MatchTile } from './MatchTile';
import { ResultDialog } from './ResultDialog';
import { Rounds } from './Rounds';
import { StandingsCard } from './StandingsCard';
import { WithdrawButton } from './WithdrawButton';

/** A tournament that has started. */
export function PlayCards({ tournament }: { tournament: TournamentDetail }): ReactElement {
  const { t } = useTranslation();
  const { entries, matches, format, ownPlayerId } = tournament;
  const [openId, setOpenId] = useState<string>();
  const shared = { tournament, onOpen: setOpenId };
  const open = matches.find(({ id }) => id === openId);
  const champions = entries.filter((entry) => entry.isChampion);
  const next = matches.find(
    (match) => match.status === 'pending' && playersIn(match).some((id) => id === ownPlayerId),
  );
  return (
    <>
      {champions.length > 0 && (
        <Card
          tone="trophy"
          icon="emoji-events"
          title={t('tournaments.champion', { count: champions.length })}
          gap="row"
        >
          {champions.map((entry) => (
            <ListRow key={entry.playerId} title={entry.name} leading={<Avatar {...entry} size={44} />} />
          ))}
        </Card>
      )}
      {next && (
        <Card icon="flag" title={t('tournaments.yourMatch', { round: roundName(tournament, next.round) })}>
          <MatchTile {...shared} match={next} />
        </Card>
      )}
      {format === 'single_elim' ? (
        <Bracket {...shared} />
      ) : (
        <>
          <StandingsCard tournament={tournament} />
          <Rounds {...shared} />
        </>
      )}
      {tournament.status === 'running' && <WithdrawButton tournament={tournament} />}
      {open && (
        <ResultDialog
          key={open.id}
          tournament={tournament}
          match={open}
          onClose={() => setOpenId(undefined)}
        />
      )}
    </>
  );
}
