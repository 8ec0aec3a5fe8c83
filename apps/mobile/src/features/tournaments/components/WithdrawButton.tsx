import { tournamentsApi } from '@tracker/rules';
import type { TournamentDetail } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ConfirmDialog, Pill, Row } from '@/components';
import { toastAchievements } from '@/services/achievements';
import { call } from '@/services/call';

/** A player takes themselves out of a running tournament, and its organiser anyone. */
export function WithdrawButton({ tournament }: { tournament: TournamentDetail }): ReactElement | null {
  const { t } = useTranslation();
  const { id: tournamentId, entries, format, canOrganise, ownPlayerId } = tournament;
  const [isAsking, setIsAsking] = useState(false);
  const [pickedId, setPickedId] = useState<string>();
  const stillIn = entries.filter(
    (entry) => !entry.hasLeft && (format !== 'single_elim' || entry.losses === 0),
  );
  const leaver = stillIn.find(({ playerId }) => playerId === (canOrganise ? pickedId : ownPlayerId));
  if (!canOrganise && !leaver) return null;

  const who = canOrganise ? 'other' : 'self';
  return (
    <>
      <Button
        look="caution"
        icon="logout"
        label={t(`tournaments.withdraw.${who}`)}
        onPress={() => setIsAsking(true)}
      />
      {isAsking && (
        <ConfirmDialog
          danger
          title={t(`tournaments.withdraw.${who}`)}
          message={t(`tournaments.withdrawMessage.${who}`)}
          confirmLabel={t('tournaments.withdrawConfirm')}
          disabled={!leaver}
          onConfirm={() =>
            leaver &&
            call(tournamentsApi.withdrawEntry, { tournamentId, playerId: leaver.playerId }).then(
              toastAchievements,
            )
          }
          onClose={() => setIsAsking(false)}
        >
          {canOrganise && (
            <Row wrap role="radiogroup" aria-label={t('tournaments.player')}>
              {stillIn.map(({ playerId, name }) => (
                <Pill
                  key={playerId}
                  label={name}
                  selected={playerId === pickedId}
                  onPress={() => setPickedId(playerId)}
                />
              ))}
            </Row>
          )}
        </ConfirmDialog>
      )}
    </>
  );
}
