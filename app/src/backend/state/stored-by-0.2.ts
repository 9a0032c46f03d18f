import { hashKey } from '@tanstack/react-query';
import type { PersistedClient } from '@tanstack/react-query-persist-client';

/** Version 0.2 stored each part of the overview as a query, under a key that starts with these. */
const PARTS = new Map([
  ['customer', 'customer'],
  ['settings', 'settings'],
  ['rewards', 'rewards'],
  ['promotions', 'promotions'],
  ['unfinished-top-ups', 'unfinishedTopUps'],
  ['redemptions', 'redemptions'],
  ['transactions', 'history'],
  ['monthly-spending', 'spending'],
]);

/** Makes one overview of them, so that a first launch without a network still has the balance and the vouchers. */
export function joinParts(stored: PersistedClient): PersistedClient {
  const { queries } = stored.clientState;
  const partOf = ({ queryKey }: (typeof queries)[number]): string | undefined => PARTS.get(String(queryKey[0]));
  const customer = queries.find((query) => partOf(query) === 'customer');
  if (!customer) return stored;

  const data = Object.fromEntries(queries.filter(partOf).map((query) => [partOf(query), query.state.data]));
  const overview = {
    ...customer,
    queryKey: ['overview'],
    queryHash: hashKey(['overview']),
    state: { ...customer.state, data },
  };
  const others = queries.filter((query) => !partOf(query));
  return { ...stored, clientState: { mutations: [], queries: [overview, ...others] } };
}
