import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { shareText } from '@/services/share';
import { showProblem } from '@/services/toasts';
import { IconButton } from './Button';

export function ShareButton({ label, message }: { label?: string; message: string }): ReactElement {
  const { t } = useTranslation();
  return (
    <IconButton
      icon="share"
      label={label ?? t('common.share')}
      onPress={() => shareText(message).catch(showProblem)}
    />
  );
}
