import type { Account } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { announce } from '../../realtime/announce';
import type { Services } from '../../services';
import { readAccount } from './queries';

/** In id order, so that two transactions that lock several groups cannot deadlock. */
export async function groupsShowing(db: Database, userId: string): Promise<string[]> {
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
