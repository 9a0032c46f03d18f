import { type ReactElement, type ReactNode, useEffect } from 'react';
import { refreshAll } from '../../backend/state/cache.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { useVouchersWithCode } from '../../backend/state/vouchers-with-code.ts';
import { ErrorState } from '../../ui/error-state.tsx';
import { VouchersWithCode } from '../../ui/vouchers-with-code.tsx';
import { HomeNotice } from './home-notice.tsx';
import { Promotions } from './promotions.tsx';
import { RecentTransactions } from './recent-transactions.tsx';

/** All that stands under the card. */
export function HomeDetails({ onFilled, children }: { onFilled(): void; children: ReactNode }): ReactElement {
  useEffect(onFilled, [onFilled]);
  const { data: customer, error } = useCustomer();
  const vouchers = useVouchersWithCode();
  const isActive = customer?.status === 'active';
  if (!customer && error) return <ErrorState error={error} onRetry={refreshAll} />;
  return (
    <>
      <HomeNotice customer={customer} />
      {children}
      {isActive && <VouchersWithCode vouchers={vouchers} />}
      {isActive && <Promotions />}
      <RecentTransactions />
    </>
  );
}
