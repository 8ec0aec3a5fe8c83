import { getLocales } from 'expo-localization';
import { currentLanguage } from '@/i18n';
import { saveFile } from './share';

/** Excel expects semicolons wherever a comma is the decimal sign. */
export function csvSeparator(): ',' | ';' {
  return currentLanguage() === 'pt' || getLocales()[0].decimalSeparator === ',' ? ';' : ',';
}

/** With the byte-order mark, without which Excel garbles accents. */
export function saveCsv(name: string, text: string): Promise<void> {
  return saveFile({ name, type: 'text/csv', text: text.replace(/^\uFEFF?/, '\uFEFF') });
}
