import { FORMER_MEMBER } from '@tracker/rules';
import { dropDeletedData } from '../../database/open';
import type { Database } from '../../database/tables';
import { announce, announceRevocation } from '../../realtime/announce';
import type { Services } from '../../services';
import { groupsShowing } from '../accounts/profile';
import { raiseVersion } from '../groups/write-group';
import { handOverGroup } from './members';

/** The guests whom they claimed keep their names, since a claim can be wrong and an admin can undo it. */
async function anonymisePlayers(trx: Database, userId: string): Promise<void> {
  await trx
    .updateTable('players')
    .set({ user_id: null, name: FORMER_MEMBER, is_former_member: 1 })
    .where((row) => row.or([row('user_id', '=', userId), row('former_user_id', '=', userId)]))
    .execute();
}

export async function deleteAccount({ db, bus, postman, config }: Services, userId: string): Promise<void> {
  const groupIds = await db.transaction().execute(async (trx) => {
    const affected = await groupsShowing(trx, userId);
    for (const groupId of affected) {
      await raiseVersion(trx, groupId);
      await handOverGroup(trx, groupId, userId);
    }
    await anonymisePlayers(trx, userId);
    // Foreign keys take the tokens, avatar, memberships, votes and notifications with it.
    await trx.deleteFrom('users').where('id', '=', userId).execute();
    return affected;
  });
  announceRevocation(bus, userId);
  for (const groupId of groupIds) announce(bus, 'group.changed', groupId);
  await postman.mailer.forget(userId);
  await dropDeletedData(db, config);
}
