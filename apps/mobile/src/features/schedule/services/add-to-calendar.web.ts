import { calendarFileName, scheduleApi } from '@tracker/rules';
import type { EventDetail } from '@tracker/rules';
import { call } from '@/services/call';
import { deviceZone } from '@/services/device-zone';
import { saveFile } from '@/services/share';

/** A later file replaces the entry that an earlier one made. */
export const canCancelInCalendar = true;

export async function addToCalendar({ id, groupId, startsAt }: EventDetail): Promise<void> {
  const text = await call(scheduleApi.getCalendarFile, { groupId, eventId: id });
  await saveFile({ name: calendarFileName(Date.parse(startsAt), deviceZone()), type: 'text/calendar', text });
}
