import { accountsApi } from '@tracker/rules';
import type { Failure } from '@/base/failure';
import { request } from '@/base/http';
import { serverAddress } from '@/base/server-address';
import { loadSecret, saveSecret } from '@/base/token-storage';
import { backoffMs } from './backoff';

const KEY = 'tokens-to-revoke';

/** The device may have turned to another server since, which must never see the token. */
type SignOut = [token: string, server: string | null];

let failures = 0;
let retry: ReturnType<typeof setTimeout> | undefined;

const loadSignOuts = async (): Promise<SignOut[]> => JSON.parse((await loadSecret(KEY)) ?? '[]') as SignOut[];
const saveSignOuts = (list: SignOut[]): Promise<void> =>
  saveSecret(KEY, list.length > 0 ? JSON.stringify(list) : null);

/** Tells the servers of each sign-out that they have not heard of, and tries again later if it cannot. */
export async function sendRevocations(): Promise<void> {
  const { method, path: url } = accountsApi.signOut;
  let isAnyLeft = false;
  for (const [token, server] of await loadSignOuts()) {
    const isRevoked = await request({ method, url }, token, server).then(
      () => true,
      (failure: Failure) => failure.code === 'not_signed_in',
    );
    if (isRevoked) await saveSignOuts((await loadSignOuts()).filter(([other]) => other !== token));
    else isAnyLeft = true;
  }
  clearTimeout(retry);
  failures = isAnyLeft ? failures + 1 : 0;
  if (isAnyLeft) retry = setTimeout(() => void sendRevocations(), backoffMs(failures));
}

export async function revoke(token: string): Promise<void> {
  const signOut: SignOut = [token, serverAddress.get()];
  await saveSignOuts([...(await loadSignOuts()), signOut]);
  await sendRevocations();
}
