import { pathTo, playersApi } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Icon, ListRow } from '@/components';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';

/** An admin's way to merging, which says when there seems to be something to merge. */
export function TwinsCard(): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { players = [], games = [] } = useRead(playersApi.listTwins, { groupId }).data ?? {};
  const count = players.length + games.length;
  return (
    <Card tone={count > 0 ? 'primary' : undefined}>
      <ListRow
        title={t('merging.title')}
        detail={count > 0 ? t('merging.likelyCount', { count }) : t('merging.hint')}
        leading={<Icon name="merge-type" size={22} />}
        onPress={() =>
          router.push(
            pathTo('merge', { groupId }, { kind: games.length > players.length ? 'games' : 'players' }),
          )
        }
      />
    </Card>
  );
}
