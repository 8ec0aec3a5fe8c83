import { isContest, isSameSide } from '../sides';
import { countSplit, emptySplit, ensure, playerTallyOf } from './tallies';
import { outcomeOf } from './timeline';
import type { Split, Standings, Step } from './types';

/** The sessions behind one pair's record, worked out when someone asks. */
export class PairHistory {
  readonly steps: Step[] = [];
  readonly games = new Map<string, Split>();
  private seen = 0;

  constructor(
    private readonly playerAId: string,
    private readonly playerBId: string,
  ) {}

  /** Takes in the sessions that the standings have gained since the last call. */
  catchUp(standings: Standings): this {
    const { steps } = playerTallyOf(standings, this.playerAId);
    for (const step of steps.slice(this.seen)) {
      const a = outcomeOf(step, this.playerAId);
      const b = step.results.find(({ playerId }) => playerId === this.playerBId);
      if (!b || !isContest(step) || isSameSide(a, b)) continue;
      this.steps.push(step);
      countSplit(ensure(this.games, step.gameId, emptySplit), a, b);
    }
    this.seen = steps.length;
    return this;
  }
}
