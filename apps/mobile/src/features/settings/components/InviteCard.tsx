import { groupsApi } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, ConfirmDialog, Row, Text } from '@/components';
import { space } from '@/constants/theme';
import { useInvite } from '@/services/use-invite';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';

export function InviteCard(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId, inviteCode, role } = useGroup();
  const invite = useInvite();
  const [isReplacing, setIsReplacing] = useState(false);
  return (
    <Card icon="vpn-key" title={t('groups.code')}>
      <Text variant="display" tone="primary" align="center" selectable style={{ letterSpacing: space.tight }}>
        {inviteCode}
      </Text>
      <Row align="stretch">
        <Button fill icon="share" label={t('common.share')} onPress={invite} />
        {role === 'admin' && (
          <Button fill look="tinted" label={t('settings.newCode')} onPress={() => setIsReplacing(true)} />
        )}
      </Row>
      {isReplacing && (
        <ConfirmDialog
          title={t('settings.newCodeTitle')}
          message={t('settings.newCodeMessage', { code: inviteCode })}
          confirmLabel={t('settings.replaceCode')}
          onConfirm={() => call(groupsApi.regenerateInviteCode, { groupId })}
          onClose={() => setIsReplacing(false)}
        />
      )}
    </Card>
  );
}
