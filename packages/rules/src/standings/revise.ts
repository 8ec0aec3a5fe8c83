import { emptyStandings } from './tallies';
import { compareMoments } from './timeline';
import type { PlayedSession, Standings } from './types';

/** Each changed session by its id; null for one that was deleted. */
export type SessionChanges = ReadonlyMap<string, PlayedSession | null>;

export interface Revision {
  /** The standings to continue from: the current ones, or empty ones when history must be replayed. */
  base: Standings;
  /** What to add to `base`, the earliest first. The caller adds them, so that it can pause in a long replay. */
  sessions: PlayedSession[];
}

export function planRevision(current: Standings, changes: SessionChanges): Revision {
  const changed = [...changes.values()].filter((session) => session !== null).sort(compareMoments);
  const [earliest] = changed;
  const latest = current.steps[current.steps.length - 1];
  const isBackDated = earliest !== undefined && latest !== undefined && compareMoments(earliest, latest) < 0;
  const rewritesHistory = isBackDated || [...changes.keys()].some((id) => current.stepsById.has(id));
  if (!rewritesHistory) return { base: current, sessions: changed };

  const kept: PlayedSession[] = current.steps.filter((step) => !changes.has(step.id));
  return { base: emptyStandings(), sessions: kept.concat(changed).sort(compareMoments) };
}
