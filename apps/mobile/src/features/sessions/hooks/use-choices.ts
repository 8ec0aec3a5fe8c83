import { playersApi, START_RATING } from '@tracker/rules';
import type { Game, Player } from '@tracker/rules';
import { useMemo } from 'react';
import { useLibrary } from '@/features/library/hooks/use-library';
import { useGroup } from '@/services/current-group';
import { useOutbox } from '@/services/outbox';
import { useRead } from '@/services/use-read';
import { recentFirst } from '../services/recent';

export type GameChoice = Pick<Game, 'id' | 'name' | 'year' | 'cooperative' | 'lowestWins' | 'lastPlayedAt'>;
export type PlayerChoice = Pick<
  Player,
  'id' | 'name' | 'avatarUrl' | 'rating' | 'plays' | 'lastPlayedAt' | 'isFormerMember'
>;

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
    }));
    const known = recentFirst(stored?.items ?? []);
    return [...queued.filter((guest) => !known.some(({ id }) => id === guest.id)), ...known];
  }, [stored, waiting]);
}
