import { playersApi } from '@tracker/rules';
import type { Player } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Button, Card, ConfirmDialog, ListRow, ShortList } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';

/** Guests whose history a member took as their own. */
export function ClaimsCard({ players }: { players: Player[] }): ReactElement | null {
  const { t } = useTranslation();
  const { id: groupId, role } = useGroup();
  const claims = players.flatMap(({ name: claimant, claimedGuests }) =>
    claimedGuests.map((guest) => ({ ...guest, claimant })),
  );
  const [undoing, setUndoing] = useState<(typeof claims)[number]>();
  if (claims.length === 0) return null;
  return (
    <Card icon="merge-type" title={t('settings.claims')} gap="row">
      <ShortList items={claims}>
        {(claim) => (
          <ListRow
            key={claim.id}
            title={claim.name}
            detail={t('settings.claimedBy', { name: claim.claimant })}
            leading={<Avatar name={claim.name} />}
            trailing={
              role === 'admin' && (
                <Button
                  look="plain"
                  label={t('common.undo')}
                  aria-label={t('settings.undoNamed', { name: claim.name })}
                  onPress={() => setUndoing(claim)}
                />
              )
            }
          />
        )}
      </ShortList>
      {undoing && (
        <ConfirmDialog
          title={t('settings.undoTitle')}
          message={t('settings.undoMessage', { guest: undoing.name, claimant: undoing.claimant })}
          confirmLabel={t('settings.undoClaim')}
          onConfirm={() => call(playersApi.undoClaim, { groupId, playerId: undoing.id })}
          onClose={() => setUndoing(undefined)}
        />
      )}
    </Card>
  );
}
