import { groupsApi, tournamentsApi } from '@tracker/rules';
import type { TournamentDetail } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button } from '@/components';
import { PlayerPicker } from '@/features/sessions/components/PlayerPicker';
import { call } from '@/services/call';
import { GroupContext } from '@/services/current-group';
import { outbox } from '@/services/outbox';
import { showProblem } from '@/services/toasts';
import { useRead } from '@/services/use-read';

/** For the organiser, who unlike some entrants can read the group. */
export function AddEntries({ tournament }: { tournament: TournamentDetail }): ReactElement {
  const { t } = useTranslation();
  const { id: tournamentId, groupId, entries } = tournament;
  const group = useRead(groupsApi.getGroup, { groupId }).data;
  const [isOpen, setIsOpen] = useState(false);
  const enteredIds = entries.map((entry) => entry.playerId);
  // Not an action, which would ignore the next name tapped while this one is on its way.
  function toggle({ id }: { id: string }): void {
    const endpoint = enteredIds.includes(id) ? tournamentsApi.removeEntry : tournamentsApi.addEntry;
    outbox
      .storedId(id)
      .then((playerId) => call(endpoint, { tournamentId, playerId }))
      .catch((error: unknown) => {
        setIsOpen(false);
        showProblem(error);
      });
  }
  return (
    <>
      <Button look="tinted" icon="add" label={t('tournaments.addPlayers')} onPress={() => setIsOpen(true)} />
      {isOpen && group && (
        <GroupContext value={group}>
          <PlayerPicker
            canAddGuests
            pickedIds={enteredIds}
            onToggle={toggle}
            onClose={() => setIsOpen(false)}
          />
        </GroupContext>
      )}
    </>
  );
}
