import type { ReactElement } from 'react';
import { Home } from '../features/home/home.tsx';
import { ChangedNotice } from '../features/legal/changed-notice.tsx';
import { openPay } from '../features/pay/pay-store.ts';

export function HomeScreen(): ReactElement {
  return (
    <Home onPay={openPay}>
      <ChangedNotice />
    </Home>
  );
}
