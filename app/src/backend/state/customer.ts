import { queryOptions, type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { queryClient } from './cache.ts';
import { fromOverview } from './overview.ts';

export type Customer = Tables<'customers'>;

export const customerQuery = queryOptions({
  queryKey: ['customer'],
  queryFn: () => fromOverview<Customer>('customer'),
});

export function useCustomer(): UseQueryResult<Customer> {
  return useQuery(customerQuery, queryClient);
}
