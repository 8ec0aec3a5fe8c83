import { gamesApi, playersApi } from '@tracker/rules';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import type { Read } from '@/services/use-read';

export const MERGE_KINDS = ['players', 'games'] as const;
export type MergeKind = (typeof MERGE_KINDS)[number];

export interface Mergeable {
  id: string;
  name: string;
  plays: number;
  canGo: boolean;
  canStay: boolean;
  lowestWins?: boolean;
  merged: { id: string; name: string }[];
}

interface Merging extends Read<Mergeable[]> {
  merge: (id: string, intoId: string) => Promise<unknown>;
  undo: (id: string) => Promise<unknown>;
}

/** The group's players or games in one shape, with the calls that merge them and undo it. */
export function useMergeable(kind: MergeKind): Merging {
  const groupId = useGroup().id;
  const players = useRead(playersApi.listPlayers, { groupId });
  const games = useRead(gamesApi.listGames, { groupId });
  if (kind === 'games') {
    return {
      ...games,
      data: games.data?.items.map((game) => ({
        ...game,
        canGo: true,
        canStay: true,
        merged: game.mergedGames,
      })),
      merge: (gameId, intoId) => call(gamesApi.mergeGame, { groupId, gameId, body: { intoId } }),
      undo: (gameId) => call(gamesApi.undoGameMerge, { groupId, gameId }),
    };
  }
  return {
    ...players,
    data: players.data?.items.map((player) => ({
      ...player,
      canGo: player.userId === null && !player.isFormerMember,
      canStay: !player.isFormerMember,
      merged: player.claimedGuests,
    })),
    merge: (playerId, intoId) => call(playersApi.mergeGuest, { groupId, playerId, body: { intoId } }),
    undo: (playerId) => call(playersApi.undoClaim, { groupId, playerId }),
  };
}
