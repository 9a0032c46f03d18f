import { useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useUnfinishedTopUps } from '../../backend/state/unfinished-top-ups.ts';
import type { Bonus, Limits } from './amount-rules.ts';

export interface Offer extends Limits {
  isBlocked: boolean;
  /** The latest top-up that was paid. */
  last?: Pick<Tables<'top_ups'>, 'amount_cents' | 'method'>;
}

async function readExtras(): Promise<Pick<Offer, 'bonuses' | 'last'>> {
  const [bonuses, [last]] = await Promise.all([
    askDataApi((api) =>
      api
        .from('top_up_bonuses')
        .select()
        .order('bonus_cents', { ascending: false })
        .overrideTypes<Bonus[], { merge: false }>(),
    ),
    askDataApi((api) =>
      api
        .from('top_ups')
        .select('amount_cents, method')
        .eq('state', 'paid')
        .order('created_at', { ascending: false })
        .limit(1),
    ),
  ]);
  return { bonuses, last };
}

/** What this customer can top up now. */
export function useOffer(): { offer?: Offer; error: unknown; dataUpdatedAt: number } {
  const customer = useCustomer();
  const settings = useSettings();
  const unfinished = useUnfinishedTopUps();
  const extras = useQuery({ queryKey: ['top-up-extras'], queryFn: readExtras });
  const error = customer.error ?? settings.error ?? unfinished.error ?? extras.error;
  const read = { error, dataUpdatedAt: customer.dataUpdatedAt };
  // The form does without the extras only when they cannot be had. The server then names a bonus that was missed.
  if (!customer.data || !settings.data || !unfinished.data || !(extras.data || extras.errorUpdateCount)) return read;

  const offer: Offer = {
    minCents: settings.data.top_up_min_cents,
    maxCents: settings.data.top_up_max_cents,
    capCents: settings.data.balance_cap_cents,
    isBlocked: customer.data.status === 'blocked',
    balanceCents: customer.data.balance_cents,
    unfinished: unfinished.data,
    bonuses: [],
    ...extras.data,
  };
  return { ...read, offer };
}
