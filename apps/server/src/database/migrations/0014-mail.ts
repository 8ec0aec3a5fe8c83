import { sql } from 'kysely';
import type { Kysely } from 'kysely';
import { key, ownedBy, required } from './columns';
import { addColumns, startsAtZero } from './new-columns';

const DAY_MS = 86_400_000;

export async function up(db: Kysely<unknown>): Promise<void> {
  await addColumns(db, [
    ['users', 'language', 'text'],
    ['users', 'time_zone', 'text'],
    ['users', 'unsubscribe_key', 'text'],
    ['sign_ups', 'device_hash', 'text'],
    ['notifications', 'place', 'text'],
    ['notifications', 'changes', 'text', (column) => column.notNull().defaultTo('[]')],
    ['events', 'duration_min', 'integer', (column) => column.notNull().defaultTo(240)],
    ['events', 'remind_at', 'bigint'],
    ['event_replies', 'is_noted', 'integer', startsAtZero],
  ]);
  await sql`
    update events set remind_at = starts_at - ${DAY_MS}
    where is_cancelled = 0 and starts_at > ${Date.now() + DAY_MS}`.execute(db);

  await createMailTables(db);
  await db.schema
    .createTable('event_guests')
    .addColumn('event_id', 'text', ownedBy('events'))
    .addColumn('player_id', 'text', ownedBy('players'))
    .addPrimaryKeyConstraint('event_guests_key', ['event_id', 'player_id'])
    .execute();

  for (const [table, ...columns] of [
    ['users', 'unsubscribe_key'],
    ['events', 'remind_at'],
    ['event_guests', 'player_id'],
    ['mail_queue', 'due_at'],
    ['mail_queue', 'user_id'],
    ['mail_queue', 'group_id'],
    ['answer_links', 'user_id', 'group_id'],
    ['answer_links', 'poll_id'],
    ['answer_links', 'event_id'],
  ] as const) {
    await db.schema
      .createIndex(`${table}_by_${columns[0]}`)
      .on(table)
      .columns([...columns])
      .execute();
  }
}

async function createMailTables({ schema }: Kysely<unknown>): Promise<void> {
  await schema
    .createTable('mail_queue')
    .addColumn('id', 'text', key)
    .addColumn('user_id', 'text', ownedBy('users'))
    .addColumn('group_id', 'text', (column) => column.references('groups.id').onDelete('cascade'))
    .addColumn('kind', 'text', required)
    .addColumn('details', 'text', required)
    .addColumn('queued_at', 'bigint', required)
    .addColumn('stale_at', 'bigint', required)
    .addColumn('due_at', 'bigint')
    .addColumn('tried_at', 'bigint')
    .addColumn('tries', 'integer', required)
    .execute();
  await schema
    .createTable('muted_mail')
    .addColumn('user_id', 'text', ownedBy('users'))
    .addColumn('kind', 'text', required)
    .addPrimaryKeyConstraint('muted_mail_key', ['user_id', 'kind'])
    .execute();
  await schema
    .createTable('answer_links')
    .addColumn('hash', 'text', key)
    .addColumn('group_id', 'text', required)
    .addColumn('user_id', 'text', required)
    .addColumn('poll_id', 'text', (column) => column.references('polls.id').onDelete('cascade'))
    .addColumn('event_id', 'text', (column) => column.references('events.id').onDelete('cascade'))
    .addForeignKeyConstraint(
      'answer_links_member',
      ['group_id', 'user_id'],
      'memberships',
      ['group_id', 'user_id'],
      (link) => link.onDelete('cascade'),
    )
    .execute();
}
