import { ACHIEVEMENTS } from '@tracker/rules';
import type { SavedSession } from '@tracker/rules';
import { t } from 'i18next';
import { showToast } from './toasts';

export function toastAchievements({ unlocked }: Pick<SavedSession, 'unlocked'>): void {
  for (const { name, code } of unlocked) {
    const { goal, xp } = ACHIEVEMENTS[code];
    const detail =
      code === 'collector'
        ? t('library.collectorDetail', { goal, xp })
        : t('sessions.unlocked', { name, xp });
    showToast({ icon: 'emoji-events', title: t(`stats.achievements.${code}.title`), detail });
  }
}
