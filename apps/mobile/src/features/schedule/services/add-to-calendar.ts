import { EVENT_REMINDER_LEAD_MS, spanOf } from '@tracker/rules';
import type { EventDetail } from '@tracker/rules';
import { createEventInCalendarAsync, requestCalendarPermissionsAsync } from 'expo-calendar';
import { Platform } from 'react-native';

/** The system's dialog can only add. */
export const canCancelInCalendar: boolean = false;

export async function addToCalendar({
  title,
  place,
  startsAt,
  durationMin,
  link,
}: EventDetail): Promise<void> {
  // Android, and iOS from 17, show the dialog without any access to the calendar.
  if (Platform.OS === 'ios' && parseInt(Platform.Version, 10) < 17) await requestCalendarPermissionsAsync();
  const { start, end } = spanOf(startsAt, durationMin);
  await createEventInCalendarAsync({
    title,
    location: place ?? '',
    notes: link,
    startDate: new Date(start),
    endDate: new Date(end),
    alarms: [{ relativeOffset: -EVENT_REMINDER_LEAD_MS / 60_000 }],
  });
}
