import { sessionsApi } from '@tracker/rules';
import type { SessionSummary } from '@tracker/rules';
import { useMemo } from 'react';
import { useGroup } from '@/services/current-group';
import { useOutbox } from '@/services/outbox';
import { usePages } from '@/services/use-read';
import type { Read } from '@/services/use-read';
import { summaryOfQueued } from '../services/recent';

export interface SessionFilter {
  gameId?: string;
  playerId?: string;
  from?: string;
  to?: string;
}

export type ListedSession = SessionSummary & { isWaiting?: boolean };

/** The sessions that wait in the outbox, then the server's. Newest first. */
export function useSessions({ gameId, playerId, from, to }: SessionFilter = {}): Read<ListedSession[]> & {
  loadMore: () => void;
  hasMore: boolean;
} {
  const groupId = useGroup().id;
  const read = usePages(sessionsApi.listSessions, { groupId, query: { gameId, playerId, from, to } });
  const { waiting } = useOutbox(groupId, 'session');
  const deletions = useOutbox(groupId, 'deletion').waiting;
  const data = useMemo(() => {
    // A correction or a discard stands in for the server's copy, if an earlier try got there.
    const overruled = [...waiting.filter((item) => item.earlier), ...deletions].map(({ id }) => id);
    const stored = read.data?.filter(({ id }) => !overruled.includes(id));
    const queued = waiting
      .filter(({ id }) => !stored?.some((session) => session.id === id))
      .map((item) => ({ ...summaryOfQueued(item), isWaiting: true }))
      .filter((session) => !gameId || session.gameId === gameId)
      .filter(({ results }) => !playerId || results.some((result) => result.playerId === playerId))
      .filter(({ playedAt }) => (!from || playedAt >= from) && (!to || playedAt < to))
      .reverse()
      .sort((a, b) => Date.parse(b.playedAt) - Date.parse(a.playedAt));
    return queued.length > 0 ? [...queued, ...(stored ?? [])] : stored;
  }, [read.data, waiting, deletions, gameId, playerId, from, to]);
  return { ...read, data };
}
