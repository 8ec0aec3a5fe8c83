import { playersApi, START_RATING } from '@tracker/rules';
import type { Game, Player } from '@tracker/rules';
import { useMemo } from 'react';
import { useLibrary } from '@/features/library/hooks/use-library';
import { useGroup } from '@/services/current-group';
import { useOutbox } from '@/services/outbox';
import { useRead } from '@/services/use-read';
import { recentFirst } from '../services/recent';

export type GameChoice = Pick<
  Game,
  'id' | 'name' | 'year' | 'cooperative' | 'lowestWins' | 'lastPlayedAt' | 'mergedGames'
>;
export type PlayerChoice = Pick<
  Player,
  'id' | 'name' | 'avatarUrl' | 'rating' | 'plays' | 'lastPlayedAt' | 'isFormerMember' | 'claimedGuests'
>;

/** The game that an id counts as, since it may have been merged into another. */
export function gameFor(games: GameChoice[], gameId: string | undefined): GameChoice | undefined {
  return games.find((game) => [game, ...game.mergedGames].some(({ id }) => id === gameId));
}

/** The player whom an id counts as, since they may have been claimed or merged. */
export function playerFor(players: PlayerChoice[], playerId: string): PlayerChoice | undefined {
  return players.find((player) => [player, ...player.claimedGuests].some(({ id }) => id === playerId));
}

/** The library, the most recently played first. */
export function useGameChoices(): GameChoice[] {
  const games = useLibrary().data;
  return useMemo(() => recentFirst(games ?? []), [games]);
}

/** The players with any guests that wait in the outbox, the most recently seen first. */
export function usePlayerChoices(): PlayerChoice[] {
  const groupId = useGroup().id;
  const stored = useRead(playersApi.listPlayers, { groupId }).data;
  const { waiting } = useOutbox(groupId, 'guest');
  return useMemo(() => {
    const queued = waiting.map(({ id, body: { name } }) => ({
      id,
      name,
      avatarUrl: null,
      rating: START_RATING,
      plays: 0,
      lastPlayedAt: null,
      isFormerMember: false,
      claimedGuests: [],
    }));
    const known = recentFirst(stored?.items ?? []);
    return [...queued.filter((guest) => !known.some(({ id }) => id === guest.id)), ...known];
  }, [stored, waiting]);
}
