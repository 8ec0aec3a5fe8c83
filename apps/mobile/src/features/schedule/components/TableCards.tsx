import { fitsTable, gamesApi, MAX_PLAYERS_PER_SESSION, pathTo, statsApi } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Card,
  Hint,
  likeliestFirst,
  ListRow,
  Loaded,
  Notice,
  OddsList,
  ShortList,
  Tile,
} from '@/components';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';

function OddsCard({ playerIds }: { playerIds: string[] }): ReactElement {
  const { t } = useTranslation();
  const odds = useRead(statsApi.getOdds, {
    groupId: useGroup().id,
    query: { playerIds: playerIds.join(',') },
  });
  return (
    <Card icon="balance" title={t('schedule.event.odds')} testID="event-odds">
      <Loaded read={odds}>{({ items }) => <OddsList seats={likeliestFirst(items)} />}</Loaded>
      <Hint>{t('rivalry.fromOverallRatings')}</Hint>
    </Card>
  );
}

function GamesCard({ playerIds }: { playerIds: string[] }): ReactElement {
  const count = playerIds.length;
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const games = useRead(gamesApi.listGames, { groupId });
  return (
    <Card icon="casino" title={t('schedule.event.games', { count })} gap="row" testID="event-games">
      <Loaded read={games}>
        {({ items }) => {
          const fitting = items.filter((game) => game.owned && fitsTable(game, count));
          if (fitting.length === 0) return <Hint>{t('schedule.event.noGames', { count })}</Hint>;
          return (
            <ShortList items={fitting}>
              {({ id, name, plays, playTimeMin }) => (
                <ListRow
                  key={id}
                  title={name}
                  detail={[
                    playTimeMin && t('schedule.event.minutes', { count: playTimeMin }),
                    t('common.plays', { count: plays }),
                  ]
                    .filter(Boolean)
                    .join(' · ')}
                  leading={<Tile name={name} gameId={id} size={40} />}
                  onPress={() => router.push(pathTo('game', { groupId, gameId: id }))}
                />
              )}
            </ShortList>
          );
        }}
      </Loaded>
      <Button
        look="tinted"
        icon="shuffle"
        label={t('library.whatToPlay')}
        onPress={() =>
          router.push(
            pathTo(
              'whatToPlay',
              { groupId },
              { players: count, playerIds: playerIds.slice(0, MAX_PLAYERS_PER_SESSION).join() },
            ),
          )
        }
      />
    </Card>
  );
}

/** The odds of those who are going, and the owned games that fit their number. */
export function TableCards({ playerIds }: { playerIds: string[] }): ReactElement {
  const { t } = useTranslation();
  if (playerIds.length < 2) return <Notice icon="balance">{t('schedule.event.oddsNeedTwo')}</Notice>;
  return (
    <>
      {playerIds.length <= MAX_PLAYERS_PER_SESSION && <OddsCard playerIds={playerIds} />}
      <GamesCard playerIds={playerIds} />
    </>
  );
}
