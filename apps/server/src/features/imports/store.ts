import { randomUUID } from 'node:crypto';
import type { ImportFields } from '@tracker/rules';
import { insertAll } from '../../database/insert-all';
import { toFlag } from '../../database/tables/flag';
import { Refusal } from '../../refusal';
import { newGameRow } from '../games/service';
import { insertSessions } from '../sessions/store';
import type { SessionWrite } from '../sessions/store';
import { planImport } from './plan';
import type { Plan } from './plan';
import { excerptOf } from './reading/plays';
import type { PlayFile } from './reading/plays';

const SESSIONS_PER_BATCH = 500;

async function storePlan(write: SessionWrite, importId: string, plan: Plan): Promise<void> {
  const { trx, groupId, now } = write;
  const { file, added } = plan;
  const made = { group_id: groupId, import_id: importId };
  await insertAll(
    trx,
    'players',
    plan.newGuests.map(({ id, name }) => ({
      ...made,
      id,
      name,
      counts_as: id,
      is_former_member: toFlag(false),
      created_at: now,
    })),
  );
  await insertAll(
    trx,
    'games',
    plan.newGames.map((game) => ({ ...newGameRow(write, game, now), ...made })),
  );
  const targets = new Map([
    ...file.players.map(({ key }) => [key, plan.playerOf(key).id] as const),
    ...file.games.map(({ key }) => [key, plan.gameOf(key).id] as const),
  ]);
  await insertAll(
    trx,
    'import_matches',
    [...targets].map(([key, id]) => ({ import_id: importId, source_key: key, target_id: id })),
  );
  // In order, each batch of ids lands on a few pages of the indexes rather than all over them.
  const ids = added.map(() => randomUUID()).sort();
  for (let start = 0; start < added.length; start += SESSIONS_PER_BATCH) {
    const batch = added.slice(start, start + SESSIONS_PER_BATCH);
    await insertSessions(
      write,
      batch.map(({ session, play }, at) => ({
        ...session,
        id: String(ids[start + at]),
        importId,
        sourceId: play.uuid,
      })),
    );
  }
}

/** An id sent again answers as it did the first time, and stores nothing. */
export async function storeImport(
  write: SessionWrite,
  file: PlayFile,
  fileName: string,
  fields: ImportFields,
): Promise<{ id: string; added: number }> {
  const { trx, groupId, version, now } = write;
  const { id = randomUUID() } = fields;
  const earlier = await trx.selectFrom('imports').selectAll().where('id', '=', id).executeTakeFirst();
  if (earlier?.group_id === groupId) return earlier;
  if (earlier) throw new Refusal('id_taken');

  const plan = await planImport(trx, groupId, file, fields);
  const added = plan.added.length;
  const hasNews = added + plan.newGames.length > 0;
  await insertAll(trx, 'imports', [
    {
      id,
      added,
      group_id: groupId,
      seq: version,
      file_name: excerptOf(fileName),
      is_undoable: toFlag(hasNews),
      created_at: now,
    },
  ]);
  if (hasNews) await storePlan(write, id, plan);
  return { id, added };
}
