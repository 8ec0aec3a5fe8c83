import { playersApi } from '@tracker/rules';
import type { Player } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { newId } from '@/base/new-id';
import { Avatar, Button, Card, ConfirmDialog, Hint, IconButton, ListRow, Row, ShortList } from '@/components';
import { usePlayerChoices } from '@/features/sessions/hooks/use-choices';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { outbox, useOutbox } from '@/services/outbox';
import { showToast } from '@/services/toasts';
import { NameDialog } from './NameDialog';

export function GuestsCard({ guests }: { guests: Player[] }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const waiting = useOutbox(groupId, 'guest').waiting.filter(
    ({ id }) => !guests.some((guest) => guest.id === id),
  );
  const everyone = usePlayerChoices();
  const [deleting, setDeleting] = useState<{ id: string; name: string }>();
  const [editing, setEditing] = useState<{ id: string; name?: string }>();

  async function save({ id, name: oldName }: { id: string; name?: string }, name: string): Promise<void> {
    if (oldName) await call(playersApi.renameGuest, { groupId, playerId: id, body: { name } });
    else await outbox.add({ id, kind: 'guest', groupId, body: { name }, queuedAt: Date.now() });
    showToast({ title: t('settings.guestSaved', { name }) });
  }

  return (
    <Card icon="face" title={t('settings.guests')} gap="row">
      <Hint>{t('settings.guestsHint')}</Hint>
      <ShortList items={guests}>
        {({ id, name, plays }) => (
          <ListRow
            key={id}
            title={name}
            detail={t('common.plays', { count: plays })}
            leading={<Avatar name={name} />}
            trailing={
              <Row gap="none">
                {plays === 0 && (
                  <IconButton
                    icon="delete-outline"
                    tone="muted"
                    label={t('settings.deleteNamed', { name })}
                    onPress={() => setDeleting({ id, name })}
                  />
                )}
                <IconButton
                  icon="edit"
                  label={t('settings.renameNamed', { name })}
                  onPress={() => setEditing({ id, name })}
                />
              </Row>
            }
          />
        )}
      </ShortList>
      {waiting.map(({ id, body: { name } }) => (
        <ListRow key={id} title={name} detail={t('sessions.waiting')} leading={<Avatar name={name} />} />
      ))}
      <Button
        look="tinted"
        icon="person-add"
        label={t('settings.addGuest')}
        onPress={() => setEditing({ id: newId() })}
      />
      {deleting && (
        <ConfirmDialog
          danger
          title={t('settings.deleteTitle', deleting)}
          message={t('settings.deleteGuestMessage')}
          confirmLabel={t('common.delete')}
          onConfirm={() => call(playersApi.deleteGuest, { groupId, playerId: deleting.id })}
          onClose={() => setDeleting(undefined)}
        />
      )}
      {editing && (
        <NameDialog
          title={t(editing.name ? 'settings.renameGuest' : 'settings.addGuest')}
          label={t('settings.guestName')}
          name={editing.name}
          schema={playersApi.renameGuest.body}
          existing={editing.name ? [] : everyone}
          onSave={({ name }) => save(editing, name)}
          onClose={() => setEditing(undefined)}
        />
      )}
    </Card>
  );
}
