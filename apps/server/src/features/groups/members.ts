import type { Database, Row } from '../../database/tables';

/** The longest-standing first. */
export function membersOf(db: Database, groupId: string): Promise<Row<'memberships'>[]> {
  return db
    .selectFrom('memberships')
    .selectAll()
    .where('group_id', '=', groupId)
    .orderBy('joined_at')
    .execute();
}
