import { randomUUID } from 'node:crypto';
import { addSession, boundsOf, emptyStandings, planRevision } from '@tracker/rules';
import type { Period, PlayedSession, Standings } from '@tracker/rules';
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

/** About 60 MB, where a pair of opponents weighs as much as a result. A group of a few hundred sessions that has dropped out is back in milliseconds. */
const MAX_CACHED_RESULTS = 240_000;
const EMPTY_GROUP_SIZE = 10;

/** A group too large for the cache takes half of it, or it and the others would keep evicting each other. */
function sizeOf({ standings }: Entry): number {
  const lists = [
    ...Array.from(standings.players.values(), ({ steps }) => steps),
    ...standings.uncounted.values(),
  ];
  const results = lists.reduce((sum, steps) => sum + steps.length, 0);
  return Math.min(results + standings.pairs.length + EMPTY_GROUP_SIZE, MAX_CACHED_RESULTS / 2);
}

/** Lets go of each session as it is folded, so that a replay never holds the history twice. */
function* drained(sessions: PlayedSession[]): Generator<PlayedSession> {
  sessions.reverse();
  for (let session = sessions.pop(); session; session = sessions.pop()) yield session;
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

    const key = `${allTime.lineage} ${start} ${period.to}`;
    const entry = await this.readEntry(
      key,
      (known) => start + known.standings.steps.length >= end,
      async () => {
        const standings = this.entries.get(key)?.standings ?? emptyStandings();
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
      async () => {
        const { sessions, ...entry } = await this.takeForRevision(groupId);
        await inTurns(drained(sessions), (session) => addSession(entry.standings, session));
        return { ...entry, version };
      },
    );
  }

  /** Takes the group out of the cache, so that standings which a replay replaces are freed while it runs. */
  private async takeForRevision(
    groupId: string,
  ): Promise<Omit<Entry, 'version'> & { sessions: PlayedSession[] }> {
    const known = this.entries.get(groupId);
    const { changes, position } = await readChanges(this.db, groupId, known?.position ?? HISTORY_START);
    const { base: standings, sessions } = planRevision(known?.standings ?? emptyStandings(), changes);
    this.entries.delete(groupId);
    return {
      position,
      standings,
      sessions,
      lineage: standings === known?.standings ? known.lineage : randomUUID(),
    };
  }

  /** An outdated entry is not handed out, since a request that held it would keep it alive through a replay. */
  private currentEntry(key: string, isCurrent: (known: Entry) => boolean): Entry | undefined {
    const entry = this.entries.get(key);
    return entry && isCurrent(entry) ? entry : undefined;
  }

  private async readEntry(
    key: string,
    isCurrent: (known: Entry) => boolean,
    catchUp: () => Promise<Entry>,
  ): Promise<Entry> {
    for (;;) {
      // While one request adds sessions, the others wait rather than read half of them.
      const entry = await (this.catchingUp.get(key) ?? this.currentEntry(key, isCurrent));
      if (entry && isCurrent(entry)) return entry;
      if (this.catchingUp.has(key)) continue;
      const work = catchUp().then((caughtUp) => {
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
