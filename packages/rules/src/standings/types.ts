import type { AchievementCode } from '../progress';
import type { ScoredResult } from '../scores';
import type { Seated } from '../sides';

export interface PlayedResult extends ScoredResult, Seated {
  playerId: string;
}

/** A place in history: by time played, then by the order in which the server first stored the session. */
export interface Moment {
  playedAt: number;
  seq: number;
}

/** From `from` up to but not including `to`, in epoch milliseconds. */
export interface Period {
  from?: number;
  to?: number;
}

export interface PlayedSession extends Moment {
  id: string;
  gameId: string;
  cooperative: boolean;
  counted: boolean;
  durationMin?: number | null;
  results: readonly PlayedResult[];
}

/** What a session did to one of its players. */
export interface Outcome extends PlayedResult {
  ratingBefore: number;
  ratingAfter: number;
  gameRatingAfter: number;
  playsBefore: number;
  /** Both directions are kept, so that changing "lowest score wins" needs no replay. */
  beatOwnHighest: boolean;
  beatOwnLowest: boolean;
}

/** A session after the fold has passed over it. It can be folded again. */
export interface Step extends PlayedSession {
  results: Outcome[];
  isUpset: boolean;
}

export interface Mark {
  value: number;
  step: Step;
}

export interface Tally {
  /** Oldest first, like every list of steps. Its length is the number of plays. */
  steps: Step[];
  wins: number;
  currentStreak: number;
  bestStreak: number;
  rating: number;
}

export interface PlayerGameTally extends Tally {
  highest: Mark | null;
  lowest: Mark | null;
}

export interface WinRecord {
  plays: number;
  wins: number;
}

export interface PlayerTally extends Tally {
  games: Map<string, PlayerGameTally>;
  rivals: Map<string, PairTally>;
  earned: Map<AchievementCode, Step>;
  bestStreakEnd: Step | null;
  peakRating: Mark | null;
  asFavourite: WinRecord;
  /** Only an upset counts as a win here. */
  asUnderdog: WinRecord;
  /** Its value is the player's chance to win that table. */
  biggestUpset: Mark | null;
}

export interface Split {
  shared: number;
  winsA: number;
  winsB: number;
}

/** Two players' competitive sessions. A is the player whose id sorts first. It holds no list, since pairs grow with the square of players: see `PairHistory`. */
export interface PairTally extends Split {
  playerAId: string;
  playerBId: string;
  last: Step | null;
  bothWon: number;
  /** As team-mates, which is no part of the rest. */
  playsTogether: number;
  winsTogether: number;
  /** Straight decided sessions: positive for A, negative for B. */
  run: number;
}

export interface GameTally {
  steps: Step[];
  scoreSum: number;
  scoreCount: number;
  /** The counted sessions in which a winner has a score. */
  scoredWins: Step[];
  winningScoreSum: number;
}

export interface Standings {
  steps: Step[];
  stepsById: Map<string, Step>;
  players: Map<string, PlayerTally>;
  /** Each player's sessions that don't count, which no tally of theirs holds. See `listedSteps`. */
  uncounted: Map<string, Step[]>;
  games: Map<string, GameTally>;
  /** Of the sessions that have a duration. */
  timed: { sessions: number; minutes: number };
  pairs: PairTally[];
  /** Head-to-heads that had a favourite and a winner, and how many the favourite won. */
  favourites: WinRecord;
}
