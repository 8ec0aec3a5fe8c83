import { ACHIEVEMENTS } from '../progress';
import { labelOf, meanChance, meanResult, pairChance, ratingChange, START_RATING } from '../rating';
import type { Label } from '../rating';
import { winningScoreOf } from '../scores';
import { isContest, isSameSide, oddsOf, sideRating, winnersOf } from '../sides';
import type { RatedSeat } from '../sides';
import {
  countSplit,
  emptyGameTally,
  emptyPairTally,
  emptyPlayerGameTally,
  emptyPlayerTally,
  emptyStandings,
  ensure,
  playerTallyOf,
  uncountedKey,
} from './tallies';
import { compareMoments } from './timeline';
import type {
  Outcome,
  PlayedResult,
  PlayedSession,
  PlayerGameTally,
  PlayerTally,
  Standings,
  Step,
  Tally,
} from './types';

/** Its rating is the one from before the session. */
interface Seat extends RatedSeat {
  outcome: Outcome;
  overall: PlayerTally;
  inGame: PlayerGameTally;
}

/** The one step of the fold: adds a session that is later than all those already in `standings`. */
export function addSession(standings: Standings, session: PlayedSession): void {
  const { id, seq, gameId, playedAt, cooperative, counted, durationMin = null } = session;
  const results = session.results.map((result) => unmovedOutcome(standings, result));
  const step: Step = {
    id,
    seq,
    gameId,
    playedAt,
    cooperative,
    counted,
    durationMin,
    results,
    isUpset: false,
  };
  if (durationMin) {
    standings.timed.sessions++;
    standings.timed.minutes += durationMin;
  }
  ensure(standings.games, gameId, emptyGameTally).steps.push(step);
  standings.steps.push(step);
  standings.stepsById.set(id, step);
  if (counted) return countSession(standings, step);
  for (const key of results.flatMap(({ playerId }) => [
    uncountedKey(playerId),
    uncountedKey(playerId, gameId),
  ])) {
    ensure(standings.uncounted, key, (): Step[] => []).push(step);
  }
}

function countSession(standings: Standings, step: Step): void {
  const seats = step.results.map((outcome) => takeSeat(standings, step.gameId, outcome));
  const overallTable = seats.map((seat) => seat.rating);
  const gameTable = seats.map((seat) => seat.inGame.rating);
  const winners = winnersOf(step.results).length;
  const game = ensure(standings.games, step.gameId, emptyGameTally);
  const winningScore = winningScoreOf(step.results);
  if (winningScore !== null) {
    game.scoredWins.push(step);
    game.winningScoreSum += winningScore;
  }
  const labels: Label[] = [];

  for (const seat of seats) {
    const { outcome, overall, inGame } = seat;
    const result = meanResult(outcome.isWinner, winners, seats.length);
    const chance = meanChance(overall.rating, overallTable);
    if (outcome.isWinner && overall.currentStreak === overall.bestStreak) overall.bestStreakEnd = step;
    countPlay(overall, step, outcome.isWinner, ratingChange(result, chance));
    countPlay(inGame, step, outcome.isWinner, ratingChange(result, meanChance(inGame.rating, gameTable)));
    outcome.ratingAfter = overall.rating;
    outcome.gameRatingAfter = inGame.rating;
    markMilestones(overall, step);
    if (outcome.score !== null) {
      markScore(seat, step, outcome.score);
      game.scoreSum += outcome.score;
      game.scoreCount++;
    }
    if (!isContest(step)) continue;
    // Without teams the chance above is the label's own, which saves working it out again.
    labels.push(seat.team ? oddsOf(seat, seats).label : labelOf(chance));
  }
  if (!isContest(step)) return;
  const byId = [...seats].sort((a, b) => (a.outcome.playerId < b.outcome.playerId ? -1 : 1));
  for (let seatA = byId.shift(); seatA; seatA = byId.shift()) {
    for (const seatB of byId) countPair(standings, step, seats, seatA, seatB);
  }
  if (winners < seats.length) countAgainstLabels(step, seats, labels);
}

export function replay(sessions: readonly PlayedSession[]): Standings {
  const standings = emptyStandings();
  for (const session of [...sessions].sort(compareMoments)) addSession(standings, session);
  return standings;
}

function unmovedOutcome(
  standings: Standings,
  { playerId, score, isWinner, team = null }: PlayedResult,
): Outcome {
  const overall = playerTallyOf(standings, playerId);
  return {
    team,
    playerId,
    score,
    isWinner,
    ratingBefore: overall.rating,
    ratingAfter: overall.rating,
    gameRatingAfter: START_RATING,
    playsBefore: overall.steps.length,
    beatOwnHighest: false,
    beatOwnLowest: false,
  };
}

function takeSeat(standings: Standings, gameId: string, outcome: Outcome): Seat {
  const overall = ensure(standings.players, outcome.playerId, emptyPlayerTally);
  const inGame = ensure(overall.games, gameId, emptyPlayerGameTally);
  return { outcome, overall, inGame, team: outcome.team, rating: overall.rating };
}

function countPlay(tally: Tally, step: Step, isWinner: boolean, change: number): void {
  tally.steps.push(step);
  tally.rating += change;
  tally.currentStreak = isWinner ? tally.currentStreak + 1 : 0;
  tally.bestStreak = Math.max(tally.bestStreak, tally.currentStreak);
  if (isWinner) tally.wins++;
}

const EARNED_BY_PLAYING = ['first_victory', 'regular', 'hat_trick', 'undefeated_legend'] as const;

function markMilestones(player: PlayerTally, step: Step): void {
  if (!player.peakRating || player.rating > player.peakRating.value) {
    player.peakRating = { value: player.rating, step };
  }
  if (player.earned.size === EARNED_BY_PLAYING.length) return;
  for (const code of EARNED_BY_PLAYING) {
    const { measure, goal } = ACHIEVEMENTS[code];
    const reached = measure === 'plays' ? player.steps.length : player[measure];
    if (reached === goal && !player.earned.has(code)) player.earned.set(code, step);
  }
}

function markScore({ outcome, inGame }: Seat, step: Step, score: number): void {
  outcome.beatOwnHighest = inGame.highest !== null && score > inGame.highest.value;
  outcome.beatOwnLowest = inGame.lowest !== null && score < inGame.lowest.value;
  if (!inGame.highest || outcome.beatOwnHighest) inGame.highest = { value: score, step };
  if (!inGame.lowest || outcome.beatOwnLowest) inGame.lowest = { value: score, step };
}

/** For a contest that somebody lost. */
function countAgainstLabels(step: Step, seats: Seat[], labels: Label[]): void {
  step.isUpset = seats.every(({ outcome }, at) => !outcome.isWinner || labels[at] === 'underdog');
  seats.forEach((seat, at) => {
    const { outcome, overall } = seat;
    if (labels[at] === 'even') return;
    const record = labels[at] === 'favourite' ? overall.asFavourite : overall.asUnderdog;
    record.plays++;
    if (outcome.isWinner && (labels[at] === 'favourite' || step.isUpset)) record.wins++;
    if (!outcome.isWinner || !step.isUpset) return;
    const value = oddsOf(seat, seats).winChance;
    if (value < (overall.biggestUpset?.value ?? 1)) overall.biggestUpset = { value, step };
  });
}

function countPair(standings: Standings, step: Step, seats: Seat[], seatA: Seat, seatB: Seat): void {
  const a = seatA.outcome;
  const b = seatB.outcome;
  let pair = seatA.overall.rivals.get(b.playerId);
  if (!pair) {
    pair = emptyPairTally(a.playerId, b.playerId);
    seatA.overall.rivals.set(b.playerId, pair);
    seatB.overall.rivals.set(a.playerId, pair);
    standings.pairs.push(pair);
  }
  if (isSameSide(a, b)) {
    pair.playsTogether++;
    if (a.isWinner) pair.winsTogether++;
    return;
  }
  pair.last = step;
  countSplit(pair, a, b);
  if (a.isWinner === b.isWinner) {
    if (a.isWinner) pair.bothWon++;
    return;
  }
  pair.run = a.isWinner ? Math.max(pair.run, 0) + 1 : Math.min(pair.run, 0) - 1;
  const labelA = labelOf(pairChance(sideRating(seatA, seats), sideRating(seatB, seats)));
  if (labelA === 'even') return;
  standings.favourites.plays++;
  if (a.isWinner === (labelA === 'favourite')) standings.favourites.wins++;
}
