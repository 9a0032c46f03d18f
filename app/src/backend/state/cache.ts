/** What the app has read. It is kept on the device for as long as its customer is signed in, and no longer. */
import { createAsyncStoragePersister } from '@tanstack/query-async-storage-persister';
import { focusManager, onlineManager, type Query, QueryClient } from '@tanstack/react-query';
import { persistQueryClientRestore, persistQueryClientSubscribe } from '@tanstack/react-query-persist-client';
import { onForegroundChange } from '../../device/lifecycle.ts';
import { secureStorage } from '../../device/secure-storage.ts';
import { askForNews, liveState } from '../live/live.ts';
import { online } from '../sending/connection.ts';
import { STORAGE_KEYS, session } from '../session/session.ts';
import { joinParts } from './stored-by-0.2.ts';

/** Raise this when a query's data changes shape, so that an updated app drops what the old one stored. */
const CACHE_VERSION = 2;
/** Screens that open together share one read. */
const FRESH_FOR_MS = 2000;
/** A read that failed has missed a change, and no news will come for it again. */
const READ_AGAIN_AFTER_MS = 5000;
/** A screen that opens changes the cache, and saving a large catalogue would hold it up. This is after it has drawn. */
const SAVE_AFTER_MS = 300;
const BETWEEN_SAVES_MS = 100;

export const queryClient = new QueryClient({
  defaultOptions: {
    // Nothing waits for the network to return: a read fails and leaves its data, and a write is never sent later.
    queries: {
      networkMode: 'always',
      retry: false,
      staleTime: FRESH_FOR_MS,
      gcTime: Infinity,
      refetchOnReconnect: true,
      refetchInterval: ({ state }) => state.error !== null && liveState.get() === 'live' && READ_AGAIN_AFTER_MS,
    },
    mutations: { networkMode: 'always', gcTime: 0 },
  },
});

/** Reads again those that are on screen, and marks the rest as old. */
export async function readAgain(predicate: (query: Query) => boolean): Promise<void> {
  // TanStack lets a query's first read finish, though it may have left before the change. It is repeated afterwards.
  const firstReads = queryClient
    .getQueryCache()
    .findAll({ fetchStatus: 'fetching', predicate: (query) => predicate(query) && query.state.data === undefined });
  const repeats = firstReads.map(async ({ promise, queryKey }) => {
    await promise?.catch(() => undefined);
    await queryClient.invalidateQueries({ queryKey, exact: true });
  });
  await Promise.all([queryClient.invalidateQueries({ predicate }), ...repeats]);
}

/** For when the customer asks, or has just changed something and must see it before the news comes. */
export function refreshAll(): Promise<void> {
  void askForNews();
  return readAgain(() => true);
}

/** Reads again whatever is on screen and was not read a moment ago. */
export function refreshStale(): void {
  void queryClient.refetchQueries({ type: 'active', stale: true }, { cancelRefetch: false });
}

/** Restores one customer's cache and keeps it saved. Gives the way to stop. */
async function keepOnDevice(userId: string): Promise<() => void> {
  const persister = createAsyncStoragePersister({
    key: STORAGE_KEYS.cache,
    throttleTime: BETWEEN_SAVES_MS,
    serialize: (cache) => new Promise((save) => setTimeout(() => save(JSON.stringify(cache)), SAVE_AFTER_MS)),
    deserialize: (text) => joinParts(JSON.parse(text)),
    storage: {
      ...secureStorage,
      // A save that was waiting its turn must not undo a sign-out.
      setItem: (key, text) => session.get().userId === userId && secureStorage.setItem(key, text),
    },
  });
  const options = { queryClient, persister, buster: `${CACHE_VERSION} ${userId}` };
  // A cache that cannot be read is removed, and the app starts without.
  await persistQueryClientRestore({ ...options, maxAge: Infinity }).catch(() => undefined);
  void queryClient.invalidateQueries({ refetchType: 'none' });
  return persistQueryClientSubscribe({
    ...options,
    dehydrateOptions: {
      shouldDehydrateQuery: ({ state, meta }) => state.data !== undefined && meta?.keepOffline !== false,
      shouldDehydrateMutation: () => false,
    },
  });
}

/** Resolves when the signed-in customer's stored cache is ready to be shown. */
export async function openCache(): Promise<void> {
  queryClient.mount();
  focusManager.setEventListener(onForegroundChange);
  onlineManager.setOnline(online.get());
  onlineManager.setEventListener(online.subscribe);

  const keep = (userId?: string): Promise<() => void> | undefined => (userId ? keepOnDevice(userId) : undefined);
  let kept = keep(session.get().userId);
  session.subscribe(({ userId }) => {
    if (kept) queryClient.clear();
    void kept?.then((stop) => stop());
    kept = keep(userId);
  });
  await kept;
}
