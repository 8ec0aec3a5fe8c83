import type { Language } from '@tracker/rules';
import { getLocales } from 'expo-localization';
import i18next, { changeLanguage, use as addPlugin } from 'i18next';
import moment from 'moment';
import 'moment/locale/en-gb';
import 'moment/locale/pt';
import { initReactI18next } from 'react-i18next';
import { Platform } from 'react-native';
import type { LanguageChoice } from '@/store/preferences';
import { en } from './en';
import { pt } from './pt';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: typeof en };
  }
}

void addPlugin(initReactI18next).init({
  // The region matters: plain "pt" has Brazil's plural rule, which counts zero as one.
  resources: { en: { translation: en }, 'pt-PT': { translation: pt } },
  lng: 'en',
  fallbackLng: 'en',
  initAsync: false,
  // React shows strings as text. Skipping variables keeps a name such as "{{count}}" from being expanded.
  interpolation: { escapeValue: false, skipOnVariables: true },
});

export function currentLanguage(): Language {
  return i18next.language.startsWith('pt') ? 'pt' : 'en';
}

export function applyLanguage(choice: LanguageChoice): void {
  // In a browser the library also loads number formats, which a first visit would wait for.
  const [language, ...more] = (
    Platform.OS === 'web' ? navigator.language : getLocales()[0].languageTag
  ).split('-');
  const isPortuguese = (choice === 'device' ? language : choice) === 'pt';
  const english = more.includes('US') ? 'en' : 'en-gb';
  moment.locale(isPortuguese ? 'pt' : english);

  const tag = isPortuguese ? 'pt-PT' : 'en';
  if (Platform.OS === 'web') document.documentElement.lang = tag;
  void changeLanguage(tag);
}
