import { accountsApi } from '@tracker/rules';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useIsOnline } from '@/base/connection';
import { bearerToken } from '@/base/http';
import { currentLanguage } from '@/i18n';
import { call } from '@/services/call';
import { deviceZone } from '@/services/device-zone';
import { setAccount, useAccount } from '@/services/sign-in';

/** Tells the server the language and time zone to mail in. */
export function LocaleKeeper(): null {
  useTranslation();
  const account = useAccount();
  const [language, timeZone] = [currentLanguage(), deviceZone()];
  const isDue =
    useIsOnline() && account !== null && (account.language !== language || account.timeZone !== timeZone);
  useEffect(() => {
    if (!isDue) return;
    const token = bearerToken.get();
    call(accountsApi.setLocale, { body: { language, timeZone } }).then(
      (changed) => token === bearerToken.get() && setAccount(changed),
      () => undefined,
    );
  }, [isDue, language, timeZone]);
  return null;
}
