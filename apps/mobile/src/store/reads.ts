import type { Dispatch, UnknownAction } from '@reduxjs/toolkit';
import { createApi, fakeBaseQuery } from '@reduxjs/toolkit/query/react';
import { CHANGE_EVENTS } from '@tracker/rules';
import type { ChangeEvent } from '@tracker/rules';
import { isRefusal } from '@/base/failure';
import type { Failure } from '@/base/failure';
import { bearerToken, request } from '@/base/http';
import { answerRefused, answerSeen } from './seen';

export interface ReadKey {
  url: string;
  events: readonly ChangeEvent[];
  groupId: string | undefined;
  /** The address under which the device keeps the answer, if it does. */
  rememberAs: string | null;
}

interface Page {
  items: unknown[];
  nextCursor: string | null;
}

/** Tags a read that is not under one group, which a change in any group may outdate. */
const ANY_GROUP = 'any';

function tagsOf({ events, groupId = ANY_GROUP }: ReadKey): { type: ChangeEvent; id: string }[] {
  return [...events, 'group.changed' as const].map((type) => ({ type, id: groupId }));
}

async function fetchAnswer<Body>(
  url: string,
  rememberAs: string | null,
  dispatch: Dispatch,
): Promise<{ data: Body } | { error: Failure }> {
  const token = bearerToken.get();
  try {
    const data = await request<Body>({ url });
    // An answer that arrives after signing out must not be left for the next user.
    if (rememberAs && token === bearerToken.get()) dispatch(answerSeen(rememberAs, data));
    return { data };
  } catch (thrown) {
    const error = thrown as Failure;
    if (isRefusal(error)) dispatch(answerRefused(rememberAs ?? url));
    return { error };
  }
}

export const reads = createApi({
  reducerPath: 'reads',
  baseQuery: fakeBaseQuery<Failure>(),
  tagTypes: CHANGE_EVENTS,
  refetchOnMountOrArgChange: 30,
  endpoints: (build) => ({
    one: build.query<object, ReadKey>({
      queryFn: ({ url, rememberAs }, { dispatch }) => fetchAnswer<object>(url, rememberAs, dispatch),
      providesTags: (_answer, _error, key) => tagsOf(key),
    }),
    pages: build.infiniteQuery<Page, ReadKey, string>({
      infiniteQueryOptions: { initialPageParam: '', getNextPageParam: (page) => page.nextCursor },
      queryFn: ({ queryArg: { url, rememberAs }, pageParam }, { dispatch }) => {
        const pageUrl = pageParam ? `${url}${url.includes('?') ? '&' : '?'}cursor=${pageParam}` : url;
        return fetchAnswer<Page>(pageUrl, pageParam ? null : rememberAs, dispatch);
      },
      providesTags: (_answer, _error, key) => tagsOf(key),
    }),
  }),
});

/** The action that refreshes what some events outdate: in one group, or without an id in all. */
export function outdate(events: readonly ChangeEvent[], groupId?: string): UnknownAction {
  return reads.util.invalidateTags(
    events.flatMap((type) =>
      groupId
        ? [
            { type, id: groupId },
            { type, id: ANY_GROUP },
          ]
        : [{ type }],
    ),
  );
}
