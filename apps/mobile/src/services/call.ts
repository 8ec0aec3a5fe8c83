import { urlOf } from '@tracker/rules';
import type { Endpoint, RequestOf, ResponseOf } from '@tracker/rules';
import type { AxiosRequestConfig } from 'axios';
import { store } from '@/store';
import { outdate } from '@/store/reads';
import { isFailure } from './failure';
import { request } from './http';

/** Makes one call of the contract, then refreshes the reads that it outdates. Rejects with a `Failure`. */
export async function call<E extends Endpoint>(
  endpoint: E,
  args: RequestOf<E>,
  config?: AxiosRequestConfig,
): Promise<ResponseOf<E>> {
  const { body, groupId } = args as { body?: unknown; groupId?: string };
  function refresh(): void {
    if (endpoint.method !== 'GET') store.dispatch(outdate(endpoint.events ?? [], groupId));
  }
  try {
    const answer = await request<ResponseOf<E>>({
      method: endpoint.method,
      url: urlOf(endpoint, args),
      data: body,
      ...config,
    });
    refresh();
    return answer;
  } catch (error) {
    // A conflict means that what this device shows is out of date.
    if (isFailure(error) && error.status === 409) refresh();
    throw error;
  }
}
