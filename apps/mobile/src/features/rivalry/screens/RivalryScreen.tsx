import { sessionsApi, statsApi } from '@tracker/rules';
import type { ResponseOf } from '@tracker/rules';
import { useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, List, Loaded, Loading, Screen, ListHeading, Text } from '@/components';
import { CountingButton } from '@/features/counting/components/CountingButton';
import { SessionStrip } from '@/features/sessions/components/SessionCard';
import { gameFor, useGameChoices } from '@/features/sessions/hooks/use-choices';
import { useGroup } from '@/services/current-group';
import { usePages, useRead } from '@/services/use-read';
import { ByGameCard, ChanceCard, GameOddsCard, OddsCard, SplitCard } from '../components/HeadToHeadCards';
import { TrackRecord } from '../components/TrackRecord';
import { explainLabel } from '../services/explain';

function Overview({ rivalry }: { rivalry: ResponseOf<typeof statsApi.getRivalry> }): ReactElement {
  const { t } = useTranslation();
  const game = gameFor(useGameChoices(), useLocalSearchParams<{ gameId?: string }>().gameId);
  const { why, caveat } = explainLabel(rivalry, t);
  return (
    <>
      <OddsCard rivalry={rivalry} />
      {game && <GameOddsCard rivalry={rivalry} game={game} />}
      <Card icon="lightbulb-outline" title={t('rivalry.why.title')}>
        <Text>{why}</Text>
        {caveat && <Text tone="muted">{caveat}</Text>}
        <TrackRecord favourites={rivalry.favourites} />
      </Card>
      <SplitCard rivalry={rivalry} />
      {rivalry.shared > 1 && <ChanceCard rivalry={rivalry} />}
      {rivalry.shared > 0 && (
        <>
          <ByGameCard rivalry={rivalry} />
          <ListHeading>{t('rivalry.sharedSessions')}</ListHeading>
        </>
      )}
    </>
  );
}

export function RivalryScreen(): ReactElement {
  const { t } = useTranslation();
  const { playerAId, playerBId } = useLocalSearchParams<{ playerAId: string; playerBId: string }>();
  const ids = { groupId: useGroup().id, playerAId, playerBId };
  const read = useRead(statsApi.getRivalry, ids);
  const sessions = usePages(sessionsApi.listSharedSessions, ids);
  return (
    <Screen title={t('rivalry.title')} actions={<CountingButton />} scroll={false}>
      <Loaded read={read}>
        {(rivalry) => (
          <List
            header={<Overview rivalry={rivalry} />}
            items={sessions.data ?? []}
            keyOf={(session) => session.id}
            joined
            renderItem={(session, edges) => <SessionStrip {...edges} session={session} />}
            empty={<Loaded read={sessions}>{() => null}</Loaded>}
            footer={sessions.hasMore && !sessions.error && <Loading />}
            onEndReached={sessions.loadMore}
          />
        )}
      </Loaded>
    </Screen>
  );
}
