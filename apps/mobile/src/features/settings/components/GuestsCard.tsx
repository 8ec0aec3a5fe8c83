import { playersApi } from '@tracker/rules';
import type { Player } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Button, Card, Hint, IconButton, ListRow, ShortList } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { newId } from '@/services/new-id';
import { outbox, useOutbox } from '@/services/outbox';
import { showToast } from '@/services/toasts';
import { NameDialog } from './NameDialog';

export function GuestsCard({ guests }: { guests: Player[] }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const waiting = useOutbox(groupId, 'guest').waiting.filter(
    ({ id }) => !guests.some((guest) => guest.id === id),
  );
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
              <IconButton
                icon="edit"
                label={t('settings.renameNamed', { name })}
                onPress={() => setEditing({ id, name })}
              />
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
      {editing && (
        <NameDialog
          title={t(editing.name ? 'settings.renameGuest' : 'settings.addGuest')}
          label={t('settings.guestName')}
          name={editing.name}
          schema={playersApi.renameGuest.body}
          onSave={({ name }) => save(editing, name)}
          onClose={() => setEditing(undefined)}
        />
      )}
    </Card>
  );
}
