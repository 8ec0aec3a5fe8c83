import { playersApi, sidesOf, statsApi } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, EmptyState, Loaded, Loading, Notice, Pill, Row, Screen } from '@/components';
import { GameFilter } from '@/features/sessions/components/GameFilter';
import { PlayerPicker } from '@/features/sessions/components/PlayerPicker';
import { TeamControls } from '@/features/sessions/components/TeamControls';
import type { Reseat } from '@/features/sessions/components/TeamControls';
import { gameFor, playerFor, useGameChoices, usePlayerChoices } from '@/features/sessions/hooks/use-choices';
import type { PlayerChoice } from '@/features/sessions/hooks/use-choices';
import { useSessions } from '@/features/sessions/hooks/use-sessions';
import { blankDraft } from '@/features/sessions/services/draft';
import { toggleSeat } from '@/features/sessions/services/seating';
import type { Seating } from '@/features/sessions/services/seating';
import { CountingButton } from '@/features/counting/components/CountingButton';
import { useGroup } from '@/services/current-group';
import { deviceZone } from '@/services/device-zone';
import { useRead } from '@/services/use-read';
import { useOpenRivalry } from '../components/RivalryCard';
import { TableOddsCard, UNRATED } from '../components/TableOddsCard';
import type { RatedPlayer } from '../components/TableOddsCard';
import { TrackRecord } from '../components/TrackRecord';

/** A seat follows its guest into a claim or a merge, and goes if that player is seated already. */
function asTheyAreNow({ seats, teamCount }: Seating, players: PlayerChoice[]): Seating {
  const current = seats.flatMap((seat) => {
    const player = playerFor(players, seat.playerId);
    return player ? { ...seat, playerId: player.id, name: player.name } : [];
  });
  return {
    teamCount,
    seats: current.filter((seat) => seat === current.find(({ playerId }) => playerId === seat.playerId)),
  };
}

/** Odds for any table, starting from the last line-up. They are worked out on the device, so they need no signal. */
export function OddsScreen(): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const open = useOpenRivalry();
  const players = usePlayerChoices();
  const playersRead = useRead(playersApi.listPlayers, { groupId });
  const lastLineup = useSessions().data?.[0]?.results ?? [];
  const [chosen, setChosen] = useState<Seating>();
  const [gameId, setGameId] = useState<string>();
  const [isPicking, setIsPicking] = useState(false);
  const game = gameFor(useGameChoices(), gameId);
  const board = useRead(statsApi.getLeaderboard, {
    groupId,
    query: { gameId: game?.id, timeZone: deviceZone() },
  });

  const present = lastLineup.filter(({ playerId }) => !playerFor(players, playerId)?.isFormerMember);
  const seating = asTheyAreNow(chosen ?? blankDraft(present), players);
  const reseat: Reseat = (change) => setChosen(change(seating));
  const { seats } = seating;
  const [first, second] = seats;
  const overall = (id: string): RatedPlayer => playerFor(players, id) ?? UNRATED;
  const inGame = (id: string): RatedPlayer => board.data?.items.find((row) => row.playerId === id) ?? UNRATED;

  const gameOdds = board.data ? (
    <TableOddsCard
      title={t('rivalry.byGameRating', { game: game?.name })}
      seats={seats}
      recordOf={inGame}
      reseat={reseat}
    />
  ) : board.error ? (
    <Notice icon="cloud-off">{t('rivalry.gameRatingsUnseen')}</Notice>
  ) : (
    <Loading />
  );

  return (
    <Screen title={t('rivalry.tableOdds')} actions={<CountingButton />}>
      <Row>
        <Pill
          role="button"
          icon="groups"
          label={t('rivalry.choosePlayers')}
          onPress={() => setIsPicking(true)}
        />
        <Row fill>
          <GameFilter value={gameId} onChange={setGameId} />
        </Row>
      </Row>
      {first && second ? (
        <>
          {game && gameOdds}
          <TableOddsCard
            title={t('rivalry.byOverallRating')}
            seats={seats}
            recordOf={overall}
            reseat={reseat}
          />
          <Notice tone="accent">{sidesOf(seats).length < 2 && t('problems.one_team')}</Notice>
          {seats.length > 2 || seating.teamCount ? (
            <Card gap="row">
              <TeamControls
                seating={seating}
                reseat={reseat}
                ratingOf={(id) => (game && board.data ? inGame : overall)(id).rating}
              />
            </Card>
          ) : (
            <Button
              look="tinted"
              label={t('rivalry.headToHead')}
              onPress={() => open(first.playerId, second.playerId, game?.id)}
            />
          )}
          {board.data?.favourites && <TrackRecord favourites={board.data.favourites} />}
        </>
      ) : (
        <Loaded read={playersRead}>
          {() => <EmptyState icon="balance" message={t('rivalry.needTwo')} />}
        </Loaded>
      )}
      {isPicking && (
        <PlayerPicker
          pickedIds={seats.map((seat) => seat.playerId)}
          onToggle={(player) => reseat((current) => toggleSeat(current, player))}
          onClose={() => setIsPicking(false)}
        />
      )}
    </Screen>
  );
}
