import { sql } from 'kysely';
import type { Kysely } from 'kysely';
import { ownedBy, required } from './columns';

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema
    .createTable('sign_ups')
    .addColumn('user_id', 'text', ownedBy('users'))
    .addColumn('password_hash', 'text', required)
    .addColumn('created_at', 'bigint', required)
    .addPrimaryKeyConstraint('sign_ups_key', ['user_id', 'password_hash'])
    .execute();
  // A password is kept where the first link, which lasts a day, and all later ones agree on it.
  // Any other may be a stranger's, so the link's page will ask for one.
  await sql`
    insert into sign_ups (user_id, password_hash, created_at)
    select id, password_hash, created_at from users
    where verified_at is null
      and exists (
        select 1 from tokens
        where user_id = users.id and purpose = 'verify' and expires_at < users.created_at + 86401000
      )
      and not exists (
        select 1 from tokens where user_id = users.id and tokens.password_hash <> users.password_hash
      )`.execute(db);
  await sql`update users set password_hash = null where verified_at is null`.execute(db);
  await db.schema.alterTable('tokens').dropColumn('password_hash').execute();
}
