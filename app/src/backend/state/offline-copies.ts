import { QueriesObserver, type QueryObserverOptions } from '@tanstack/react-query';
import { liveState } from '../live/live.ts';
import { session } from '../session/session.ts';
import { queryClient } from './cache.ts';
import { recentReceiptsQuery } from './history.ts';
import { overviewQuery } from './overview.ts';

const COPIES = [overviewQuery, recentReceiptsQuery];

/** Reads history and vouchers as if they were on screen, so that they are there offline with their tabs never opened. */
export function keepOfflineCopies(): void {
  let stop: (() => void) | undefined;
  // Not before the first news, which may have everything read again.
  const startIfLive = (): void => {
    if (liveState.get() !== 'live') return;
    stop ??= new QueriesObserver(queryClient, COPIES as QueryObserverOptions[]).subscribe(() => undefined);
  };
  startIfLive();
  liveState.subscribe(startIfLive);
  session.subscribe(() => {
    stop?.();
    stop = undefined;
  });
}
