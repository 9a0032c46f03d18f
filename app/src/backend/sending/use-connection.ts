import { useSyncExternalStore } from 'react';
import { liveState } from '../live/live.ts';
import { online } from './connection.ts';

type Read = { dataUpdatedAt: number };

export function useOnline(): boolean {
  return useSyncExternalStore(online.subscribe, online.get);
}

/**
 * For a page's banner: why the given read may be out of date, and when it last succeeded, if ever.
 * A page that shows no figures gives no read, and has a banner only while offline.
 */
export function useOffline(read?: Read): { asOf: number | undefined; why?: 'paused' | 'refused' } | undefined {
  const isOnline = useOnline();
  const why = useSyncExternalStore(liveState.subscribe, () => {
    const state = liveState.get();
    if (state === 'silent' || state === 'refused') return 'refused';
    return state === 'paused' ? state : undefined;
  });
  const asOf = read?.dataUpdatedAt || undefined;
  if (!isOnline) return { asOf };
  return read && why && { asOf, why };
}

/** When the given read was last known to be true, for as long as no news vouches for it: at a launch too. */
export function useAsOf(read: Read): number | undefined {
  const isLive = useSyncExternalStore(liveState.subscribe, () => liveState.get() === 'live');
  return (!isLive && read.dataUpdatedAt) || undefined;
}
