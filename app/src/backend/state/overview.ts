/** One query holds all that a launch needs. A screen takes its part with `select`. */
import { queryOptions, type UseQueryOptions } from '@tanstack/react-query';
import type { Stamps, Tables, Transaction } from '#contract';
import { readAccount } from '../sending/read-account.ts';
import { queryClient } from './cache.ts';

/** What `public.overview()` gives. A part that only screens look into has its type where it is selected. */
export interface Overview {
  /** What the parts were read under. A copy that version 0.2 stored has none. */
  stamps?: Stamps;
  customer: Tables<'customers'>;
  settings: Tables<'settings'>;
  rewards: Tables<'rewards'>[];
  history: Transaction[];
  promotions: unknown;
  upcomingPromotions: unknown;
  unfinishedTopUps: unknown;
  topUpSuggestions: unknown;
  redemptions: unknown;
  spending: unknown;
}

export const overviewQuery = queryOptions({
  queryKey: ['overview'],
  async queryFn({ client, queryKey }): Promise<Overview> {
    // The server leaves out what is still true.
    const known = client.getQueryData<Overview>(queryKey);
    return { ...known, ...(await readAccount<Overview>('overview', { known: known?.stamps })) };
  },
  // Not time but the news makes it old.
  staleTime: Infinity,
});

export function overviewPart<Data>(part: keyof Overview): UseQueryOptions<Overview, Error, Data, string[]> {
  return { ...overviewQuery, select: (overview) => overview[part] as Data };
}

export function knownOverview(): Overview | undefined {
  return queryClient.getQueryData(overviewQuery.queryKey);
}

/** Shows a newer row of the customer at once, ahead of the read that brings the rest. */
export function showCustomer(customer: Overview['customer']): void {
  const known = knownOverview();
  if (known && customer.version > known.customer.version) {
    queryClient.setQueryData(overviewQuery.queryKey, { ...known, customer });
  }
}
