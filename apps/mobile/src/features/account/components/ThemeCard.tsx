import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, PillChoice } from '@/components';
import { store, useStored } from '@/store';
import { THEME_CHOICES, themeChosen } from '@/store/preferences';

export function ThemeCard(): ReactElement {
  const { t } = useTranslation();
  const chosen = useStored((state) => state.preferences.theme);

  return (
    <Card icon="dark-mode" title={t('account.theme')}>
      <PillChoice
        label={t('account.theme')}
        options={THEME_CHOICES}
        nameOf={(theme) => t(`account.themes.${theme}`)}
        value={chosen}
        onChange={(theme) => store.dispatch(themeChosen(theme))}
      />
    </Card>
  );
}
