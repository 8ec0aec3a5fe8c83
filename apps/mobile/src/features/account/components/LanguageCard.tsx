import { LANGUAGES } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Hint, PillChoice } from '@/components';
import { store, useStored } from '@/store';
import { languageChosen } from '@/store/preferences';

export function LanguageCard(): ReactElement {
  const { t } = useTranslation();
  const chosen = useStored((state) => state.preferences.language);
  return (
    <Card icon="language" title={t('account.language')}>
      <PillChoice
        label={t('account.language')}
        options={['device', ...LANGUAGES]}
        nameOf={(language) => t(`account.languages.${language}`)}
        value={chosen}
        onChange={(language) => store.dispatch(languageChosen(language))}
      />
      <Hint>{t('account.languageHint')}</Hint>
    </Card>
  );
}
