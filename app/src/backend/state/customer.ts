import { type UseQueryResult, useQuery } from '@tanstack/react-query';
import type { Tables } from '#contract';
import { queryClient } from './cache.ts';
import { overviewPart } from './overview.ts';

export type Customer = Tables<'customers'>;

const customerQuery = overviewPart<Customer>('customer');

export function useCustomer(): UseQueryResult<Customer> {
  return useQuery(customerQuery, queryClient);
}
