import { randomUUID } from 'node:crypto';
import { addSession, boundsOf, emptyStandings, planRevision } from '@tracker/rules';
import type { Period, Standings } from '@tracker/rules';
import { LRUCache } from 'lru-cache';
import type { Database } from '../../database/tables';
import { inTurns } from '../../turns';
import { HISTORY_START, readChanges } from './history';
import type { HistoryPosition } from './history';

interface Entry {
  version: number;
  position: HistoryPosition;
  standings: Standings;
  /** Stays the same while sessions are only added at the end. */
  lineage: string;
}

interface GroupAt {
  groupId: string;
  version: number;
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
  async read(group: GroupAt): Promise<Standings> {
    return (await this.readAllTime(group)).standings;
  }

  /** The same fold, over a period's sessions alone. */
  async readPeriod(group: GroupAt, period: Period): Promise<Standings> {
    const allTime = await this.readAllTime(group);
    const { steps } = allTime.standings;
    const [start, end] = boundsOf(steps, period);
    if (end - start === steps.length) return allTime.standings;

    const entry = await this.readEntry(
      `${allTime.lineage} ${start} ${period.to}`,
      (known) => start + known.standings.steps.length >= end,
      async (known) => {
        const standings = known?.standings ?? emptyStandings();
        await inTurns(steps.slice(start + standings.steps.length, end), (step) =>
          addSession(standings, step),
        );
        return { ...allTime, standings };
      },
    );
    return entry.standings;
  }

  private readAllTime({ groupId, version }: GroupAt): Promise<Entry> {
    return this.readEntry(
      groupId,
      (known) => known.version >= version,
      async (known) => {
        const { changes, position } = await readChanges(this.db, groupId, known?.position ?? HISTORY_START);
        const { base: standings, sessions } = planRevision(known?.standings ?? emptyStandings(), changes);
        await inTurns(sessions, (session) => addSession(standings, session));
        return {
          version,
          position,
          standings,
          lineage: standings === known?.standings ? known.lineage : randomUUID(),
        };
      },
    );
  }

  private async readEntry(
    key: string,
    isCurrent: (known: Entry) => boolean,
    catchUp: (known: Entry | undefined) => Promise<Entry>,
  ): Promise<Entry> {
    for (;;) {
      // While one request adds sessions, the others wait rather than read half of them.
      const entry = await (this.catchingUp.get(key) ?? this.entries.get(key));
      if (entry && isCurrent(entry)) return entry;
      if (this.catchingUp.has(key)) continue;
      const work = catchUp(this.entries.get(key)).then((caughtUp) => {
        this.entries.set(key, caughtUp);
        return caughtUp;
      });
      this.catchingUp.set(
        key,
        work.finally(() => this.catchingUp.delete(key)),
      );
    }
  }
}
