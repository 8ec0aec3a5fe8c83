import { randomInt } from 'node:crypto';
import { INVITE_CODE_ALPHABET, INVITE_CODE_LENGTH } from '@tracker/rules';
import type { Database } from '../../database/tables';

export async function unusedInviteCode(isTaken: (code: string) => Promise<unknown>): Promise<string> {
  for (;;) {
    const letters = Array.from({ length: INVITE_CODE_LENGTH }, () => randomInt(INVITE_CODE_ALPHABET.length));
    const code = letters.map((index) => INVITE_CODE_ALPHABET[index]).join('');
    if (!(await isTaken(code))) return code;
  }
}

export function findGroupByCode(
  db: Database,
  code: string,
): Promise<{ id: string; name: string } | undefined> {
  return db.selectFrom('groups').select(['id', 'name']).where('invite_code', '=', code).executeTakeFirst();
}

export function unusedGroupCode(db: Database): Promise<string> {
  return unusedInviteCode((code) => findGroupByCode(db, code));
}

export async function replaceInviteCode(trx: Database, groupId: string): Promise<void> {
  await trx
    .updateTable('groups')
    .set({ invite_code: await unusedGroupCode(trx) })
    .where('id', '=', groupId)
    .execute();
}
