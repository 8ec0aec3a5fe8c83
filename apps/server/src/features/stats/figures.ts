import { sampleSteps, toInstant, winRateOf } from '@tracker/rules';
import type { ChartPoint, Mark, PlayerGameTally, PlayerStats, Step, Tally } from '@tracker/rules';
import type { Row } from '../../database/tables';

export const CHART_POINTS = 60;
export const GAME_CHART_POINTS = 30;

type Figures = Pick<PlayerStats, 'plays' | 'wins' | 'winRate' | 'rating' | 'currentStreak' | 'bestStreak'>;

export function figuresOf({ steps, wins, rating, currentStreak, bestStreak }: Tally): Figures {
  return {
    plays: steps.length,
    wins,
    winRate: winRateOf(wins, steps.length),
    rating,
    currentStreak,
    bestStreak,
  };
}

export function bestMarkOf(tally: PlayerGameTally, game: Row<'games'>): Mark | null {
  return game.lowest_wins ? tally.lowest : tally.highest;
}

export function chartOf(
  steps: readonly Step[],
  most: number,
  valueOf: (step: Step) => number | null,
  landmark?: Step,
): ChartPoint[] {
  return sampleSteps(steps, most, landmark).flatMap((step) => {
    const value = valueOf(step);
    return value === null ? [] : { value, playedAt: toInstant(step.playedAt) };
  });
}
