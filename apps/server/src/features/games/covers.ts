import { randomUUID } from 'node:crypto';
import { gamesApi, urlOf } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { refuse } from '../../refusal';
import { readGame } from './queries';
import type { LibraryGame } from './queries';

export function coverUrlOf({ group_id: groupId, cover_id: coverId }: LibraryGame): string | null {
  return coverId && `/api${urlOf(gamesApi.getCover, { groupId, coverId })}`;
}

/** Each picture gets a new id, so that its address can be cached for good. */
export async function storeCover(
  trx: Database,
  ids: { groupId: string; gameId: string },
  image: Buffer | null,
): Promise<void> {
  const { id: gameId } = await readGame(trx, ids.groupId, ids.gameId);
  const id = randomUUID();
  await trx.deleteFrom('covers').where('game_id', '=', gameId).execute();
  if (image) await trx.insertInto('covers').values({ id, image, game_id: gameId }).execute();
  await trx
    .updateTable('games')
    .set({ cover_id: image && id })
    .where('id', '=', gameId)
    .execute();
}

export async function readCover(db: Database, groupId: string, coverId: string): Promise<Buffer> {
  const { image } = await db
    .selectFrom('covers')
    .innerJoin('games', 'games.id', 'covers.game_id')
    .select('image')
    .where('covers.id', '=', coverId)
    .where('group_id', '=', groupId)
    .executeTakeFirstOrThrow(refuse('not_found'));
  return image;
}
