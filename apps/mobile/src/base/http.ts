import { errorBody } from '@tracker/rules';
import { create } from 'axios';
import type { AxiosRequestConfig } from 'axios';
import { isOnline } from './connection';
import { NO_NETWORK } from './failure';
import type { Failure } from './failure';
import { newId } from './new-id';
import { serverAddress } from './server-address';
import { Signal } from './signal';

/** Null when signed out. Whatever finds it refused sets it to null. */
export const bearerToken = new Signal<string | null>(null);

/** Names this running app to the server, which then does not echo its own writes to it. */
export const CLIENT_ID = newId();

export function authorization(token = bearerToken.get()): Record<string, string> {
  return token ? { Authorization: `Bearer ${token}` } : {};
}

const client = create({
  timeout: 15_000,
  validateStatus: null, // We use no cookies, and looking for this one holds each request until the browser has drawn.
  withXSRFToken: false,
});

/** The answer's body. A `token` of one's own goes with the `server` that gave it. Rejects with a `Failure`. */
export async function request<Answer>(
  config: AxiosRequestConfig,
  token = bearerToken.get(),
  server = serverAddress.get(),
): Promise<Answer> {
  if (server === null) throw NO_NETWORK;
  // Some HTTP stacks label an empty POST as a form, which the server would refuse.
  const data = config.data ?? (config.method === 'POST' || config.method === 'PUT' ? {} : undefined);
  const response = await client
    .request({
      ...config,
      baseURL: `${server}/api`,
      data,
      headers: { ...config.headers, ...authorization(token) },
    })
    .catch(() => null);
  // A Wi-Fi sign-in page answers any address with a page of its own, which must not pass for a save.
  const isForeign = String(response?.headers['content-type']).includes('text/html');
  if (server === serverAddress.get()) isOnline.set(response !== null && !isForeign);
  if (!response || isForeign) throw NO_NETWORK;
  if (response.status < 300) return response.data;

  const body = errorBody.safeParse(response.data).data;
  if (body?.code === 'not_signed_in' && token === bearerToken.get()) bearerToken.set(null);
  const failure: Failure = { status: response.status, code: 'server_fault', message: '', ...body };
  throw failure;
}
