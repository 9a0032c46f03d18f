import { useQuery } from '@tanstack/react-query';
import type { Block } from '#contract';
import { askDataApi } from '../sending/data-api.ts';
import { queryClient } from './cache.ts';
import { useCustomer } from './customer.ts';

/** For where the account says that it is blocked. Any other account asks nothing. */
export function useBlock(): Block {
  const customer = useCustomer().data;
  const { data: chargebacks = [] } = useQuery(
    {
      queryKey: ['blocking-chargebacks'],
      queryFn: async () =>
        (await askDataApi((api) => api.rpc('blocking_chargebacks'))) as unknown as Block['chargebacks'],
      enabled: customer?.status === 'blocked',
      meta: { failsQuietly: true },
    },
    queryClient,
  );
  return { chargebacks, owedCents: customer?.shortfall_cents ?? 0 };
}
