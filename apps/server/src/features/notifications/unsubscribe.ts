import { MAILED_KINDS, notificationsApi, urlOf } from '@tracker/rules';
import type { MailedKind } from '@tracker/rules';
import type { Database, Row } from '../../database/tables';
import { newToken } from '../../http/caller';
import type { Mail } from '../../mail/mailer';
import { Refusal, refuse } from '../../refusal';
import type { Services } from '../../services';
import { changeSettings } from './settings';

/** The key goes after the "#", which a browser sends to no server. */
export function unsubscribePage({ publicUrl }: Services, key: string, kind?: MailedKind): string {
  return `${publicUrl()}/unsubscribe#${new URLSearchParams({ key, ...(kind && { kind }) })}`;
}

/** If another process has just made one, that one stays. */
async function makeKey(db: Database, userId: string): Promise<string> {
  const user = await db
    .updateTable('users')
    .set((row) => ({ unsubscribe_key: row.fn.coalesce('unsubscribe_key', row.val(newToken())) }))
    .where('id', '=', userId)
    .returning('unsubscribe_key')
    .executeTakeFirstOrThrow();
  return String(user.unsubscribe_key);
}

/** A page for the reader, and RFC 8058's headers for their mail program's own button. */
export async function waysToUnsubscribe(
  services: Services,
  user: Row<'users'>,
  kind: MailedKind,
): Promise<{ page: string; headers: Mail['headers'] }> {
  const key = user.unsubscribe_key ?? (await makeKey(services.db, user.id));
  const oneClick = `${services.publicUrl()}/api${urlOf(notificationsApi.unsubscribe, { query: { key } })}`;
  return {
    page: unsubscribePage(services, key, kind),
    // Prepared, so that the address is not folded over two lines.
    headers: {
      'List-Unsubscribe': { prepared: true, value: `<${oneClick}>` },
      'List-Unsubscribe-Post': { prepared: true, value: 'List-Unsubscribe=One-Click' },
    },
  };
}

/** Answers with the user's id. */
export async function unsubscribe(
  db: Database,
  { key, kind }: { key: string; kind?: MailedKind },
): Promise<string> {
  if (!/^[\w-]+$/.test(key)) throw new Refusal('link_ended');
  const { id } = await db
    .selectFrom('users')
    .select('id')
    .where('unsubscribe_key', '=', key)
    .executeTakeFirstOrThrow(refuse('link_ended'));
  await changeSettings(
    db,
    'mail',
    id,
    Object.fromEntries((kind ? [kind] : MAILED_KINDS).map((muted) => [muted, false])),
  );
  return id;
}
