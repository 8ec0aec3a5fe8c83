import { MIN_ENTRIES, tournamentsApi } from '@tracker/rules';
import type { TournamentDetail } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ConfirmDialog, Hint, Notice, Row } from '@/components';
import { call } from '@/services/call';
import { useAction } from '@/services/use-action';
import { RematchNotice } from './FormatPicker';

export function DraftActions({ tournament }: { tournament: TournamentDetail }): ReactElement {
  const { t } = useTranslation();
  const { id: tournamentId, inviteCode: code, entryCount, ownPlayerId, canOrganise } = tournament;
  const [isConfirming, setIsConfirming] = useState(false);
  const join = useAction(() => call(tournamentsApi.joinTournament, { body: { code } }));
  const missing = MIN_ENTRIES - entryCount;
  return (
    <>
      <Notice tone="error">{join.problem}</Notice>
      <Hint>
        {missing > 0
          ? t('tournaments.playersMissing', { count: missing })
          : !canOrganise && t('tournaments.waitingForStart')}
      </Hint>
      <Row align="stretch">
        {!ownPlayerId && (
          <Button
            fill={!canOrganise}
            look="accent"
            icon="login"
            label={t('tournaments.joinButton')}
            busy={join.isBusy}
            onPress={() => join.run()}
          />
        )}
        {canOrganise && (
          <Button
            fill
            label={t('tournaments.start')}
            disabled={missing > 0}
            onPress={() => setIsConfirming(true)}
          />
        )}
      </Row>
      {isConfirming && (
        <ConfirmDialog
          title={t('tournaments.startTitle', { count: entryCount })}
          message={t('tournaments.startMessage')}
          confirmLabel={t('tournaments.startButton')}
          onConfirm={() => call(tournamentsApi.startTournament, { tournamentId })}
          onClose={() => setIsConfirming(false)}
        >
          <RematchNotice rounds={tournament.rounds} playerCount={entryCount} />
        </ConfirmDialog>
      )}
    </>
  );
}
