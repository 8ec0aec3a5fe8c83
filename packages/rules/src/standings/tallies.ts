import { START_RATING } from '../rating';
import type {
  GameTally,
  Outcome,
  PairTally,
  PlayerGameTally,
  PlayerTally,
  Split,
  Standings,
  Step,
} from './types';

export function emptyStandings(): Standings {
  return {
    steps: [],
    stepsById: new Map(),
    players: new Map(),
    uncounted: new Map(),
    games: new Map(),
    timed: { sessions: 0, minutes: 0 },
    pairs: [],
    favourites: { plays: 0, wins: 0 },
  };
}

export function emptyPlayerTally(): PlayerTally {
  return {
    steps: [],
    wins: 0,
    currentStreak: 0,
    bestStreak: 0,
    rating: START_RATING,
    games: new Map(),
    rivals: new Map(),
    earned: new Map(),
    bestStreakEnd: null,
    peakRating: null,
    asFavourite: { plays: 0, wins: 0 },
    asUnderdog: { plays: 0, wins: 0 },
    biggestUpset: null,
  };
}

export function emptyPlayerGameTally(): PlayerGameTally {
  return {
    steps: [],
    wins: 0,
    currentStreak: 0,
    bestStreak: 0,
    rating: START_RATING,
    highest: null,
    lowest: null,
  };
}

export function emptyGameTally(): GameTally {
  return { steps: [], scoreSum: 0, scoreCount: 0, scoredWins: [], winningScoreSum: 0 };
}

export function emptySplit(): Split {
  return { shared: 0, winsA: 0, winsB: 0 };
}

export function emptyPairTally(playerAId: string, playerBId: string): PairTally {
  return {
    shared: 0,
    winsA: 0,
    winsB: 0,
    playerAId,
    playerBId,
    last: null,
    bothWon: 0,
    playsTogether: 0,
    winsTogether: 0,
    run: 0,
  };
}

export function ensure<Value>(map: Map<string, Value>, key: string, create: () => Value): Value {
  const existing = map.get(key);
  if (existing !== undefined) return existing;
  const created = create();
  map.set(key, created);
  return created;
}

export function playerTallyOf(standings: Standings, playerId: string): PlayerTally {
  return standings.players.get(playerId) ?? emptyPlayerTally();
}

/** A player's record overall, or in one game. */
export function recordOf(
  standings: Standings,
  playerId: string,
  gameId?: string,
): PlayerTally | PlayerGameTally {
  const overall = playerTallyOf(standings, playerId);
  return gameId === undefined ? overall : (overall.games.get(gameId) ?? emptyPlayerGameTally());
}

export const uncountedKey = (playerId: string, gameId = ''): string => playerId + gameId;

/** All of a player's sessions, or those of one game: the ones that count, and the ones that don't. */
export function listedSteps(standings: Standings, playerId: string, gameId?: string): Step[][] {
  return [
    recordOf(standings, playerId, gameId).steps,
    standings.uncounted.get(uncountedKey(playerId, gameId)) ?? [],
  ];
}

export function countSplit(split: Split, a: Outcome, b: Outcome): void {
  split.shared++;
  if (a.isWinner && !b.isWinner) split.winsA++;
  if (b.isWinner && !a.isWinner) split.winsB++;
}
