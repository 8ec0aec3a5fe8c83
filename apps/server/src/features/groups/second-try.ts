import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';

/** An id may be sent again, as after a lost answer, only by whoever made the thing and to the same group. */
export function requireSecondTry(member: Member, groupId: string, creatorId: string | null): void {
  if (groupId !== member.groupId || creatorId !== member.userId) throw new Refusal('id_taken');
}
