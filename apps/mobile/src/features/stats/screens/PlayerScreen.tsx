import { pathTo, statsApi } from '@tracker/rules';
import type { PlayerStats } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, EmptyState, Hint, Loaded, Row, Screen } from '@/components';
import { ClaimDialog } from '@/features/claims/components/ClaimDialog';
import { CountingButton } from '@/features/counting/components/CountingButton';
import { PeriodPill } from '@/features/periods/components/PeriodPill';
import { usePeriod } from '@/features/periods/hooks/use-period';
import { OpponentsCard } from '@/features/rivalry/components/OpponentsCard';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { AchievementRows } from '../components/AchievementRows';
import { ComparisonCard } from '../components/ComparisonCard';
import { FormCard } from '../components/FormCard';
import { GamesCard } from '../components/GamesCard';
import { ProfileCard } from '../components/ProfileCard';
import { RecordsCard } from '../components/RecordsCard';

function PlayerCards({ stats }: { stats: PlayerStats }): ReactElement {
  const { t } = useTranslation();
  const group = useGroup();
  const [guest, setGuest] = useState<{ id: string; name: string } | null>(null);
  const { period } = usePeriod();
  const { playerId, name } = stats;
  return (
    <>
      <ProfileCard stats={stats} />
      <Hint>{period && t('stats.periods.ownRatings')}</Hint>
      {stats.plays === 0 ? (
        <EmptyState message={t(period ? 'stats.periods.empty' : 'stats.nothingYet')} />
      ) : (
        <>
          <FormCard stats={stats} />
          {stats.rivals.length > 0 && <OpponentsCard rivals={stats.rivals} />}
          <RecordsCard stats={stats} />
          <GamesCard stats={stats} />
          <ComparisonCard stats={stats} />
        </>
      )}
      <Card icon="emoji-events" title={t('stats.achievementsTitle')} gap="row">
        <AchievementRows brief stats={stats} />
        <Button
          look="plain"
          label={t('stats.catalogue')}
          onPress={() => router.push(pathTo('achievements', { groupId: group.id, playerId }))}
        />
      </Card>
      {stats.isClaimable && (
        <Button
          look="tinted"
          icon="how-to-reg"
          label={t('claims.thisIsMe')}
          onPress={() => setGuest({ id: playerId, name })}
        />
      )}
      {guest && (
        <ClaimDialog
          guest={guest}
          onClaimed={() => router.setParams({ playerId: group.playerId })}
          onClose={() => setGuest(null)}
        />
      )}
    </>
  );
}

export function PlayerScreen(): ReactElement {
  const { t } = useTranslation();
  const { playerId } = useLocalSearchParams<{ playerId: string }>();
  const read = useRead(statsApi.getPlayerStats, {
    groupId: useGroup().id,
    playerId,
    query: usePeriod().bounds,
  });
  return (
    <Screen refreshes title={read.data?.name ?? t('stats.playerStats')} actions={<CountingButton />}>
      <Row>
        <PeriodPill />
      </Row>
      <Loaded read={read}>{(stats) => <PlayerCards stats={stats} />}</Loaded>
    </Screen>
  );
}
