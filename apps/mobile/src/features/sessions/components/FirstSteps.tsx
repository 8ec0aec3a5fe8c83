import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, EmptyState, Icon, ListRow } from '@/components';
import type { IconName } from '@/components';
import { useGroup } from '@/services/current-group';
import { useInvite } from '@/services/use-invite';

/** What a group with no sessions can do. */
export function FirstSteps(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId, role } = useGroup();
  const invite = useInvite();
  const step = (name: 'log' | 'invite' | 'import', icon: IconName, onPress: () => void): ReactElement => (
    <ListRow
      title={t(`sessions.firstSteps.${name}`)}
      detail={t(`sessions.firstSteps.${name}Hint`)}
      leading={<Icon name={icon} size={24} />}
      onPress={onPress}
    />
  );

  return (
    <>
      <EmptyState message={t('sessions.empty')} />
      <Card>
        {step('log', 'casino', () => router.push(pathTo('log', { groupId })))}
        {step('invite', 'person-add', invite)}
        {role === 'admin' && step('import', 'upload-file', () => router.push(pathTo('import', { groupId })))}
      </Card>
    </>
  );
}
