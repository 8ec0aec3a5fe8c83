import { groupsApi, tournamentsApi } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListHeading } from '@/components';
import { useRead } from '@/services/use-read';
import { TournamentCard } from './TournamentCard';

const MOST_SHOWN = 3;

/** The user's latest tournaments in groups that they are not in, which no group's tab would show them. */
export function OutsideTournaments(): ReactElement | null {
  const { t } = useTranslation();
  const groups = useRead(groupsApi.listGroups, {}).data?.items;
  const entered = useRead(tournamentsApi.listEnteredTournaments, {}).data?.items;
  const outside = entered?.filter(({ groupId }) => groups?.every((group) => group.id !== groupId));
  if (!outside?.length) return null;
  return (
    <>
      <ListHeading>{t('tournaments.yours')}</ListHeading>
      {outside.slice(0, MOST_SHOWN).map((tournament) => (
        <TournamentCard key={tournament.id} tournament={tournament} />
      ))}
    </>
  );
}
