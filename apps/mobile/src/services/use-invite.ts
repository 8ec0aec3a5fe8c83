import { useTranslation } from 'react-i18next';
import { useGroup } from '@/services/current-group';
import { shareText } from '@/services/share';
import { showProblem } from '@/services/toasts';

/** Shares the current group's link and code. */
export function useInvite(): () => void {
  const { t } = useTranslation();
  const { name, inviteCode: code, inviteUrl: url } = useGroup();
  return () => void shareText(t('groups.invitation', { name, code, url })).catch(showProblem);
}
