import { accountsApi } from '@tracker/rules';
import { request } from '@/base/http';
import { keepServer } from '@/base/server-address';
import { saveSecret } from '@/base/token-storage';
import { store } from '@/store';
import { linkKept } from '@/store/preferences';
import { reads } from '@/store/reads';
import { keepOnwardPath } from './mail';
import { DEVICE_KEY } from './sign-up';

/** A server's address, with or without its scheme, or any text that holds a link to one. */
export function readServerAddress(typed: string): { server: string; path: string } | undefined {
  const link = /https?:\/\/\S+/i.exec(typed)?.[0] ?? `https://${typed.trim()}`;
  const [, server, path = ''] =
    /^(https?:\/\/[\w.:[\]-]+)(\/\S*)?$/i.exec(link.replace(/[.,!)]+$/, '')) ?? [];
  return server ? { server: server.toLowerCase(), path } : undefined;
}

/** For a device that is signed out. False if no server of ours answers there. */
export async function chooseServer({ server, path }: { server: string; path: string }): Promise<boolean> {
  const { path: url, response } = accountsApi.getMailStatus;
  const answer = await request({ url }, null, server).catch(() => undefined);
  if (!response.safeParse(answer).success) return false;
  // What was meant for the last server must not reach this one.
  await saveSecret(DEVICE_KEY, null);
  store.dispatch(linkKept(null));
  await keepServer(server);
  store.dispatch(reads.util.resetApiState());
  keepOnwardPath(path);
  return true;
}
