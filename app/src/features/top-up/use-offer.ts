import { queryOptions, useQuery } from '@tanstack/react-query';
import { useCustomer } from '../../backend/state/customer.ts';
import { fromOverview } from '../../backend/state/overview.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useCurrentTopUp, useUnfinishedTopUps } from '../../backend/state/unfinished-top-ups.ts';
import type { Offer } from './visit.ts';

/** The form holds on to what it first shows, so this is never taken from a stored copy. */
const suggestionsQuery = queryOptions({
  queryKey: ['top-up-suggestions'],
  queryFn: () => fromOverview<Pick<Offer, 'bonuses' | 'last'>>('topUpSuggestions'),
  gcTime: 0,
  meta: { keepOffline: false },
});

/** What this customer can top up now. */
export function useOffer(): { offer?: Offer; error: unknown; dataUpdatedAt: number } {
  const customer = useCustomer();
  const settings = useSettings();
  const unfinished = useUnfinishedTopUps();
  const current = useCurrentTopUp();
  const suggestions = useQuery(suggestionsQuery);
  const error = customer.error ?? settings.error ?? unfinished.error ?? suggestions.error;
  const read = { error, dataUpdatedAt: customer.dataUpdatedAt };
  // The form does without suggestions only when they cannot be had. The server then names a bonus that was missed.
  if (!customer.data || !settings.data || !unfinished.data || !suggestions.isFetched) return read;

  const offer: Offer = {
    minCents: settings.data.top_up_min_cents,
    maxCents: settings.data.top_up_max_cents,
    capCents: settings.data.balance_cap_cents,
    isBlocked: customer.data.status === 'blocked',
    balanceCents: customer.data.balance_cents,
    unfinished: unfinished.data,
    current,
    bonuses: [],
    ...suggestions.data,
  };
  return { ...read, offer };
}
