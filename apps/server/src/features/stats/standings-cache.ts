import { addSession, emptyStandings, planRevision } from '@tracker/rules';
import type { Standings } from '@tracker/rules';
import { LRUCache } from 'lru-cache';
import type { Database } from '../../database/tables';
import { inTurns } from '../../turns';
import { HISTORY_START, readChanges } from './history';
import type { HistoryPosition } from './history';

interface Entry {
  version: number;
  position: HistoryPosition;
  standings: Standings;
}

/** About 80 MB. A group of a few hundred sessions that has dropped out is back in milliseconds. */
const MAX_CACHED_RESULTS = 240_000;
const EMPTY_GROUP_SIZE = 10;

/** A group too large for the cache takes half of it, or it and the others would keep evicting each other. */
function sizeOf({ standings }: Entry): number {
  const lists = [
    ...Array.from(standings.players.values(), ({ steps }) => steps),
    ...standings.uncounted.values(),
  ];
  const results = lists.reduce((sum, steps) => sum + steps.length, 0);
  return Math.min(results + EMPTY_GROUP_SIZE, MAX_CACHED_RESULTS / 2);
}

/**
 * Each group's standings, derived from what is committed. Writes never touch this cache: a read that names
 * a newer version fetches the sessions changed since, which also keeps several processes right.
 */
export class StandingsCache {
  private readonly entries = new LRUCache<string, Entry>({
    maxSize: MAX_CACHED_RESULTS,
    sizeCalculation: sizeOf,
  });
  private readonly catchingUp = new Map<string, Promise<Entry>>();

  constructor(private readonly db: Database) {}

  /** Standings at least as new as `version`. Never call it inside a transaction. */
  async read({ groupId, version }: { groupId: string; version: number }): Promise<Standings> {
    for (;;) {
      // While one request adds sessions, the others wait rather than read half of them.
      const entry = (await this.catchingUp.get(groupId)) ?? this.entries.get(groupId);
      if (entry && entry.version >= version) return entry.standings;
      if (!this.catchingUp.has(groupId)) {
        const work = this.catchUp(groupId, version).finally(() => this.catchingUp.delete(groupId));
        this.catchingUp.set(groupId, work);
      }
    }
  }

  private async catchUp(groupId: string, version: number): Promise<Entry> {
    const known = this.entries.get(groupId);
    const { changes, position } = await readChanges(this.db, groupId, known?.position ?? HISTORY_START);
    const { base: standings, sessions } = planRevision(known?.standings ?? emptyStandings(), changes);
    await inTurns(sessions, (session) => addSession(standings, session));
    const entry = { version, position, standings };
    this.entries.set(groupId, entry);
    return entry;
  }
}
