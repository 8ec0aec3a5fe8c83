import { opensOnRegulars, pathTo, placeWithMovement, statsApi } from '@tracker/rules';
import type { LeaderboardRow } from '@tracker/rules';
import { router } from 'expo-router';
import { useMemo, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Banner,
  Column,
  EmptyState,
  Hint,
  List,
  Loaded,
  Page,
  Pill,
  PillChoice,
  PillRow,
  Row,
  ShareButton,
  Strip,
  Text,
} from '@/components';
import type { Edges } from '@/components';
import { space } from '@/constants/theme';
import { CountingButton } from '@/features/counting/components/CountingButton';
import { PeriodPill } from '@/features/periods/components/PeriodPill';
import { usePeriod } from '@/features/periods/hooks/use-period';
import { periodName } from '@/features/periods/services/periods';
import { TopRivalryCard } from '@/features/rivalry/components/RivalryCard';
import { GameFilter } from '@/features/sessions/components/GameFilter';
import { gameFor, useGameChoices } from '@/features/sessions/hooks/use-choices';
import { formatDay } from '@/i18n/format';
import { useGroup } from '@/services/current-group';
import { deviceZone } from '@/services/device-zone';
import { useRead } from '@/services/use-read';
import { Podium } from '../components/Podium';
import { StandingRow } from '../components/StandingRow';
import { leaderboardText } from '../services/share-texts';

const CROWDS = ['regulars', 'everyone'] as const;
/** Any further down, the user's own row is also pinned at the foot. */
const ROWS_IN_VIEW = 5;

export function LeaderboardTab(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId, name: groupName, playerId: ownId } = useGroup();
  const { period, bounds } = usePeriod();
  const [gameId, setGameId] = useState<string>();
  const [chosenCrowd, setChosenCrowd] = useState<(typeof CROWDS)[number]>();
  const game = gameFor(useGameChoices(), gameId);
  const read = useRead(statsApi.getLeaderboard, {
    groupId,
    query: { ...bounds, gameId, timeZone: deviceZone() },
  });
  const { items: everyone, lastNightAt } = read.data ?? {};

  // Narrowed on the device by the server's own rule, so that switching needs no signal.
  const crowd = chosenCrowd ?? (opensOnRegulars(everyone ?? []) ? 'regulars' : 'everyone');
  const rows = useMemo(
    () =>
      everyone && crowd === 'regulars'
        ? placeWithMovement(everyone.filter((row) => row.isRegular))
        : (everyone ?? []),
    [crowd, everyone],
  );
  const isOwn = (row: LeaderboardRow): boolean => row.playerId === ownId;
  const unlisted = everyone?.find(isOwn);
  const own = rows.find(isOwn) ?? (unlisted && { ...unlisted, place: null, placesGained: null });

  function stripOf(row: LeaderboardRow, edges: Edges, testID = 'standing'): ReactElement {
    const ids = { groupId, playerId: row.playerId };
    const href = gameId
      ? pathTo('playerAtGame', { ...ids, gameId }, { period })
      : pathTo('player', ids, { period });
    return (
      <Strip {...edges} testID={testID} isMarked={isOwn(row)} onPress={() => router.push(href)}>
        <StandingRow row={row} isMe={isOwn(row)} />
      </Strip>
    );
  }

  const heading = [groupName, game?.name, periodName(period), t(`stats.crowds.${crowd}`)]
    .filter(Boolean)
    .join(' · ');
  const reviewed = period ?? String(new Date(lastNightAt ?? Date()).getFullYear());
  const header = (
    <>
      <PillRow>
        <PeriodPill />
        <GameFilter value={gameId} onChange={setGameId} />
        <Pill
          role="button"
          icon="balance"
          label={t('rivalry.odds')}
          onPress={() => router.push(pathTo('odds', { groupId }))}
        />
        <Pill
          role="button"
          icon="sports-kabaddi"
          label={t('rivalry.rivalries')}
          onPress={() => router.push(pathTo('rivalries', { groupId }))}
        />
      </PillRow>
      {Boolean(rows[0]?.place) && (
        <Banner>
          <Row justify="space-between" style={{ marginBottom: -space.tight }}>
            <Pill
              role="button"
              icon="auto-awesome"
              label={t('stats.review.open', { period: periodName(reviewed) })}
              onPress={() => router.push(pathTo('review', { groupId }, { period: reviewed }))}
            />
            <ShareButton message={leaderboardText(heading, rows)} />
          </Row>
          <Podium rows={rows} />
        </Banner>
      )}
      <Row gap="none">
        <Column fill>
          <PillChoice
            label={t('sessions.players')}
            options={CROWDS}
            nameOf={(option) => t(`stats.crowds.${option}`)}
            value={crowd}
            onChange={setChosenCrowd}
          />
        </Column>
        <CountingButton />
      </Row>
      <Row justify="space-between" align="flex-end" style={{ paddingHorizontal: space.cards }}>
        <Text variant="detail" tone="muted" fill>
          {lastNightAt && t('stats.movement', { day: formatDay(lastNightAt) })}
        </Text>
        <Text variant="chip" tone="muted">
          {t(gameId ? 'stats.ratingInGame' : 'stats.rating')}
        </Text>
      </Row>
    </>
  );

  return (
    <Page scroll={false}>
      <List
        joined
        header={header}
        items={rows}
        keyOf={(row) => row.playerId}
        renderItem={stripOf}
        empty={
          <Loaded read={read}>{() => <EmptyState icon="groups" message={t('stats.noRegulars')} />}</Loaded>
        }
        footer={
          <>
            <Hint>{gameId && t('stats.gameRating')}</Hint>
            <Hint>{period && t('stats.periods.ownRatings')}</Hint>
            {read.data && !gameId && <TopRivalryCard rivalry={read.data.topRivalry} />}
          </>
        }
      />
      {own && !rows.slice(0, ROWS_IN_VIEW).includes(own) && (
        <Column style={{ paddingHorizontal: space.page, paddingVertical: space.tight }}>
          {stripOf(own, {}, 'own-standing')}
        </Column>
      )}
    </Page>
  );
}
