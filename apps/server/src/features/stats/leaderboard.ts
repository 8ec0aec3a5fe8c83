import {
  compareMoments,
  isRegular,
  outcomeOf,
  placeWithMovement,
  playedAtOf,
  recordOf,
  standingBefore,
} from '@tracker/rules';
import type { LeaderboardRow, Period } from '@tracker/rules';
import type { ProgressReader } from '../achievements/honours';
import { isOpenGuest } from '../players/service';
import { calendarOf } from './calendars';
import { figuresOf } from './figures';
import type { GroupView } from './group-view';

const FORM_LENGTH = 5;

export interface LeaderboardQuery extends Period {
  timeZone: string;
  gameId?: string;
  regulars?: boolean;
}

export function toLeaderboard(
  view: GroupView,
  progress: ProgressReader,
  query: LeaderboardQuery,
): { items: LeaderboardRow[]; lastNightAt: string | null } {
  const { standings, allTime, roster } = view;
  const gameId = query.gameId && view.game(query.gameId).id;
  const steps = gameId ? (standings.games.get(gameId)?.steps ?? []) : standings.steps;
  const night = calendarOf(steps, query.timeZone).lastNightStart;
  const records = roster.current.map((player) => ({ player, tally: recordOf(standings, player.id, gameId) }));
  const latestAt = Math.max(...records.map(({ tally }) => tally.steps.at(-1)?.playedAt ?? -Infinity));
  const isAllTime = (query.from ?? query.to) === undefined;

  const rows = records.map(({ player, tally }) => {
    const last = tally.steps.at(-1);
    const playedThatNight = night && last && compareMoments(last, night) >= 0;
    return {
      ...roster.tag(player.id),
      ...figuresOf(tally),
      level: progress(allTime, player).level,
      isGuest: isOpenGuest(player),
      isRegular: isRegular(tally, isAllTime ? latestAt : undefined),
      form: tally.steps.slice(-FORM_LENGTH).map((step) => outcomeOf(step, player.id).isWinner),
      before: playedThatNight
        ? standingBefore(tally, player.id, night, gameId ? 'gameRatingAfter' : 'ratingAfter')
        : undefined,
    };
  });
  return {
    items: placeWithMovement(query.regulars ? rows.filter((row) => row.isRegular) : rows),
    lastNightAt: playedAtOf(night),
  };
}
