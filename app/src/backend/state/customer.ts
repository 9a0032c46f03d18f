import { queryOptions, type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { askDataApi } from '../sending/data-api.ts';
import { expireSession } from '../session/access-token.ts';
import { queryClient } from './cache.ts';

export type Customer = Tables<'customers'>;

export const customerQuery = queryOptions({
  queryKey: ['customer'],
  async queryFn(): Promise<Customer> {
    const [customer] = await askDataApi((api) => api.from('customers').select());
    // An access token outlives its session. Row-level security then hides every row, and no 401 comes.
    return customer ?? expireSession();
  },
});

export function useCustomer(): UseQueryResult<Customer> {
  return useQuery(customerQuery, queryClient);
}
