import { accountsApi, onwardPath } from '@tracker/rules';
import type { Language } from '@tracker/rules';
import { router } from 'expo-router';
import { currentLanguage } from '@/i18n';
import { call } from '@/services/call';
import { store } from '@/store';
import { linkKept } from '@/store/preferences';

export type AwaitedMail = { kind: 'verify' | 'reset'; email: string };

/** The mailed link carries the page that the visitor came for, since it may open in another browser. */
export function mailOptions(): { language: Language; next?: string } {
  return {
    language: currentLanguage(),
    next: onwardPath.safeParse(store.getState().preferences.pendingLink).data,
  };
}

export async function mailLink(kind: AwaitedMail['kind'], email: string): Promise<AwaitedMail> {
  const endpoint = kind === 'reset' ? accountsApi.requestReset : accountsApi.resendVerification;
  await call(endpoint, { body: { email, ...mailOptions() } });
  return { kind, email };
}

export function awaitMail(mail: AwaitedMail): void {
  router.push({ pathname: '/check-mail', params: mail });
}

export function keepOnwardPath(next: string | undefined): void {
  const path = onwardPath.safeParse(next).data;
  if (path) store.dispatch(linkKept(path));
}
