import type { RouteName } from '@moto/core/schemas/contracts';
import { HOUR_MS } from '@moto/core/units/time';
import {
  infiniteQueryOptions,
  useInfiniteQuery,
  useQuery,
  type InfiniteData,
  type UseInfiniteQueryResult,
  type UseQueryResult,
} from '@tanstack/react-query';
import { useMemo } from 'react';
import { create } from 'zustand';
import { useAccount, useSession } from '@/store/session';
import { call } from './call';
import { EVERYTHING, recheckEverything } from './lost-access';
import { queryClient, readAgain } from './query-client';
import {
  hasExpired,
  keepUntil,
  REMOTE_KEY,
  remoteCacheRestored,
  type RemoteKey,
} from './remote-cache';
import { ApiError, type RouteAnswer, type RouteInput } from './request';

interface Page {
  items: unknown[];
  nextCursor: string | null;
}
type PagedRoute = { [Name in RouteName]: RouteAnswer<Name> extends Page ? Name : never }[RouteName];
type ItemOf<Name extends RouteName> =
  RouteAnswer<Name> extends { items: (infer Item)[] } ? Item : never;
export type RemotePages<Name extends RouteName> = InfiniteData<RouteAnswer<Name>, string | null>;

interface RemoteOptions {
  enabled?: boolean;
}

const KEPT_FRESH_MS = HOUR_MS;

/** The start of the keys of one route's answers, for changing them in place. */
export const remoteKey = (route: RouteName) => [REMOTE_KEY, useSession.getState().account, route];

/** Asks again for what is on screen, and marks the rest as old. Without a route, for all. */
export const refreshRemote = (route?: RouteName) =>
  readAgain(route ? { queryKey: remoteKey(route) } : EVERYTHING);

/** Counts up when answers were forgotten, so that whatever was read ahead is read again. */
export const useTimesForgotten = create(() => 0);
const announceForgetting = () => useTimesForgotten.setState((times) => times + 1, true);

/** Trusts nothing about other riders any longer, after access to some of it was lost. */
export async function purgeRemote(): Promise<void> {
  await remoteCacheRestored();
  await recheckEverything();
  announceForgetting();
}

async function fetchRemote(key: RemoteKey, input: object, signal: AbortSignal): Promise<unknown> {
  await remoteCacheRestored();
  try {
    return await call(key[2], input as RouteInput<RouteName>, { signal });
  } catch (error) {
    const query = queryClient.getQueryCache().find({ queryKey: key, exact: true });
    const lost = error instanceof ApiError && [403, 404, 410].includes(error.status);
    if (query?.state.data !== undefined && (lost || hasExpired(query))) {
      query.setState({ data: undefined });
      if (lost) {
        // Lists may hold a copy of what was lost.
        const others = { ...EVERYTHING, predicate: (other: object) => other !== query };
        queryClient.removeQueries({ ...others, type: 'inactive' });
        void queryClient.invalidateQueries(others, { cancelRefetch: false });
        announceForgetting();
      }
    }
    throw error;
  }
}

const pagesOf = (queryKey: RemoteKey) =>
  infiniteQueryOptions({
    queryKey,
    queryFn({ pageParam, signal }) {
      const input: { query?: object } = queryKey[4];
      const asked = { ...input.query, cursor: pageParam ?? undefined };
      return fetchRemote(queryKey, { ...input, query: asked }, signal) as Promise<Page>;
    },
    initialPageParam: null as string | null,
    getNextPageParam: (page) => page.nextCursor,
  });

/** Reads an answer before any screen asks for it, and keeps it on the device until `until`. */
export function keepRemote<Name extends RouteName>(
  route: Name,
  shape: Name extends PagedRoute ? 'pages' : 'one',
  input: RouteInput<Name>,
  until: number,
): Promise<void> {
  const queryKey: RemoteKey = [
    REMOTE_KEY,
    useSession.getState().account ?? '',
    route,
    shape,
    input,
  ];
  keepUntil(queryKey, until);
  if (shape === 'pages')
    return queryClient.prefetchInfiniteQuery({ ...pagesOf(queryKey), staleTime: KEPT_FRESH_MS });
  return queryClient.prefetchQuery({
    queryKey,
    queryFn: ({ signal }) => fetchRemote(queryKey, input, signal),
    staleTime: KEPT_FRESH_MS,
  });
}

/** An answer about other riders. With no connection, `data` is the saved one beside an `error`. */
export function useRemote<Name extends RouteName>(
  route: Name,
  input: RouteInput<Name>,
  { enabled = true }: RemoteOptions = {},
): UseQueryResult<RouteAnswer<Name>> {
  const account = useAccount();
  const queryKey: RemoteKey = [REMOTE_KEY, account, route, 'one', input];
  return useQuery({
    queryKey,
    queryFn: ({ signal }) => fetchRemote(queryKey, input, signal) as Promise<RouteAnswer<Name>>,
    enabled: enabled && account !== '',
  });
}

/** Like `useRemote`, for a route that pages by `cursor`. The result spreads into `PagedList`. */
export function useRemotePages<Name extends PagedRoute>(
  route: Name,
  input: RouteInput<Name>,
  { enabled = true }: RemoteOptions = {},
): { query: UseInfiniteQueryResult<RemotePages<Name>>; items: ItemOf<Name>[] } {
  const account = useAccount();
  const queryKey: RemoteKey = [REMOTE_KEY, account, route, 'pages', input];
  const query = useInfiniteQuery({
    ...pagesOf(queryKey),
    enabled: enabled && account !== '',
  });
  const items = useMemo(() => query.data?.pages.flatMap((page) => page.items) ?? [], [query.data]);
  return {
    query: query as UseInfiniteQueryResult<RemotePages<Name>>,
    items: items as ItemOf<Name>[],
  };
}
