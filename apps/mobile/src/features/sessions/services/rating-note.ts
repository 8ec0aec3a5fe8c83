import type { SessionSummary } from '@tracker/rules';
import { t } from 'i18next';

/** Why a session's ratings did not follow its winners, if they did not. */
export function ratingNote({ counted, cooperative }: SessionSummary): string | undefined {
  if (!counted) return t('sessions.uncountedNote');
  return cooperative ? t('sessions.coopIsDraw') : undefined;
}
