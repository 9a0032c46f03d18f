import { useQuery } from '@tanstack/react-query';
import { useAsOf } from '../sending/use-connection.ts';
import { queryClient } from './cache.ts';
import { type Redemption, redemptionsQuery } from './redemptions.ts';

/** The vouchers that a till sees when it scans the pay code. Only an old copy is checked against the phone's clock. */
export function useVouchersWithCode(): Redemption[] {
  const read = useQuery(redemptionsQuery, queryClient);
  const isOld = useAsOf(read) !== undefined;
  const issued = read.data?.filter(({ state }) => state === 'issued') ?? [];
  return isOld ? issued.filter(({ expires_at }) => Date.parse(expires_at ?? '') > Date.now()) : issued;
}
