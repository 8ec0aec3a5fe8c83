export const TOURNAMENT_FORMATS = ['round_robin', 'single_elim', 'swiss'] as const;
export type TournamentFormat = (typeof TOURNAMENT_FORMATS)[number];

export const MIN_ENTRIES = 4;
export const MAX_ENTRIES = 32;

export interface Match {
  /** From 1. */
  round: number;
  /** From 0, within the round. In a bracket, slots 0 and 1 feed the next round's slot 0. */
  slot: number;
  playerAId: string;
  /** Null for a bye. */
  playerBId: string | null;
  /** A bye that is worth a point has its player here. */
  winnerId: string | null;
  isDraw: boolean;
  /** Won without playing, since the loser has left. */
  isForfeit: boolean;
}

/** What is fixed when a tournament starts, and who has left since. */
export interface Lineup {
  format: TournamentFormat;
  rounds: number;
  /** The top seed first. */
  seeds: readonly string[];
  /** In the order of leaving. */
  withdrawn: readonly string[];
}

export function hasResult({ playerBId, winnerId, isDraw }: Match): boolean {
  return playerBId !== null && (winnerId !== null || isDraw);
}

export function wasPlayed(match: Match): boolean {
  return hasResult(match) && !match.isForfeit;
}

export function isPending(match: Match): boolean {
  return match.playerBId !== null && !hasResult(match);
}

export function playersIn({ playerAId, playerBId }: Match): string[] {
  return playerBId === null ? [playerAId] : [playerAId, playerBId];
}
