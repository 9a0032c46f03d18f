import { useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { useCustomer } from '../../backend/state/customer.ts';
import { overviewPart } from '../../backend/state/overview.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useCurrentTopUp, useUnfinishedTopUps } from '../../backend/state/unfinished-top-ups.ts';
import type { Offer } from './visit.ts';

const suggestionsQuery = overviewPart<Pick<Offer, 'bonuses' | 'last'>>('topUpSuggestions');

/** What this customer can top up now. */
export function useOffer(): { offer?: Offer; error: unknown; dataUpdatedAt: number } {
  const customer = useCustomer();
  const settings = useSettings();
  const unfinished = useUnfinishedTopUps();
  const current = useCurrentTopUp();
  const suggestions = useQuery(suggestionsQuery);
  // The form holds on to what it first shows, so it waits for the read that follows an old copy.
  const [isSettled, setIsSettled] = useState(false);
  if (!isSettled && !(suggestions.isStale && suggestions.isFetching)) setIsSettled(true);
  const read = { error: customer.error, dataUpdatedAt: customer.dataUpdatedAt };
  if (!customer.data || !settings.data || !unfinished.data || !isSettled) return read;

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
