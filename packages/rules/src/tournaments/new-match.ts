import type { Match } from './types';

/** With one side empty it is a bye, which its player wins. */
export function newMatch(round: number, slot: number, sides: readonly (string | undefined)[]): Match {
  const [playerAId, playerBId = null] = sides.filter((side) => side !== undefined);
  if (playerAId === undefined) throw new RangeError('A match needs a player');
  const winnerId = playerBId === null ? playerAId : null;
  return { round, slot, playerAId, playerBId, winnerId, isDraw: false, isForfeit: false };
}
