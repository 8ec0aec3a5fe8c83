import { accountsApi } from '@tracker/rules';
import type { Failure } from '@/base/failure';
import { request } from '@/base/http';
import { loadSecret, saveSecret } from '@/base/token-storage';
import { backoffMs } from './backoff';

const KEY = 'tokens-to-revoke';

let failures = 0;
let retry: ReturnType<typeof setTimeout> | undefined;

const loadTokens = async (): Promise<string[]> => (await loadSecret(KEY))?.split(' ') ?? [];
const saveTokens = (tokens: string[]): Promise<void> => saveSecret(KEY, tokens.join(' ') || null);

/** Tells the server of each sign-out that it has not heard of, and tries again later if it cannot. */
export async function sendRevocations(): Promise<void> {
  const { method, path: url } = accountsApi.signOut;
  try {
    for (const token of await loadTokens()) {
      await request({ method, url }, token).catch((failure: Failure) => {
        if (failure.code !== 'not_signed_in') throw failure;
      });
      await saveTokens((await loadTokens()).filter((other) => other !== token));
    }
    failures = 0;
  } catch {
    clearTimeout(retry);
    retry = setTimeout(() => void sendRevocations(), backoffMs(failures++));
  }
}

export async function revoke(token: string): Promise<void> {
  await saveTokens([...(await loadTokens()), token]);
  await sendRevocations();
}
