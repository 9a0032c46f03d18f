import type { ReactElement } from 'react';
import { useCurrentTopUp } from '../backend/state/unfinished-top-ups.ts';
import { Home } from '../features/home/home.tsx';
import { ChangedNotice } from '../features/legal/changed-notice.tsx';
import { openPay } from '../features/pay/pay-store.ts';
import { lazyPart } from '../ui/lazy-part.tsx';

const TopUpNotice = lazyPart(async () => (await import('../features/top-up/top-up-notice.tsx')).TopUpNotice, {
  isOptional: true,
});

export function HomeScreen({ onFilled }: { onFilled(): void }): ReactElement {
  const topUp = useCurrentTopUp();
  return (
    <Home onPay={openPay} onFilled={onFilled}>
      {topUp && <TopUpNotice key={topUp.id} topUp={topUp} />}
      <ChangedNotice />
    </Home>
  );
}
