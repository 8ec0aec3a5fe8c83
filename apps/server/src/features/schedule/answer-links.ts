import { MAX_EVENT_MINUTES } from '@tracker/rules';
import type { Database } from '../../database/tables';
import { hashToken, newToken } from '../../http/caller';
import type { Member } from '../../http/caller';
import { Refusal } from '../../refusal';
import { findEvent, isOver } from './event-queries';
import { findEventOf, findPoll } from './poll-queries';

export type Subject = 'poll_id' | 'event_id';

export async function issueLink(
  db: Database,
  { groupId, userId }: Member,
  subject: Subject,
  id: string,
): Promise<string> {
  const token = newToken();
  await db
    .insertInto('answer_links')
    .values({ hash: hashToken(token), group_id: groupId, user_id: userId, [subject]: id })
    .execute();
  return token;
}

async function hasEnded(
  db: Database,
  groupId: string,
  subject: Subject,
  id: string,
  now: number,
): Promise<boolean> {
  if (subject === 'event_id') return isOver(await findEvent(db, groupId, id), now);
  const event = await findEventOf(db, id);
  return (
    (await findPoll(db, groupId, id)).last_option_at <= now || (event !== undefined && isOver(event, now))
  );
}

export interface OpenedLink {
  member: Member;
  /** The poll's or the event's. */
  id: string;
  groupName: string;
}

/** A wrong token, one for another kind of thing and one that has ended are all refused alike. */
export async function openLink(
  db: Database,
  subject: Subject,
  token: string,
  now: number,
): Promise<OpenedLink> {
  const link = await db
    .selectFrom('answer_links')
    .innerJoin('groups', 'groups.id', 'group_id')
    .select(['group_id as groupId', 'user_id as userId', 'poll_id', 'event_id', 'name', 'version'])
    .where('hash', '=', hashToken(token))
    .executeTakeFirst();
  const id = link?.[subject];
  if (!id || (await hasEnded(db, link.groupId, subject, id, now))) throw new Refusal('link_ended');
  const { groupId, userId, version } = link;
  return { id, groupName: link.name, member: { groupId, userId, version, role: 'member' } };
}

export async function dropEndedLinks(db: Database, now: number): Promise<void> {
  await db
    .deleteFrom('answer_links')
    .where(({ or, exists, selectFrom }) =>
      or([
        exists(
          selectFrom('polls')
            .select('id')
            .whereRef('id', '=', 'answer_links.poll_id')
            .where('last_option_at', '<=', now),
        ),
        exists(
          selectFrom('events')
            .select('id')
            .whereRef('id', '=', 'answer_links.event_id')
            .where('starts_at', '<=', now - MAX_EVENT_MINUTES * 60_000),
        ),
      ]),
    )
    .execute();
}
