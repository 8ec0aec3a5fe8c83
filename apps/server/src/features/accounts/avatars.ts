import { randomUUID } from 'node:crypto';
import type { Database } from '../../database/tables';
import { refuse } from '../../refusal';

/** Each picture gets a new id, so that its address can be cached for good. */
export async function storeAvatar(db: Database, userId: string, image: Buffer | null): Promise<void> {
  const avatar = image && { id: randomUUID(), user_id: userId, image };
  await db.transaction().execute(async (trx) => {
    await trx
      .updateTable('users')
      .set({ avatar_id: avatar?.id ?? null })
      .where('id', '=', userId)
      .execute();
    await trx.deleteFrom('avatars').where('user_id', '=', userId).execute();
    if (avatar) await trx.insertInto('avatars').values(avatar).execute();
  });
}

export async function readAvatar(db: Database, avatarId: string, viewerId: string): Promise<Buffer> {
  const knownToViewer = db
    .selectFrom('players as theirs')
    .innerJoin('memberships as mine', 'mine.group_id', 'theirs.group_id')
    .select('theirs.user_id')
    .where('mine.user_id', '=', viewerId);
  const { image } = await db
    .selectFrom('avatars')
    .select('image')
    .where('id', '=', avatarId)
    .where((row) => row.or([row('user_id', '=', viewerId), row('user_id', 'in', knownToViewer)]))
    .executeTakeFirstOrThrow(refuse('not_found'));
  return image;
}
