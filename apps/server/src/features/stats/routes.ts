import {
  gamesApi,
  MAX_LISTED_RIVALRIES,
  oddsOf,
  pairOf,
  playersApi,
  playerTallyOf,
  rankedRivalries,
  recordOf,
  reviewApi,
  statsApi,
} from '@tracker/rules';
import type { Feature } from '../../http/router';
import { Refusal } from '../../refusal';
import { mapInTurns } from '../../turns';
import { readProgress } from '../achievements/honours';
import { readGame, readLibrary } from '../games/queries';
import { readRoster } from '../players/roster';
import { calendarOf } from './calendars';
import { figuresOf } from './figures';
import { toGameStats } from './game-stats';
import { readGroupView } from './group-view';
import { toLeaderboard } from './leaderboard';
import { historyOf } from './pair-histories';
import { toPlayerAtGame, toPlayerStats } from './player-stats';
import { toReview } from './review';
import { resolvePair, toListedRivalry, topRivalryOf, toRivalryDetail } from './rivalries';
import { likelyTwins } from './twins';

const ifGiven = (id: string | undefined): string[] => (id ? [id] : []);

export const statsRoutes: Feature = ({ serve }, services) => {
  const { db, standings: cache } = services;

  serve(statsApi.getLeaderboard, async ({ member, query }) => {
    const progress = await readProgress(db, member.groupId);
    const view = await readGroupView(
      services,
      member,
      () => ({ players: 'all', games: ifGiven(query.gameId) }),
      query,
    );
    return {
      ...toLeaderboard(view, progress, query),
      topRivalry: topRivalryOf(view),
      favourites: view.standings.favourites,
    };
  });

  serve(reviewApi.getReview, async ({ member, query }) => {
    const progress = await readProgress(db, member.groupId);
    const view = await readGroupView(
      services,
      member,
      ({ games }) => ({ players: 'all', games: games.keys() }),
      query,
    );
    return toReview(view, toLeaderboard(view, progress, query).items, query.timeZone);
  });

  serve(reviewApi.listMonths, async ({ member, query }) => ({
    items: calendarOf((await cache.read(member)).steps, query.timeZone).months,
  }));

  serve(statsApi.getPlayerStats, async ({ member, params: { groupId, playerId }, query }) => {
    const { id } = (await readRoster(db, groupId, [playerId])).get(playerId);
    const progress = await readProgress(db, groupId);
    const view = await readGroupView(
      services,
      member,
      (standings) => ({ players: 'all', games: playerTallyOf(standings, id).games.keys() }),
      query,
    );
    return toPlayerStats(view, progress, id);
  });

  serve(statsApi.getPlayerAtGame, async ({ member, params, query }) =>
    toPlayerAtGame(
      await readGroupView(
        services,
        member,
        () => ({ players: [params.playerId], games: [params.gameId] }),
        query,
      ),
      params,
    ),
  );

  serve(gamesApi.getGameStats, async ({ member, params: { groupId, gameId }, query }) => {
    const game = await readGame(db, groupId, gameId);
    const { standings, roster } = await readGroupView(
      services,
      member,
      ({ players }) => ({
        players: [...players].flatMap(([id, { games }]) => (games.has(game.id) ? id : [])),
        games: [],
      }),
      query,
    );
    return toGameStats(game, standings, roster);
  });

  serve(playersApi.listTwins, async ({ member }) =>
    likelyTwins(
      await cache.read(member),
      await readRoster(db, member.groupId),
      await readLibrary(db, member.groupId),
    ),
  );

  serve(statsApi.listRivalries, async ({ member }) => {
    const view = await readGroupView(services, member, () => ({ players: 'all', games: [] }));
    const pairs = rankedRivalries(view.standings, MAX_LISTED_RIVALRIES);
    return {
      items: await mapInTurns(pairs, (pair) => toListedRivalry(view, pair)),
      favourites: view.standings.favourites,
    };
  });

  serve(statsApi.getRivalry, async ({ member, params }) => {
    const players = await resolvePair(db, params);
    const view = await readGroupView(services, member, (standings) => ({
      players,
      games: historyOf(standings, pairOf(standings, ...players)).games.keys(),
    }));
    return { ...toRivalryDetail(view, ...players), favourites: view.standings.favourites };
  });

  serve(statsApi.getOdds, async ({ member, query }) => {
    const { standings, roster, game } = await readGroupView(services, member, () => ({
      players: query.playerIds,
      games: ifGiven(query.gameId),
    }));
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
