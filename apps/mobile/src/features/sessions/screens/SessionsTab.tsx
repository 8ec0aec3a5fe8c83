import { pathTo } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import { useMemo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSignal } from '@/base/signal';
import {
  Button,
  Column,
  EmptyState,
  Fab,
  FilterPill,
  List,
  ListHeading,
  Loaded,
  Loading,
  Page,
  PillRow,
  Text,
} from '@/components';
import { space } from '@/constants/theme';
import { PeriodPill } from '@/features/periods/components/PeriodPill';
import { usePeriod, usePlayedMonths } from '@/features/periods/hooks/use-period';
import { isMonth } from '@/features/periods/services/periods';
import { formatDay, formatMonth } from '@/i18n/format';
import { useGroup } from '@/services/current-group';
import { deviceZone } from '@/services/device-zone';
import { FirstSteps } from '../components/FirstSteps';
import { GameFilter } from '../components/GameFilter';
import { LastSessionBanner } from '../components/LastSessionBanner';
import { RefusedItems } from '../components/RefusedItems';
import { SavedSummary } from '../components/SavedSummary';
import { SessionStrip } from '../components/SessionCard';
import { usePlayerChoices } from '../hooks/use-choices';
import { useSessions } from '../hooks/use-sessions';
import type { ListedSession } from '../hooks/use-sessions';
import { byNight } from '../services/by-night';
import type { SessionRow } from '../services/by-night';
import { justSaved } from '../services/celebrate';

function renderRow(row: SessionRow<ListedSession>): ReactElement {
  if ('session' in row)
    return <SessionStrip isUnderNight session={row.session} isFirst={row.isFirst} isLast={row.isLast} />;
  return (
    <Column gap="none" style={{ paddingTop: space.row, paddingBottom: 2 }}>
      {row.startsMonth && <ListHeading>{formatMonth(row.day)}</ListHeading>}
      <Text variant="label" tone="muted" role="heading" aria-level={3}>
        {formatDay(row.day)}
      </Text>
    </Column>
  );
}

function EarlierMonthButton({ month }: { month: string }): ReactElement | null {
  const period = usePlayedMonths()
    .data?.items.filter((played) => played.month < month)
    .pop()?.month;
  return period ? (
    <Button
      look="tinted"
      icon="history"
      label={formatMonth(period)}
      onPress={() => router.setParams({ period })}
    />
  ) : null;
}

export function SessionsTab(): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { gameId, playerId } = useLocalSearchParams<{ gameId?: string; playerId?: string }>();
  const { period, bounds } = usePeriod();
  const sessions = useSessions({ gameId, playerId, ...bounds });
  const rows = useMemo(() => byNight(sessions.data ?? [], deviceZone()), [sessions.data]);
  const players = usePlayerChoices();
  const saved = useSignal(justSaved);
  const isFiltered = (gameId ?? playerId ?? period) !== undefined;
  const [last] = sessions.data ?? [];

  const header = (
    <>
      <RefusedItems canFix inGroup={(id) => id === groupId} />
      {saved?.groupId === groupId && <SavedSummary saved={saved.saved} at={saved.at} />}
      {last && !isFiltered && <LastSessionBanner session={last} />}
      {(isFiltered || last) && (
        <PillRow>
          <PeriodPill />
          <GameFilter value={gameId} onChange={(id) => router.setParams({ gameId: id })} />
          <FilterPill
            icon="person"
            title={t('sessions.player')}
            allLabel={t('sessions.allPlayers')}
            choices={players}
            value={playerId}
            onChange={(id) => router.setParams({ playerId: id })}
          />
        </PillRow>
      )}
    </>
  );

  return (
    <Page
      scroll={false}
      fab={<Fab label={t('sessions.log')} onPress={() => router.push(pathTo('log', { groupId }))} />}
    >
      <List
        joined
        clearOfFab
        topKey={period ?? saved?.saved.id}
        header={header}
        items={rows}
        keyOf={(row) => row.id}
        renderItem={renderRow}
        empty={
          <Loaded read={sessions}>
            {() =>
              isFiltered ? <EmptyState icon="search-off" message={t('sessions.noneMatch')} /> : <FirstSteps />
            }
          </Loaded>
        }
        footer={
          sessions.hasMore
            ? !sessions.error && <Loading />
            : period && isMonth(period) && <EarlierMonthButton month={period} />
        }
        onEndReached={sessions.loadMore}
      />
    </Page>
  );
}
