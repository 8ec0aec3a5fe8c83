import { MAX_LISTED_RIVALRIES, oddsOf, rankedRivalries, recordOf, reviewApi, statsApi } from '@tracker/rules';
import type { Feature } from '../../http/router';
import { Refusal } from '../../refusal';
import { calendarOf } from './calendars';
import { figuresOf } from './figures';
import { readGroupView } from './group-view';
import { readProgress } from './honours';
import { toLeaderboard } from './leaderboard';
import { toPlayerAtGame, toPlayerStats } from './player-stats';
import { toReview } from './review';
import { resolvePair, toListedRivalry, topRivalryOf, toRivalryDetail } from './rivalries';

export const statsRoutes: Feature = ({ serve }, services) => {
  serve(statsApi.getLeaderboard, async ({ member, query }) => {
    const progress = await readProgress(services.db, member.groupId);
    const view = await readGroupView(services, member, query);
    return {
      ...toLeaderboard(view, progress, query),
      topRivalry: topRivalryOf(view),
      favourites: view.standings.favourites,
    };
  });

  serve(reviewApi.getReview, async ({ member, query }) => {
    const progress = await readProgress(services.db, member.groupId);
    const view = await readGroupView(services, member, query);
    return toReview(view, toLeaderboard(view, progress, query).items, query.timeZone);
  });

  serve(reviewApi.listMonths, async ({ member, query }) => ({
    items: calendarOf((await services.standings.read(member)).steps, query.timeZone).months,
  }));

  serve(statsApi.getPlayerStats, async ({ member, params, query }) => {
    const progress = await readProgress(services.db, member.groupId);
    return toPlayerStats(await readGroupView(services, member, query), progress, params.playerId);
  });

  serve(statsApi.getPlayerAtGame, async ({ member, params, query }) =>
    toPlayerAtGame(await readGroupView(services, member, query), params),
  );

  serve(statsApi.listRivalries, async ({ member }) => {
    const view = await readGroupView(services, member);
    const pairs = rankedRivalries(view.standings).slice(0, MAX_LISTED_RIVALRIES);
    return { items: pairs.map((pair) => toListedRivalry(view, pair)), favourites: view.standings.favourites };
  });

  serve(statsApi.getRivalry, async ({ member, params }) => {
    const view = await readGroupView(services, member);
    return { ...toRivalryDetail(view, ...resolvePair(view, params)), favourites: view.standings.favourites };
  });

  serve(statsApi.getOdds, async ({ member, query }) => {
    const { standings, roster, game } = await readGroupView(services, member);
    const gameId = query.gameId && game(query.gameId).id;
    const seats = query.playerIds
      .map((playerId) => roster.tag(playerId))
      .map((tag, at) => ({
        ...tag,
        team: query.teams?.[at],
        ...figuresOf(recordOf(standings, tag.playerId, gameId)),
      }));
    if (new Set(seats.map((seat) => seat.playerId)).size < seats.length) throw new Refusal('player_twice');
    return {
      items: seats.map((seat) => ({ ...seat, ...oddsOf(seat, seats) })),
      favourites: standings.favourites,
    };
  });
};
