import { toInstant } from '@tracker/rules';
import type { Account } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import { refuse } from '../../refusal';

export function avatarUrlOf(avatarId: string | null): string | null {
  return avatarId && `/api/avatars/${avatarId}`;
}

export function findUserByEmail(db: Database, email: string): Promise<Row<'users'> | undefined> {
  return db.selectFrom('users').selectAll().where('email', '=', email).executeTakeFirst();
}

export async function readAccount(db: Database, userId: string): Promise<Account> {
  const user = await db
    .selectFrom('users')
    .selectAll()
    .where('id', '=', userId)
    .executeTakeFirstOrThrow(refuse('not_signed_in'));
  return {
    id: user.id,
    email: user.email,
    displayName: user.display_name,
    avatarUrl: avatarUrlOf(user.avatar_id),
    authProvider: user.password_hash === null ? 'google' : 'email',
    createdAt: toInstant(user.created_at),
    language: user.language,
    timeZone: user.time_zone,
  };
}
