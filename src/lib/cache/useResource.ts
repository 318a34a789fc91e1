import { hashKey, type QueryKey, queryOptions, useQuery, type UseQueryOptions } from '@tanstack/react-query';
import { useMemo } from 'react';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { launched } from '@/shared/ui/launch';
import type { Loadable } from '@/shared/ui/Loaded';
import { useAccount } from '../account/context';
import type { Requester } from '../api/client';
import { listsShowing, withWaitingWrites } from '../outbox/overlay';
import type { Keep } from './stored-cache';

export interface Resource<Data> {
  /** Its first element is the topic that the server names when the data changes. */
  queryKey: QueryKey;
  url: string;
  params?: object;
  keep?: Keep;
  /** Fills in lists that are missing where something was written before the first fetch. */
  empty?: Data;
  enabled?: boolean;
}

export interface Listed<Item> {
  items: Item[];
  cursor?: string;
}

const UNSTORED_GC_MS = 5 * 60_000;

/** For `prefetchQuery` and `useQueries`. Screens use `useResource`. */
export function resourceQuery<Data>(
  request: Requester,
  { queryKey, url, params, keep, enabled }: Resource<Data>,
): UseQueryOptions<Data> {
  return queryOptions({
    queryKey,
    // What is stored is shown before anything is fetched.
    queryFn: ({ signal }) => launched.then(() => request<Data>('GET', url, { params, signal })),
    enabled,
    meta: { keep },
    gcTime: keep === 'never' ? UNSTORED_GC_MS : Infinity,
  });
}

/** The one read path: cached server data, with the outbox laid over it. */
export function useResource<Data>(resource: Resource<Data>): Loadable<Data> {
  const { request, outbox } = useAccount();
  const { data: cached, error, isPaused, refetch } = useQuery(resourceQuery(request, resource));
  const hash = hashKey(resource.queryKey);
  const waiting = useStore(
    outbox.state,
    useShallow(({ entries }) => entries.filter((entry) => listsShowing(entry, hash).length > 0)),
  );
  const { empty } = resource;
  const data = useMemo(() => {
    const shown = withWaitingWrites(cached, waiting, JSON.parse(hash));
    return shown && empty ? { ...empty, ...shown } : shown;
  }, [cached, waiting, hash, empty]);
  return { data, error, isPaused, refetch };
}
