import { useSyncExternalStore } from 'react';
import { online } from './connection.ts';

export function useOnline(): boolean {
  return useSyncExternalStore(online.subscribe, online.get);
}

/** For a page's offline banner: undefined while online, and else when the given read last succeeded, if ever. */
export function useOffline(read?: { dataUpdatedAt: number }): { asOf: number | undefined } | undefined {
  return useOnline() ? undefined : { asOf: read?.dataUpdatedAt || undefined };
}
