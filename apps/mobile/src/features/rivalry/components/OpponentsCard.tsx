import { nemesisAndFavourite } from '@tracker/rules';
import type { Rivalry } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Card, Divider, Hint, ListRow, OddsLabel, ShortList } from '@/components';
import { useOpenRivalry } from './RivalryCard';

/** One player's head-to-head records. That player is A in each. */
export function OpponentsCard({ rivals }: { rivals: Rivalry[] }): ReactElement {
  const { t } = useTranslation();
  const open = useOpenRivalry();
  const extremes = nemesisAndFavourite(rivals);
  const rowOf = ({
    playerAId,
    playerBId,
    playerB,
    winsA,
    winsB,
    shared,
  }: Rivalry): Parameters<typeof ListRow>[0] => ({
    title: playerB.name,
    detail: t('rivalry.record', { winsA, winsB, count: shared }),
    leading: <Avatar name={playerB.name} avatarUrl={playerB.avatarUrl} />,
    onPress: () => open(playerAId, playerBId),
  });
  return (
    <Card testID="rivals" icon="sports-kabaddi" title={t('rivalry.rivals')} gap="row">
      {(['nemesis', 'favourite'] as const).map((kind) => {
        const rival = extremes[kind];
        return (
          rival && (
            <ListRow key={kind} {...rowOf(rival)} title={t(`rivalry.extremes.${kind}`, rival.playerB)} />
          )
        );
      })}
      {(extremes.nemesis ?? extremes.favourite) && <Divider />}
      <Hint>{t('rivalry.rivalsNote', { name: rivals[0]?.playerA.name })}</Hint>
      <ShortList items={rivals}>
        {(rival) => (
          <ListRow key={rival.playerBId} {...rowOf(rival)}>
            <OddsLabel label={rival.labelA} winChance={rival.chanceA} />
            <Hint>{rival.isEarlyDays && t('rivalry.earlyDaysShort')}</Hint>
          </ListRow>
        )}
      </ShortList>
    </Card>
  );
}
