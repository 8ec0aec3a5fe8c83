import { FORMER_MEMBER } from '@tracker/rules';
import type { Account } from '@tracker/rules';
import { dropDeletedData } from '../../database/open';
import type { Database } from '../../database/tables';
import { announce, announceRevocation } from '../../realtime/announce';
import type { Services } from '../../services';
import { handOverGroup } from '../groups/members';
import { raiseVersion } from '../groups/write-group';
import { readAccount } from './queries';

/** In id order, so that two transactions that lock several groups cannot deadlock. */
async function groupsShowing(db: Database, userId: string): Promise<string[]> {
  const players = await db
    .selectFrom('players')
    .select('group_id')
    .distinct()
    .where((row) => row.or([row('user_id', '=', userId), row('former_user_id', '=', userId)]))
    .orderBy('group_id')
    .execute();
  return players.map((player) => player.group_id);
}

export async function announceProfile({ db, bus }: Services, userId: string): Promise<Account> {
  for (const groupId of await groupsShowing(db, userId)) announce(bus, 'group.changed', groupId);
  return readAccount(db, userId);
}

export async function setDisplayName(db: Database, userId: string, displayName: string): Promise<void> {
  await db.updateTable('users').set({ display_name: displayName }).where('id', '=', userId).execute();
}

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
