import { DAY_MS } from '@tracker/rules';
import type { Services } from '../../services';
import { writeAndNotify } from '../notifications/notify';
import { readAttendance } from './event-queries';
import { aboutEvent } from './notices';
import { memberIds } from './people';

const EVENTS_PER_SWEEP = 200;

/** A night that is fixed or moved within a day of its start has just been announced, and gets none. */
export function reminderTime(startsAt: number, now: number): number | null {
  return startsAt - DAY_MS > now ? startsAt - DAY_MS : null;
}

/** Clearing the time and storing the notices commit together, so each goes once across restarts and processes. */
export async function remindOfEvents(services: Services): Promise<void> {
  const due = await services.db
    .selectFrom('events')
    .select(['id', 'group_id'])
    .where('remind_at', '<=', services.now())
    .limit(EVENTS_PER_SWEEP)
    .execute();
  for (const { id, group_id: groupId } of due) {
    await writeAndNotify(services, groupId, async (write) => {
      const event = await write.trx
        .updateTable('events')
        .set({ remind_at: null })
        .where('id', '=', id)
        .where('remind_at', '<=', write.now)
        .returningAll()
        .executeTakeFirst();
      if (!event || event.is_cancelled || event.starts_at <= write.now) return;
      const { replies } = (await readAttendance(write.trx, [event]))(event);
      const expected = (await memberIds(write)).filter((userId) => replies.get(userId)?.answer !== 'no');
      await write.tell(expected, aboutEvent('event_reminder', event));
    });
  }
}
