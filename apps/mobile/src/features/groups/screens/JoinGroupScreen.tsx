import { groupsApi, pathTo } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Notice } from '@/components';
import { useRead } from '@/services/use-read';
import { JoinForm } from '../components/JoinForm';

/** An invite link fills in the code. Joining still takes a tap, since it shows the user to the group. */
export function JoinGroupScreen(): ReactElement {
  const { t } = useTranslation();
  const { code } = useLocalSearchParams<{ code?: string }>();
  const { data, error } = useRead(groupsApi.getInvitation, code ? { query: { code } } : null, {
    remember: false,
  });
  return (
    <JoinForm
      code={code}
      heading={data ? t('groups.invitedTo', { name: data.groupName }) : t('groups.yourInvitation')}
      onJoined={({ id: groupId, isNewMember }) =>
        router.replace(pathTo(isNewMember ? 'arrive' : 'sessions', { groupId }))
      }
    >
      <Notice tone="accent">{error?.code === 'code_not_found' && t('groups.invitationEnded')}</Notice>
    </JoinForm>
  );
}
