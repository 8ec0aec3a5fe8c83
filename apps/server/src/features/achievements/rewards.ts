import type { SavedSession } from '@tracker/rules';
import type { Services } from '../../services';
import { readVersion } from '../groups/write-group';
import type { RosterPlayer } from '../players/roster';
import { readProgress } from './honours';
import type { ProgressReader } from './honours';

export type Rewards = Pick<SavedSession, 'unlocked' | 'levelUps'>;

interface RewardWatch {
  /** For a write that changed only sessions, and raised the group to `version`. */
  afterSessions: (version: number) => Promise<Rewards>;
  afterAnyWrite: () => Promise<Rewards>;
}

/** Notes some players' progress before a write, to say afterwards what they gained. The one place that detects an achievement. */
export async function watchRewards(
  { db, standings: cache }: Services,
  { groupId, version }: { groupId: string; version: number },
  players: readonly RosterPlayer[] | Promise<readonly RosterPlayer[]>,
): Promise<RewardWatch> {
  const [progress, known] = await Promise.all([readProgress(db, groupId), players]);
  // The standings get no name here, or this watch would keep them alive through a replay.
  const watched = await cache
    .read({ groupId, version })
    .then((earlier) => known.map((player) => ({ player, before: progress(earlier, player) })));

  async function gained(progressNow: ProgressReader, versionNow: number): Promise<Rewards> {
    const standings = await cache.read({ groupId, version: versionNow });
    const rewards: Rewards = { unlocked: [], levelUps: [] };
    for (const { player, before } of watched) {
      const { level, achievements } = progressNow(standings, player);
      if (level > before.level) rewards.levelUps.push({ playerId: player.id, level });
      for (const { code } of achievements) {
        const isNew = !before.achievements.some((held) => held.code === code);
        if (isNew) rewards.unlocked.push({ playerId: player.id, name: player.name, code });
      }
    }
    return rewards;
  }

  return {
    afterSessions: (raised) => gained(progress, raised),
    afterAnyWrite: async () =>
      gained(await readProgress(db, groupId), (await readVersion(db, groupId)).version),
  };
}
