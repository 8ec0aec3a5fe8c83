import { groupsApi } from '@tracker/rules';
import type { Player } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Button, Card, Confirmation, Dialog, Hint, ListRow, Notice, ShortList } from '@/components';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { useAction } from '@/services/use-action';

function MemberDialog({ member, onClose }: { member: Player; onClose: () => void }): ReactElement {
  const { t } = useTranslation();
  const group = useGroup();
  const [isRemoving, setIsRemoving] = useState(false);
  const ids = { groupId: group.id, userId: member.userId ?? '' };
  const role = member.role === 'admin' ? 'member' : 'admin';
  const changeRole = useAction(async () => {
    await call(groupsApi.setRole, { ...ids, body: { role } });
    onClose();
  });

  if (isRemoving) {
    return (
      <Dialog title={t('settings.removeTitle', { name: member.name })} onClose={onClose}>
        <Confirmation
          danger
          message={t('settings.removeMessage')}
          confirmLabel={t('settings.remove')}
          onConfirm={() => call(groupsApi.removeMember, ids)}
          onClose={onClose}
        />
      </Dialog>
    );
  }
  return (
    <Dialog title={member.name} onClose={onClose}>
      <Hint>{t('settings.adminHint')}</Hint>
      <Notice tone="error">{changeRole.problem}</Notice>
      <Button
        look="tinted"
        label={t(`settings.make.${role}`)}
        busy={changeRole.isBusy}
        onPress={() => changeRole.run()}
      />
      {member.id !== group.playerId && (
        <Button look="caution" label={t('settings.removeFromGroup')} onPress={() => setIsRemoving(true)} />
      )}
    </Dialog>
  );
}

export function MembersCard({ members }: { members: Player[] }): ReactElement {
  const { t } = useTranslation();
  const group = useGroup();
  const [openId, setOpenId] = useState<string>();
  const opened = members.find(({ id }) => id === openId);
  return (
    <Card icon="groups" title={t('groups.members', { count: members.length })} gap="tight">
      <ShortList items={members}>
        {({ id, name, avatarUrl, role }) => (
          <ListRow
            key={id}
            title={id === group.playerId ? t('settings.you', { name }) : name}
            detail={role && t(`settings.roles.${role}`)}
            leading={<Avatar name={name} avatarUrl={avatarUrl} />}
            onPress={group.role === 'admin' ? () => setOpenId(id) : undefined}
          />
        )}
      </ShortList>
      {opened && <MemberDialog member={opened} onClose={() => setOpenId(undefined)} />}
    </Card>
  );
}
