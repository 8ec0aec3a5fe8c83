import { skipToken } from '@reduxjs/toolkit/query';
import { urlOf } from '@tracker/rules';
import type { Endpoint, RequestOf, ResponseOf } from '@tracker/rules';
import { useCallback, useMemo } from 'react';
import { useTranslation } from 'react-i18next';
import { isFailure, isRefusal } from '@/base/failure';
import type { Failure } from '@/base/failure';
import { withFormerMemberAs } from '@/i18n/former-member';
import { store, useStored } from '@/store';
import { reads } from '@/store/reads';
import type { ReadKey } from '@/store/reads';
import { answerSeen } from '@/store/seen';

export interface Read<Data> {
  /** The server's answer, or until it comes the one remembered on the device. */
  data: Data | undefined;
  error: Failure | undefined;
  /** Whether `data` came from the server just now, with no newer answer on its way. */
  isFresh: boolean;
  refetch: () => void;
}

function keyOf<E extends Endpoint>(
  endpoint: E,
  args: RequestOf<E> | null,
  remember: boolean,
): ReadKey | null {
  if (!args) return null;
  const { groupId, query } = args as { groupId?: string; query?: object };
  // Without the zone, so that someone who lands in another country with no signal still has their groups.
  const rememberAs = remember ? urlOf(endpoint, { ...args, query: { ...query, timeZone: undefined } }) : null;
  return { url: urlOf(endpoint, args), events: endpoint.events ?? [], groupId, rememberAs };
}

interface Query {
  error?: unknown;
  isFetching: boolean;
  refetch: () => unknown;
}

function useWithMemory(
  { response }: Endpoint,
  key: ReadKey | null,
  query: Query,
  fetched: unknown,
): Read<unknown> {
  const remembered = useStored((state) =>
    key?.rememberAs && fetched === undefined ? state.seen.answers[key.rememberAs]?.body : undefined,
  );
  const formerMember = useTranslation().t('common.formerMember');
  // An earlier release may have stored another shape, which then counts as nothing remembered.
  const answer = useMemo(
    () => withFormerMemberAs(formerMember, fetched ?? (remembered && response.safeParse(remembered).data)),
    [fetched, formerMember, remembered, response],
  );
  const error = isFailure(query.error) ? query.error : undefined;
  const { refetch: readAgain } = query;
  const refetch = useCallback(() => void readAgain(), [readAgain]);
  return {
    // What the server now refuses, such as a deleted session, must not live on from memory.
    data: error && isRefusal(error) ? undefined : answer,
    error,
    isFresh: fetched !== undefined && !error && !query.isFetching,
    refetch,
  };
}

/** A GET of the contract, kept live by the endpoint's events. Null arguments skip it. */
export function useRead<E extends Endpoint>(
  endpoint: E,
  args: RequestOf<E> | null,
  { remember = true } = {},
): Read<ResponseOf<E>> {
  const key = keyOf(endpoint, args, remember);
  const query = reads.useOneQuery(key ?? skipToken);
  return useWithMemory(endpoint, key, query, query.currentData) as Read<ResponseOf<E>>;
}

/** Changes what the device holds of a read, if it holds it. */
export function amendRead<E extends Endpoint>(
  endpoint: E,
  args: RequestOf<E>,
  change: (held: ResponseOf<E>) => ResponseOf<E>,
): void {
  const key = keyOf(endpoint, args, true);
  const held = key && reads.endpoints.one.select(key)(store.getState()).data;
  if (!key?.rememberAs || !held) return;
  const changed = change(held as ResponseOf<E>);
  store.dispatch(
    reads.util.upsertQueryEntries([{ endpointName: 'one', arg: key, value: changed as object }]),
  );
  store.dispatch(answerSeen(key.rememberAs, changed));
}

type ItemsOf<E extends Endpoint> = ResponseOf<E> extends { items: infer Items } ? Items : never;

/** The items of a paged GET. The first page is remembered. */
export function usePages<E extends Endpoint>(
  endpoint: E,
  args: RequestOf<E> | null,
): Read<ItemsOf<E>> & { loadMore: () => void; hasMore: boolean } {
  const key = keyOf(endpoint, args, true);
  const query = reads.usePagesInfiniteQuery(key ?? skipToken);
  const pages = query.currentData?.pages;
  const joined = useMemo(() => pages && { items: pages.flatMap((page) => page.items) }, [pages]);
  const read = useWithMemory(endpoint, key, query, joined) as Read<{ items: ItemsOf<E> }>;
  const loadMore = (): void => {
    if (query.hasNextPage && !query.isFetchingNextPage) void query.fetchNextPage();
  };
  return { ...read, data: read.data?.items, loadMore, hasMore: query.hasNextPage };
}
