import type { Endpoint, EndpointInput, EndpointReply } from '@groundstamp/core';
import {
  focusManager,
  QueryClient,
  type QueryFilters,
  type QueryKey,
  type UseQueryOptions,
} from '@tanstack/react-query';
import { experimental_createQueryPersister, type PersistedQuery } from '@tanstack/react-query-persist-client';
import { AppState } from 'react-native';
import { cacheStorage, type CacheStorage } from '@/platform/cache-storage';
import { isNotFound } from './api-error';
import { request } from './request';
import { onUserChange } from './session';

const RETRY_AFTER_MS = 15_000;

export const queryClient = new QueryClient({
  defaultOptions: {
    queries: {
      // Only a request can tell whether the server is reachable; the system's own flag is often wrong.
      networkMode: 'always',
      retry: false,
      staleTime: 30_000,
      refetchOnReconnect: true,
      refetchInterval: ({ state }) => state.error !== null && !isNotFound(state.error) && RETRY_AFTER_MS,
    },
    mutations: { networkMode: 'always' },
  },
});

// Polling pauses in the background, and stale screens refresh on return.
AppState.addEventListener('change', (state) => focusManager.setFocused(state === 'active'));

/** A phone whose storage is full or broken can still show what the server says. */
function forgiving(shelf: CacheStorage): CacheStorage {
  const ignore = (): undefined => undefined;
  return {
    getItem: (key) => shelf.getItem(key).catch(ignore),
    setItem: (key, value) => shelf.setItem(key, value).catch(ignore),
    removeItem: (key) => shelf.removeItem(key).catch(ignore),
    clear: () => shelf.clear().catch(ignore),
  };
}

const shelves = { public: forgiving(cacheStorage('public')), private: forgiving(cacheStorage('private')) };

/** Each reply is stored by itself, so a launch reads only what its first screen shows. */
function persisterOf(endpoint: Endpoint): ReturnType<typeof experimental_createQueryPersister<string>> {
  return experimental_createQueryPersister<string>({
    storage: shelves[endpoint.auth ? 'private' : 'public'],
    maxAge: Infinity,
    // Its own refresh leaves a rejection unhandled when offline, so apiQuery does that part.
    refetchOnRestore: false,
    // If this throws, the persister deletes the copy and asks the server.
    deserialize: (text) => {
      const stored = JSON.parse(text) as PersistedQuery;
      return { ...stored, state: { ...stored.state, data: endpoint.reply.parse(stored.state.data) } };
    },
  });
}

type ApiQuery<E extends Endpoint> = UseQueryOptions<EndpointReply<E>> & { queryKey: QueryKey };

/** Options for `useQuery`: drawn from the phone's copy first, however old, and refreshed behind it. */
export function apiQuery<E extends Endpoint>(endpoint: E, input: EndpointInput<E>): ApiQuery<E> {
  return {
    queryKey: [endpoint.path, input],
    queryFn: () => request(endpoint, input),
    persister: async (fetchReply, context, query) => {
      let restored = true;
      const fetchFresh: typeof fetchReply = (fetchContext) => {
        restored = false;
        return fetchReply(fetchContext);
      };
      const reply = await persisterOf(endpoint).persisterFn(fetchFresh, context, query);
      if (restored) setTimeout(() => void queryClient.refetchQueries({ queryKey: query.queryKey, exact: true }));
      return reply;
    },
    meta: { isPrivate: endpoint.auth === true },
  };
}

/** The copy in memory, if there is one. */
export function heldReply<E extends Endpoint>(endpoint: E, input: EndpointInput<E>): EndpointReply<E> | undefined {
  return queryClient.getQueryData<EndpointReply<E>>(apiQuery(endpoint, input).queryKey);
}

/** Shows a change that the server has confirmed without waiting for a refresh, which bad signal may not allow. */
export async function amendReply<E extends Endpoint>(
  endpoint: E,
  input: EndpointInput<E>,
  amend: (reply: EndpointReply<E>) => EndpointReply<E>,
): Promise<void> {
  const { queryKey } = apiQuery(endpoint, input);
  const reply = heldReply(endpoint, input);
  if (reply === undefined) return;
  // A refresh already on its way may predate the change.
  await queryClient.cancelQueries({ queryKey });
  queryClient.setQueryData(queryKey, amend(reply));
  await persisterOf(endpoint).persistQueryByKey(queryKey, queryClient);
}

const PRIVATE: QueryFilters = { predicate: ({ meta }) => meta?.isPrivate === true };

/** After anything that changes the user's stamps or profile: the passport, Terrace and profile all follow. */
export function refreshPrivateReplies(): void {
  void queryClient.invalidateQueries(PRIVATE);
}

/** When this phone becomes another user. */
async function forgetPrivateReplies(): Promise<void> {
  await queryClient.cancelQueries(PRIVATE);
  await shelves.private.clear();
  void queryClient.resetQueries(PRIVATE);
}

onUserChange(forgetPrivateReplies);
