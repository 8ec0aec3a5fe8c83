import { gamesApi } from '@tracker/rules';
import type { GameStats } from '@tracker/rules';
import { useLocalSearchParams } from 'expo-router';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import type { Read } from '@/services/use-read';

/** The game that the route names. */
export function useGame(query?: { from?: string; to?: string }): Read<GameStats> {
  const { gameId } = useLocalSearchParams<{ gameId: string }>();
  return useRead(gamesApi.getGameStats, { groupId: useGroup().id, gameId, query });
}
