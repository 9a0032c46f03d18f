import { useQuery } from '@tanstack/react-query';
import { useEffect, useState } from 'react';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { queryClient, refreshAll } from '../../backend/state/cache.ts';
import { customerQuery } from '../../backend/state/customer.ts';
import { onCheckoutClosed } from '../../device/checkout.ts';
import { haptic } from '../../device/haptics.ts';
import { onForegroundChange } from '../../device/lifecycle.ts';
import { forgetTopUp } from './remembered-top-up.ts';
import { isFinal } from './top-up-state.ts';
import { readTopUp, refreshTopUp, type TopUp } from './top-ups.ts';

const POLL_EVERY_MS = 2000;
const POLL_FOR_MS = 2 * 60_000;

export interface Outcome extends TopUp {
  /** False when Mollie could not be asked. An `open` top-up may then have been paid. */
  isCurrent: boolean;
  /** The balance with this top-up in it. */
  balanceCents?: number;
}

async function askOutcome(id: string): Promise<Outcome> {
  const isCurrent = await refreshTopUp(id).then(
    () => true,
    (failure) => (failedWith(failure, 'provider_unavailable') ? false : Promise.reject(failure)),
  );
  const topUp = await readTopUp(id);
  if (topUp.state !== 'paid') return { ...topUp, isCurrent };
  // A read that began before the payment was booked would bring the old balance.
  await queryClient.cancelQueries(customerQuery);
  const customer = await queryClient.fetchQuery({ ...customerQuery, staleTime: 0 });
  return { ...topUp, isCurrent, balanceCents: customer.balance_cents };
}

/** True for two minutes, counted anew whenever the customer comes back from the checkout or from their bank's app. */
function useIsWaiting(): boolean {
  const [isWaiting, setIsWaiting] = useState(true);
  useEffect(() => {
    let timer: number | undefined;
    const wait = (): void => {
      clearTimeout(timer);
      timer = window.setTimeout(() => setIsWaiting(false), POLL_FOR_MS);
      setIsWaiting(true);
    };
    wait();
    const stops = [onCheckoutClosed(wait), onForegroundChange(wait), () => clearTimeout(timer)];
    return () => {
      for (const stop of stops) stop();
    };
  }, []);
  return isWaiting;
}

/** Follows a top-up to its end, while its screen is in view. Only the server's word counts, never the way back. */
export function useTopUpOutcome(
  id: string,
  isInView: boolean,
): { outcome?: Outcome; isUnknown: boolean; isWaiting: boolean } {
  const isWaiting = useIsWaiting();
  const { data: outcome, error } = useQuery({
    queryKey: ['top-up', id],
    queryFn: () => askOutcome(id),
    enabled: ({ state }) => isInView && !isFinal(state.data?.state) && !isUnknownTopUp(state.error),
    refetchInterval: isWaiting && POLL_EVERY_MS,
    gcTime: 0,
    meta: { keepOffline: false, failsQuietly: true },
  });

  const state = outcome?.state;
  useEffect(() => {
    if (!isFinal(state)) return;
    haptic(state === 'paid' ? 'success' : 'error');
    void forgetTopUp(id);
    void refreshAll();
  }, [id, state]);

  return { outcome, isUnknown: isUnknownTopUp(error), isWaiting };
}

function isUnknownTopUp(failure: unknown): boolean {
  return failedWith(failure, 'not_found', 'invalid_request');
}
