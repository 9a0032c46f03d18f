import { useIonRouter, useIonViewDidEnter } from '@ionic/react';
import { qrCodeOutline } from 'ionicons/icons';
import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { useAsOf, useOffline, useOnline } from '../../backend/sending/use-connection.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { brand } from '../../brand.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Icon } from '../../ui/icon.tsx';
import { lazyPart } from '../../ui/lazy-part.tsx';
import { useGoTo } from '../../ui/link.tsx';
import { Logo } from '../../ui/logo.tsx';
import { OfflineBanner } from '../../ui/offline-banner.tsx';
import { PlainButton } from '../../ui/plain-button.tsx';
import { Screen } from '../../ui/screen.tsx';
import { messages } from './messages.ts';
import { WalletCard } from './wallet-card.tsx';
import './home.css';

const HomeDetails = lazyPart(async () => (await import('./home-details.tsx')).HomeDetails, { isOptional: true });
const PasswordNotice = lazyPart(async () => (await import('./password-notice.tsx')).PasswordNotice, {
  isOptional: true,
});

/** Ionic's lists and pull to refresh have scripts of their own, which wait until the balance is on the glass. */
function useOnceDrawn(isReady: boolean): boolean {
  // Ionic lays its first screen out before it shows it. It tells of that one, but not of a change of tab.
  const isFirstScreen = !useIonRouter().routeInfo.lastPathname;
  const [hasEntered, setEntered] = useState(false);
  useIonViewDidEnter(() => setEntered(true));
  const isInView = isReady && (hasEntered || !isFirstScreen);

  const [isDrawn, setDrawn] = useState(false);
  useEffect(() => {
    if (!isInView) return;
    const frame = requestAnimationFrame(() => setTimeout(setDrawn, 0, true));
    return () => cancelAnimationFrame(frame);
  }, [isInView]);
  return isDrawn;
}

interface HomeProps {
  onPay(): void;
  /** When all under the card is there too. */
  onFilled(): void;
  /** Notices of other features, under Home's own. */
  children: ReactNode;
}

export function Home({ onPay, onFilled, children }: HomeProps): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const goTo = useGoTo();
  const read = useCustomer();
  const customer = read.data;
  const offline = useOffline(read);
  const asOf = useAsOf(read);
  const isOnline = useOnline();
  const isCardDrawn = useOnceDrawn(Boolean(customer ?? read.error));

  const header = (
    <header className="home-header">
      <div className="home-bar">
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
      <PlainButton fill="outline" size="large" disabled={!isOnline} onClick={() => goTo({ to: '/top-up' })}>
        {shared.topUp}
      </PlainButton>
      <PlainButton size="large" onClick={onPay}>
        <Icon icon={qrCodeOutline} />
        {shared.pay}
      </PlainButton>
    </footer>
  );

  return (
    <Screen
      title={shared.home}
      header={header}
      tab
      onRefresh={isCardDrawn ? refreshAll : undefined}
      onEnter={refreshStale}
      footer={actions}
    >
      {customer?.needs_password && <PasswordNotice customer={customer} />}
      {(customer || !read.error) && <WalletCard customer={customer} asOf={offline ? undefined : asOf} />}
      {isCardDrawn && <HomeDetails onFilled={onFilled}>{children}</HomeDetails>}
    </Screen>
  );
}
