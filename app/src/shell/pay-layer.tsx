/** Pay has a React root of its own, so that a launch can draw the code first and start Ionic behind it. */
import { flushSync } from 'react-dom';
import { createRoot } from 'react-dom/client';
import { openCache } from '../backend/state/cache.ts';
import { followAccount } from '../backend/state/follow-account.ts';
import { Pay } from '../features/pay/pay.tsx';
import { followCustomer } from './follow-customer.ts';
import { leadTo } from './wanted-address.ts';

export async function restoreCustomer(): Promise<void> {
  await openCache();
  followAccount();
  followCustomer();
}

export function startPayLayer(): void {
  const root = createRoot(document.createElement('div'));
  const pay = (
    <Pay onTopUp={(cents) => leadTo(`/top-up?cents=${cents}`)} onReceipt={(id) => leadTo(`/history/${id}`)} />
  );
  flushSync(() => root.render(pay));
}
