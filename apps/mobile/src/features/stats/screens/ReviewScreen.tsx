import { pathTo, reviewApi } from '@tracker/rules';
import type { Review } from '@tracker/rules';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Banner,
  Card,
  Column,
  Counter,
  EmptyState,
  Hint,
  Icon,
  ListRow,
  Loaded,
  Row,
  Screen,
  ShareButton,
  ShortList,
  Tappable,
  Text,
  Tile,
} from '@/components';
import type { IconName } from '@/components';
import { PeriodPill } from '@/features/periods/components/PeriodPill';
import { usePeriod } from '@/features/periods/hooks/use-period';
import { isMonth, periodName } from '@/features/periods/services/periods';
import { useGroup } from '@/services/current-group';
import { deviceZone } from '@/services/device-zone';
import { useRead } from '@/services/use-read';
import { PlaysByMonthCard } from '../components/PlaysByMonthCard';
import { honoursOf } from '../services/honours';
import { reviewText, totalsOf } from '../services/share-texts';

function PlayedGames({
  icon,
  title,
  games,
}: {
  icon: IconName;
  title: string;
  games: Review['games'];
}): ReactElement | null {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const { period } = usePeriod();
  if (games.length === 0) return null;

  return (
    <Card icon={icon} title={title} gap="tight">
      <ShortList items={games}>
        {({ id: gameId, name, plays }) => (
          <ListRow
            key={gameId}
            title={name}
            leading={<Tile name={name} gameId={gameId} size={36} />}
            trailing={
              <Text variant="label" tone="primary">
                {t('common.plays', { count: plays })}
              </Text>
            }
            onPress={() => router.push(pathTo('game', { groupId, gameId }, { period }))}
          />
        )}
      </ShortList>
    </Card>
  );
}

function ReviewCards({ review }: { review: Review }): ReactElement {
  const { t } = useTranslation();
  const { id: groupId, name } = useGroup();
  const { period } = usePeriod();
  const { sessions, timed, months, games } = review;
  const honours = honoursOf(review, groupId, period);

  return (
    <>
      <Banner>
        <Row>
          <Column fill gap="none">
            <Text variant="display">{periodName(period)}</Text>
            <Text variant="label" tone="muted">
              {name}
            </Text>
          </Column>
          <ShareButton message={reviewText(`${name} · ${periodName(period)}`, review, honours)} />
        </Row>
        <Tappable onPress={() => router.dismissTo(pathTo('sessions', { groupId }, { period }))}>
          <Row gap="tight" align="flex-start">
            {totalsOf(review).map((total) => (
              <Counter key={total.label} {...total} />
            ))}
          </Row>
        </Tappable>
        <Hint>{timed.sessions < sessions && t('stats.review.timed', { count: timed.sessions })}</Hint>
      </Banner>
      {honours.map(({ icon, tone, title, names, figure, href }) => (
        <Card key={icon} dense tone={tone} onPress={() => router.push(href)}>
          <Row gap="cards">
            <Icon name={icon} tone={tone} size={32} />
            <Column fill gap="none">
              <Text variant="label" tone={tone}>
                {title}
              </Text>
              <Text variant="heading">{names}</Text>
              <Hint>{figure}</Hint>
            </Column>
            <Icon name="chevron-right" tone="muted" size={22} />
          </Row>
        </Card>
      ))}
      <Hint>{period && t('stats.periods.ownRatings')}</Hint>
      {!isMonth(period ?? '') && <PlaysByMonthCard months={months} />}
      <PlayedGames icon="casino" title={t('stats.review.mostPlayed')} games={games} />
      {period && (
        <PlayedGames
          icon="auto-awesome"
          title={t('stats.review.newGames')}
          games={games.filter((game) => game.isNew)}
        />
      )}
    </>
  );
}

/** The group's year, or any other period. */
export function ReviewScreen(): ReactElement {
  const { t } = useTranslation();
  const query = { ...usePeriod().bounds, timeZone: deviceZone() };
  const read = useRead(reviewApi.getReview, { groupId: useGroup().id, query });

  return (
    <Screen refreshes title={t('stats.review.title')}>
      <Row>
        <PeriodPill />
      </Row>
      <Loaded read={read}>
        {(review) =>
          review.sessions > 0 ? (
            <ReviewCards review={review} />
          ) : (
            <EmptyState icon="date-range" message={t('stats.periods.empty')} />
          )
        }
      </Loaded>
    </Screen>
  );
}
