import { CLIENT_ID_HEADER, urlOf } from '@tracker/rules';
import type { Endpoint, RequestOf, ResponseOf } from '@tracker/rules';
import type { AxiosRequestConfig } from 'axios';
import { isFailure } from '@/base/failure';
import { CLIENT_ID, request } from '@/base/http';
import { store } from '@/store';
import { outdate } from '@/store/reads';

interface Options<Answer> extends Omit<AxiosRequestConfig, 'headers'> {
  headers?: Record<string, string>;
  /** Puts the answer into every read that the write outdates, which saves reading them again. */
  amend?: (answer: Answer) => void;
}

/** Makes one call of the contract, then refreshes the reads that it outdates. Rejects with a `Failure`. */
export async function call<E extends Endpoint>(
  endpoint: E,
  args: RequestOf<E>,
  { amend, headers, ...config }: Options<ResponseOf<E>> = {},
): Promise<ResponseOf<E>> {
  const { body, groupId } = args as { body?: unknown; groupId?: string };
  function refresh(): void {
    if (endpoint.method !== 'GET') store.dispatch(outdate(endpoint.events ?? [], groupId));
  }
  const readsBefore = store.getState().reads.queries;
  try {
    const answer = await request<ResponseOf<E>>({
      method: endpoint.method,
      url: urlOf(endpoint, args),
      data: body,
      headers: { ...headers, [CLIENT_ID_HEADER]: CLIENT_ID },
      ...config,
    });
    // A read that overlapped the write may hold something newer than the answer, or older.
    const isQuiet =
      readsBefore === store.getState().reads.queries &&
      Object.values(readsBefore).every((read) => read?.status !== 'pending');
    if (amend && isQuiet) amend(answer);
    else refresh();
    return answer;
  } catch (error) {
    // A conflict means that what this device shows is out of date, and a fault may have come after the commit.
    if (isFailure(error) && (error.status === 409 || error.status >= 500)) refresh();
    throw error;
  }
}
