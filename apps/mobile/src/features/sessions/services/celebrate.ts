import type { SavedSession } from '@tracker/rules';
import { NotificationFeedbackType, notificationAsync } from 'expo-haptics';
import { Signal } from '@/base/signal';
import { toastAchievements } from '@/services/achievements';
import { outbox } from '@/services/outbox';

/** The session that this device logged last, for the Sessions tab to show what it changed. */
export const justSaved = new Signal<{ groupId: string; saved: SavedSession; at: number } | null>(null);

/** Follows the outbox, since a session may reach the server long after its form has closed. */
export function celebrateSaves(): () => void {
  const stop = outbox.lastSent.subscribe((sent) => {
    if (sent?.item.kind === 'game') toastAchievements(sent.answer as Pick<SavedSession, 'unlocked'>);
    if (sent?.item.kind !== 'session') return;
    const saved = sent.answer as SavedSession;
    justSaved.set({ groupId: sent.item.groupId, saved, at: Date.now() });
    toastAchievements(saved);
    // A phone may have no vibration, and the save stands without it.
    notificationAsync(NotificationFeedbackType.Success).catch(() => undefined);
  });
  return () => {
    stop();
    justSaved.set(null);
  };
}
