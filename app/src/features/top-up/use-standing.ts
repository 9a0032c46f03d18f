import { useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { queryClient, refreshAll } from '../../backend/state/cache.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { onCheckoutClosed } from '../../device/checkout.ts';
import { onForegroundChange } from '../../device/lifecycle.ts';
import { STANDINGS, type Standing, type StandingName, standingOf } from './standing.ts';
import { isFinal, readTopUp, refreshTopUp, type TopUp } from './top-ups.ts';

const ASK_EVERY_MS = 2000;
const ASK_FOR_MS = 2 * 60_000;
/** What was true of a payment a moment ago is worth nothing later. */
const NOT_KEPT = { gcTime: 0, staleTime: ASK_EVERY_MS, meta: { keepOffline: false, failsQuietly: true } };

const checkKey = (id: string): string[] => ['top-up-check', id];

/** Whoever comes back from the checkout or from their bank's app may have paid. The check and the wait start anew. */
function useIsOverdue(id: string, isWatched: boolean): boolean {
  const [isOverdue, setIsOverdue] = useState(false);
  useEffect(() => {
    let timer: number | undefined;
    const wait = (): void => {
      clearTimeout(timer);
      if (isWatched) timer = window.setTimeout(() => setIsOverdue(true), ASK_FOR_MS);
      setIsOverdue(false);
    };
    const onReturn = (): void => {
      wait();
      void queryClient.resetQueries({ queryKey: checkKey(id) });
    };
    wait();
    const stops = [onCheckoutClosed(onReturn), onForegroundChange((isBack) => isBack && onReturn())];
    return () => {
      clearTimeout(timer);
      for (const stop of stops) stop();
    };
  }, [id, isWatched]);
  return isOverdue;
}

export interface Followed {
  name: StandingName;
  standing: Standing;
  topUp?: TopUp;
  check(): void;
}

/**
 * Follows a top-up to its end. Its row changes with the account. A webhook may be lost, so the server is also told to
 * ask Mollie: once, and for two minutes while the customer watches. The way back from the checkout proves nothing.
 */
export function useStanding(id: string, { isWatched }: { isWatched: boolean }): Followed {
  const isOverdue = useIsOverdue(id, isWatched);
  const isOnline = useOnline();
  const isBlocked = useCustomer().data?.status === 'blocked';
  const row = useQuery({ queryKey: ['top-up', id], queryFn: () => readTopUp(id), ...NOT_KEPT });
  const isMissing = failedWith(row.error, 'not_found', 'invalid_request');
  const check = useQuery({
    queryKey: checkKey(id),
    queryFn: () => refreshTopUp(id),
    enabled: !isMissing && !isFinal(row.data?.state),
    refetchInterval: isWatched && !isOverdue && ASK_EVERY_MS,
    ...NOT_KEPT,
  });

  const checked = check.data?.state;
  const isRowBehind = checked !== undefined && row.data !== undefined && checked !== row.data.state;
  useEffect(() => {
    if (isRowBehind) void refreshAll();
  }, [isRowBehind]);

  // A read that has never worked has no error while it is being tried again.
  const hasFailed = [row, check].some(({ errorUpdatedAt, dataUpdatedAt }) => errorUpdatedAt > dataUpdatedAt);
  const cannotAsk = !isOnline || hasFailed || check.data?.isUnchecked;
  const topUp = row.data;
  const name = standingOf({ topUp, check: cannotAsk ? 'failed_to_ask' : checked, isMissing, isBlocked, isOverdue });
  return { name, standing: STANDINGS[name], topUp, check: () => void refreshAll() };
}
