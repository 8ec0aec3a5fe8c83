import { accountsApi } from '@tracker/rules';
import { newId } from '@/base/new-id';
import { loadSecret, saveSecret } from '@/base/token-storage';
import { call } from '@/services/call';
import { completeSignIn } from '@/services/sign-in';
import { mailOptions } from './mail';

export interface Credentials {
  email: string;
  password: string;
}

export const DEVICE_KEY = 'sign-up-key';
/** Each try counts against the ten wrong passwords that the server allows. */
const MOST_TRIES = 4;

/** In memory only. */
let waiting: { credentials: Credentials; tries: number } | undefined;

export async function loadDeviceKey(): Promise<string | undefined> {
  return (await loadSecret(DEVICE_KEY)) ?? undefined;
}

export async function signUp(credentials: Credentials): Promise<void> {
  const deviceKey = (await loadDeviceKey()) ?? newId();
  await saveSecret(DEVICE_KEY, deviceKey);
  await call(accountsApi.signUp, { body: { ...credentials, ...mailOptions(), deviceKey } });
  waiting = { credentials, tries: 0 };
}

/** For when the user comes back from their mail, whose link may have opened in another browser. */
export async function signInIfVerified(): Promise<void> {
  if (!waiting || ++waiting.tries > MOST_TRIES) return;
  const signedIn = await call(accountsApi.signIn, { body: waiting.credentials }).catch(() => undefined);
  if (signedIn) await completeSignIn(signedIn);
}

export function forgetSignUp(): void {
  waiting = undefined;
}
