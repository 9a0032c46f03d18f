import { qrCodeOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { brand } from '../../brand.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorState } from '../../ui/empty-state.tsx';
import { useGoTo } from '../../ui/link.tsx';
import { Logo } from '../../ui/logo.tsx';
import { Page } from '../../ui/page.tsx';
import { HomeNotice } from './home-notice.tsx';
import { messages } from './messages.ts';
import { RecentTransactions } from './recent-transactions.tsx';
import { WalletCard } from './wallet-card.tsx';
import './home.css';

export function Home({ onPay }: { onPay(): void }): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const goTo = useGoTo();
  const read = useCustomer();
  const customer = read.data;
  const offline = useOffline(read);

  const header = (
    <div className="page-bar home-bar">
      <Logo />
      <h1>{brand.name}</h1>
      {customer && <p className="soft">{t.hello(customer.first_name)}</p>}
    </div>
  );
  const actions = customer?.status !== 'blocked' && (
    <div className="home-actions">
      <Button look="outline" size="large" disabled={Boolean(offline)} onClick={() => goTo({ to: '/top-up' })}>
        {shared.topUp}
      </Button>
      <Button size="large" icon={qrCodeOutline} onClick={onPay}>
        {shared.pay}
      </Button>
    </div>
  );

  return (
    <Page
      title={shared.home}
      header={header}
      tab
      offline={offline}
      onRefresh={refreshAll}
      onEnter={refreshStale}
      footer={actions}
    >
      {!customer && read.error ? (
        <ErrorState error={read.error} onRetry={refreshAll} />
      ) : (
        <>
          <WalletCard customer={customer} />
          <HomeNotice customer={customer} />
          <RecentTransactions />
        </>
      )}
    </Page>
  );
}
