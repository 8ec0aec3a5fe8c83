import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, EmptyState, Fab, List, Loaded, Loading, Page, Row, Tappable } from '@/components';
import { useGroup } from '@/services/current-group';
import { useSignal } from '@/services/signal';
import { FilterPill, GameFilter } from '../components/FilterPill';
import { FirstSteps } from '../components/FirstSteps';
import { RefusedItems } from '../components/RefusedItems';
import { SavedSummary } from '../components/SavedSummary';
import { SessionBrief, SessionCard, useOpenSession } from '../components/SessionCard';
import { usePlayerChoices } from '../hooks/use-choices';
import { useSessions } from '../hooks/use-sessions';
import type { ListedSession } from '../hooks/use-sessions';
import { justSaved } from '../services/celebrate';

function LastPlay({ session }: { session: ListedSession }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const open = useOpenSession();
  return (
    <Card
      testID="session"
      icon="history"
      title={t('sessions.lastSession')}
      gap="row"
      aside={
        <Button
          look="tinted"
          icon="replay"
          label={t('sessions.playAgain')}
          onPress={() => router.push(`/groups/${groupId}/log?again=${session.id}`)}
        />
      }
    >
      <Tappable onPress={() => open(session.id, session.isWaiting)}>
        <SessionBrief session={session} />
      </Tappable>
    </Card>
  );
}

export function SessionsTab(): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { gameId, playerId } = useLocalSearchParams<{ gameId?: string; playerId?: string }>();
  const sessions = useSessions({ gameId, playerId });
  const players = usePlayerChoices();
  const saved = useSignal(justSaved);
  const isFiltered = gameId !== undefined || playerId !== undefined;
  const all = sessions.data ?? [];
  const last = isFiltered ? undefined : all[0];

  const header = (
    <>
      <RefusedItems canFix inGroup={(id) => id === groupId} />
      {saved?.groupId === groupId && <SavedSummary saved={saved.saved} at={saved.at} />}
      {last && <LastPlay session={last} />}
      {(isFiltered || all.length > 1) && (
        <Row>
          <GameFilter value={gameId} onChange={(id) => router.setParams({ gameId: id })} />
          <FilterPill
            title={t('sessions.player')}
            allLabel={t('sessions.allPlayers')}
            choices={players}
            value={playerId}
            onChange={(id) => router.setParams({ playerId: id })}
          />
        </Row>
      )}
    </>
  );
  return (
    <Page
      scroll={false}
      fab={<Fab label={t('sessions.log')} onPress={() => router.push(`/groups/${groupId}/log`)} />}
    >
      <List
        clearOfFab
        topKey={saved?.saved.id}
        header={header}
        items={last ? all.slice(1) : all}
        keyOf={(session) => session.id}
        renderItem={(session) => <SessionCard session={session} />}
        empty={
          <Loaded read={sessions}>
            {() => !last && (isFiltered ? <EmptyState message={t('sessions.noneMatch')} /> : <FirstSteps />)}
          </Loaded>
        }
        footer={sessions.hasMore && !sessions.error && <Loading />}
        onEndReached={sessions.loadMore}
      />
    </Page>
  );
}
