import {
  MAX_LISTED_RIVALRIES,
  oddsOf,
  placeContenders,
  rankedRivalries,
  recordOf,
  statsApi,
} from '@tracker/rules';
import type { Feature } from '../../http/router';
import { Refusal } from '../../refusal';
import { readGroupView } from './group-view';
import { readProgress } from './honours';
import { figuresOf, toPlayerStats } from './player-stats';
import { resolvePair, toListedRivalry, toRivalryDetail, topPairOf } from './rivalries';

export const statsRoutes: Feature = ({ serve }, services) => {
  serve(statsApi.getLeaderboard, async ({ member, query }) => {
    const progress = await readProgress(services.db, member.groupId);
    const view = await readGroupView(services, member);
    const { standings, roster } = view;
    const gameId = query.gameId && view.game(query.gameId).id;
    const rows = roster.current.map((player) => ({
      ...roster.tag(player.id),
      ...figuresOf(recordOf(standings, player.id, gameId)),
      level: progress(standings, player).level,
    }));
    const topPair = topPairOf(standings);
    return {
      items: placeContenders(rows),
      topRivalry: topPair && toListedRivalry(view, topPair),
      favourites: standings.favourites,
    };
  });

  serve(statsApi.getPlayerStats, async ({ member, params }) => {
    const progress = await readProgress(services.db, member.groupId);
    return toPlayerStats(await readGroupView(services, member), progress, params.playerId);
  });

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
