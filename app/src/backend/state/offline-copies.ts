import { QueriesObserver, type QueryObserverOptions } from '@tanstack/react-query';
import { session } from '../session/session.ts';
import { queryClient } from './cache.ts';
import { newestQuery, spendingQuery } from './history.ts';
import { redemptionsQuery } from './redemptions.ts';
import { settingsQuery } from './settings.ts';

/** Reads history and vouchers as if they were on screen, so that they are there offline with their tabs never opened. */
export function keepOfflineCopies(): void {
  let stop: (() => void) | undefined;
  const follow = (): void => {
    stop?.();
    const queries = session.get().userId ? [newestQuery('all'), spendingQuery, redemptionsQuery, settingsQuery] : [];
    stop = new QueriesObserver(queryClient, queries as QueryObserverOptions[]).subscribe(() => undefined);
  };
  follow();
  session.subscribe(follow);
}
