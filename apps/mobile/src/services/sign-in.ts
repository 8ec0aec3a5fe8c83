import { accountsApi, CHANGE_EVENTS, changeNotice, CHAT_MESSAGE } from '@tracker/rules';
import type { Account, SignedIn } from '@tracker/rules';
import { isOnline } from '@/base/connection';
import { bearerToken } from '@/base/http';
import { keepServer, restoreServer } from '@/base/server-address';
import { loadSecret, saveSecret } from '@/base/token-storage';
import { store, storeIsRestored, useStored } from '@/store';
import { accountChanged, accountErased, signedOut } from '@/store/account';
import { outdate, reads } from '@/store/reads';
import { call } from './call';
import { outbox } from './outbox';
import { revoke, sendRevocations } from './revocations';
import { onSocketEvent } from './socket';
import { clearToasts, showProblem } from './toasts';

const TOKEN_KEY = 'bearer-token';

/** For screens behind sign-in, which may draw once more while it ends. */
export function useAccount(): Account | null {
  return useStored((state) => state.account.current);
}

/** Also for after a change to the profile. */
export function setAccount(account: Account): void {
  store.dispatch(accountChanged(account));
}

export async function completeSignIn({ token, account }: SignedIn): Promise<void> {
  await keepServer();
  await saveSecret(TOKEN_KEY, token);
  setAccount(account);
  bearerToken.set(token);
  await outbox.switchTo(account.id).catch(showProblem);
}

/** The cache goes. The user's queue and drafts stay, unseen and unsent, until they sign in again. */
function forgetSignIn(): void {
  void saveSecret(TOKEN_KEY, null);
  void outbox.switchTo(null);
  clearToasts();
  store.dispatch(signedOut());
  store.dispatch(reads.util.resetApiState());
}

export function signOut(): void {
  const token = bearerToken.get();
  if (token) revoke(token).catch(showProblem);
  bearerToken.set(null);
}

export async function deleteAccount(): Promise<void> {
  const userId = store.getState().account.current?.id;
  await call(accountsApi.deleteAccount, {});
  bearerToken.set(null);
  if (!userId) return;
  store.dispatch(accountErased(userId));
  await outbox.erase(userId);
}

function catchUp(): void {
  void sendRevocations();
  if (!bearerToken.get()) return;
  store.dispatch(outdate(['group.changed']));
  void outbox.flush();
}

/** Restores the last sign-in from the device, without needing the server, and keeps data live from then on. */
export async function resumeSignIn(): Promise<void> {
  bearerToken.subscribe((token) => token === null && forgetSignIn());
  isOnline.subscribe((online) => online && catchUp());
  onSocketEvent('ready', () => {
    catchUp();
    const token = bearerToken.get();
    call(accountsApi.getAccount, {}).then(
      (account) => token === bearerToken.get() && setAccount(account),
      () => undefined,
    );
  });
  for (const event of CHANGE_EVENTS) {
    onSocketEvent(event, (data) =>
      store.dispatch(outdate([event], changeNotice.safeParse(data).data?.groupId)),
    );
  }

  onSocketEvent(CHAT_MESSAGE, () => store.dispatch(outdate(['unread.changed'])));
  void sendRevocations();

  const [token] = await Promise.all([loadSecret(TOKEN_KEY), restoreServer(), storeIsRestored]);
  const account = store.getState().account.current;
  if (token && account) await completeSignIn({ token, account });
  else forgetSignIn();
}
