import { groupsApi, sharedPageOf } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Notice } from '@/components';
import { useRead } from '@/services/use-read';
import { useStored } from '@/store';

/** Says what the link that brought a signed-out visitor leads to. Only an invitation's code reveals a name. */
export function WaitingLink(): ReactElement {
  const { t } = useTranslation();
  const link = useStored(({ preferences }) => preferences.pendingLink) ?? '';
  const { data, error } = useRead(
    groupsApi.getInvitation,
    link.startsWith('/join?') ? { query: { code: link } } : null,
    { remember: false },
  );
  if (error?.code === 'code_not_found') return <Notice tone="accent">{t('groups.invitationEnded')}</Notice>;
  const page = sharedPageOf(link);
  const invitation = data
    ? t('auth.invitedTo', { name: data.groupName })
    : link.includes('/join?') && t('auth.invited');
  return <Notice icon="mail-outline">{page ? t(`auth.shared.${page}`) : invitation}</Notice>;
}
