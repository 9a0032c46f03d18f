import { qrCodeOutline } from 'ionicons/icons';
import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { useAsOf, useOffline, useOnline } from '../../backend/sending/use-connection.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { useVouchersWithCode } from '../../backend/state/vouchers-with-code.ts';
import { brand } from '../../brand.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { NotLoaded } from '../../ui/empty-state.tsx';
import { lazyPart } from '../../ui/lazy-part.tsx';
import { useGoTo } from '../../ui/link.tsx';
import { Logo } from '../../ui/logo.tsx';
import { OfflineBanner } from '../../ui/offline-banner.tsx';
import { PlainButton } from '../../ui/plain/button.tsx';
import { Screen } from '../../ui/screen.tsx';
import { VouchersWithCode } from '../../ui/vouchers-with-code.tsx';
import { HomeNotice } from './home-notice.tsx';
import { messages } from './messages.ts';
import { Promotions } from './promotions.tsx';
import { RecentTransactions } from './recent-transactions.tsx';
import { WalletCard } from './wallet-card.tsx';
import './home.css';

const PasswordNotice = lazyPart(async () => (await import('./password-notice.tsx')).PasswordNotice);

/** Pull to refresh has a script of its own, which must not hold up the balance or the first tap on Pay. */
const PULL_AFTER_MS = 1000;

function useSettled(isOnline: boolean): boolean {
  const [isSettled, setIsSettled] = useState(false);
  useEffect(() => {
    // A browser remembers a script that failed to load, so offline none is tried.
    if (!isOnline) return;
    const timer = setTimeout(() => setIsSettled(true), PULL_AFTER_MS);
    return () => clearTimeout(timer);
  }, [isOnline]);
  return isSettled;
}

interface HomeProps {
  onPay(): void;
  /** Notices of other features, under Home's own. */
  children: ReactNode;
}

export function Home({ onPay, children }: HomeProps): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const goTo = useGoTo();
  const read = useCustomer();
  const customer = read.data;
  const offline = useOffline(read);
  const asOf = useAsOf(read);
  const isOnline = useOnline();
  const isSettled = useSettled(isOnline);
  const vouchers = useVouchersWithCode();
  const isActive = customer?.status === 'active';

  const header = (
    <header className="home-header">
      <div className="page-bar home-bar">
        <Logo />
        <h1>{brand.name}</h1>
        {/* Somebody else may have filled in the form of an account without a password. */}
        {customer && !customer.needs_password && <p className="soft">{t.hello(customer.first_name)}</p>}
      </div>
      <OfflineBanner offline={offline} />
    </header>
  );
  const actions = customer?.status !== 'blocked' && (
    <footer className="page-footer home-actions">
      <PlainButton look="outline" size="large" disabled={!isOnline} onClick={() => goTo({ to: '/top-up' })}>
        {shared.topUp}
      </PlainButton>
      <PlainButton size="large" icon={qrCodeOutline} onClick={onPay}>
        {shared.pay}
      </PlainButton>
    </footer>
  );

  return (
    <Screen
      title={shared.home}
      header={header}
      tab
      onRefresh={isSettled ? refreshAll : undefined}
      onEnter={refreshStale}
      footer={actions}
    >
      {!customer && read.error ? (
        <NotLoaded error={read.error}>
          <PlainButton look="outline" size="small" onClick={refreshAll}>
            {shared.tryAgain}
          </PlainButton>
        </NotLoaded>
      ) : (
        <>
          {customer?.needs_password && <PasswordNotice customer={customer} />}
          <WalletCard customer={customer} asOf={offline ? undefined : asOf} />
          <HomeNotice customer={customer} />
          {children}
          {isActive && <VouchersWithCode vouchers={vouchers} />}
          {isActive && <Promotions />}
          <RecentTransactions />
        </>
      )}
    </Screen>
  );
}
