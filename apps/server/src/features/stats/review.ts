import { compareMoments, compareNames, placeContenders } from '@tracker/rules';
import type { LeaderboardRow, Mark, PlayerTag, PlayerTally, Review, SessionLink } from '@tracker/rules';
import { calendarOf } from './calendars';
import { linkTo } from './group-view';
import type { GroupView } from './group-view';
import { topRivalryOf } from './rivalries';

function championOf(rows: LeaderboardRow[]): Review['champion'] {
  const regulars = rows.filter((row) => row.isRegular);
  const players = placeContenders(regulars.length > 0 ? regulars : rows).filter(({ place }) => place === 1);
  const [first] = players;
  return first ? { players, rating: first.rating, isRegular: first.isRegular } : null;
}

/** The highest of the players' marks, with the session that set it first. */
function groupRecord(
  view: GroupView,
  markOf: (tally: PlayerTally) => Mark | null,
  isShared: (mark: Mark, best: Mark) => boolean,
): (SessionLink & { value: number; players: PlayerTag[] }) | null {
  const marks = [...view.standings.players]
    .flatMap(([playerId, tally]) => {
      const mark = markOf(tally);
      return mark ? { ...mark, playerId } : [];
    })
    .sort((a, b) => b.value - a.value || compareMoments(a.step, b.step));
  const [best] = marks;
  if (!best) return null;
  const players = marks
    .filter((mark) => mark.value === best.value && isShared(mark, best))
    .map(({ playerId }) => view.roster.tag(playerId));
  return { ...linkTo(view, best.step), value: best.value, players };
}

export function toReview(view: GroupView, leaderboard: LeaderboardRow[], timeZone: string): Review {
  const { standings, allTime } = view;
  const { nights, months } = calendarOf(standings.steps, timeZone);
  const games = [...standings.games].map(([id, { steps }]) => ({
    id,
    name: view.game(id).name,
    plays: steps.length,
    isNew: allTime.games.get(id)?.steps[0]?.id === steps[0]?.id,
  }));
  const streak = groupRecord(
    view,
    ({ bestStreak: value, bestStreakEnd: step }) => step && { value, step },
    () => true,
  );
  const upset = groupRecord(
    view,
    ({ biggestUpset: mark }) => mark && { ...mark, value: -mark.value },
    (mark, best) => mark.step === best.step,
  );

  return {
    nights,
    months,
    sessions: standings.steps.length,
    timed: standings.timed,
    games: games.sort((a, b) => b.plays - a.plays || compareNames(a.name, b.name)),
    champion: championOf(leaderboard),
    longestStreak: streak && { ...streak, wins: streak.value },
    biggestUpset: upset && { ...upset, winChance: -upset.value },
    topRivalry: topRivalryOf(view),
  };
}
