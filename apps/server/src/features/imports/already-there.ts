import type { PlayedResult } from '@tracker/rules';
import { ensure } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { inTurns } from '../../turns';
import { HISTORY_START, readChanges } from '../stats/history';
import type { JudgedPlay } from './judge';

function fingerprint(gameId: string, playedAt: number, results: readonly Partial<PlayedResult>[]): string {
  const seats = results.map(({ playerId, score, isWinner }) => `${playerId} ${score} ${isWinner}`);
  return [gameId, playedAt, ...seats.sort()].join();
}

/** Sessions by their own ids and those of their plays. Deleted ones count, unless their import was undone. */
async function readKnownIds(db: Database, groupId: string): Promise<Map<string | null | undefined, string>> {
  const sessions = await db
    .selectFrom('sessions')
    .leftJoin('imports', 'imports.id', 'sessions.import_id')
    .select(['sessions.id', 'source_id'])
    .where('sessions.group_id', '=', groupId)
    .where('is_undoable', 'is distinct from', 0)
    .execute();
  const known = new Map<string, string>();
  for (const { id, source_id } of sessions) known.set(id, id).set(source_id ?? id, id);
  return known;
}

/** The plays that the group has already. A session stands for one play at most, so repeats in a file stay repeats. */
export async function findAlreadyThere(
  db: Database,
  groupId: string,
  judged: JudgedPlay[],
  countsAs: (playerId: string) => string | undefined,
): Promise<Set<JudgedPlay>> {
  const known = await readKnownIds(db, groupId);
  const paired = new Set(judged.map(({ play }) => known.get(play.uuid)));
  const times = new Set(judged.map(({ play }) => play.playedAt));
  const unpaired = new Map<string, string[]>();
  await inTurns((await readChanges(db, groupId, HISTORY_START)).changes.values(), (session) => {
    if (!session || paired.has(session.id) || !times.has(session.playedAt)) return;
    ensure(unpaired, fingerprint(session.gameId, session.playedAt, session.results), () => []).push(
      session.id,
    );
  });

  const there = new Set<JudgedPlay>();
  function pair({ play, game, session }: JudgedPlay): string | undefined {
    if (unpaired.size === 0) return undefined;
    const results = session.results.map((result) => ({ ...result, playerId: countsAs(result.playerId) }));
    return unpaired.get(fingerprint(game.countsAs, play.playedAt, results))?.pop();
  }
  await inTurns(judged, (item) => {
    const { uuid } = item.play;
    if (known.has(uuid) || pair(item)) there.add(item);
    if (uuid) known.set(uuid, uuid);
  });
  return there;
}
