import { INBOX_SIZE, noticeChanges, toInstant } from '@tracker/rules';
import type { InboxItem } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { tournamentsEnteredBy } from '../players/entered-tournaments';

const KEPT_FOR_MS = 90 * 24 * 3600_000;

/** Only what the user may still open: a member's notifications, and those of a tournament joined from outside. */
export async function readInbox(db: Database, userId: string, onlyId?: string): Promise<InboxItem[]> {
  const memberOf = db.selectFrom('memberships').select('group_id').where('user_id', '=', userId);
  const rows = await db
    .selectFrom('notifications')
    .innerJoin('groups', 'groups.id', 'notifications.group_id')
    .leftJoin('players as entered', 'entered.id', 'opponent_id')
    .leftJoin('players as opponent', 'opponent.id', 'entered.counts_as')
    .leftJoin('users', 'users.id', 'opponent.user_id')
    .selectAll('notifications')
    .select((row) => [
      'groups.name as group_name',
      row.fn.coalesce('display_name', 'opponent.name').as('opponent_name'),
    ])
    .where('notifications.user_id', '=', userId)
    .where((row) =>
      row('notifications.group_id', 'in', memberOf).or(
        row('kind', '=', 'match_ready').and('subject_id', 'in', tournamentsEnteredBy(db, userId)),
      ),
    )
    .$if(onlyId !== undefined, (query) => query.where('notifications.id', '=', onlyId ?? ''))
    .orderBy('notifications.created_at', 'desc')
    .orderBy('notifications.id')
    .limit(INBOX_SIZE)
    .execute();
  return rows.map((row) => ({
    id: row.id,
    kind: row.kind,
    groupId: row.group_id,
    groupName: row.group_name,
    subjectId: row.subject_id,
    title: row.title,
    startsAt: row.starts_at === null ? null : toInstant(row.starts_at),
    place: row.place,
    changes: noticeChanges.parse(JSON.parse(row.changes)),
    opponentName: row.opponent_name,
    createdAt: toInstant(row.created_at),
    isRead: row.is_read === 1,
  }));
}

/** A chat notification only says that there are new messages, so once read it goes. */
export async function markRead(db: Database, userId: string, ids: string[]): Promise<void> {
  await db
    .deleteFrom('notifications')
    .where('user_id', '=', userId)
    .where('id', 'in', ids)
    .where('kind', '=', 'chat_message')
    .execute();
  await db
    .updateTable('notifications')
    .set({ is_read: 1 })
    .where('user_id', '=', userId)
    .where('id', 'in', ids)
    .execute();
}

export async function markSubjectRead(db: Database, userId: string, subjectId: string): Promise<void> {
  await db
    .updateTable('notifications')
    .set({ is_read: 1 })
    .where('user_id', '=', userId)
    .where('subject_id', '=', subjectId)
    .execute();
}

export async function dropOldNotifications(db: Database, now: number): Promise<void> {
  await db
    .deleteFrom('notifications')
    .where('created_at', '<', now - KEPT_FOR_MS)
    .execute();
}
