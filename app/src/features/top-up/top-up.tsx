import { informationCircleOutline, lockClosed } from 'ionicons/icons';
import { type ReactElement, type SyntheticEvent, useState } from 'react';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { useCurrentTopUp } from '../../backend/state/unfinished-top-ups.ts';
import { brand } from '../../brand.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { nameOfMethod } from '../../i18n/payment-methods.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { BlockedNotice } from '../../ui/blocked-notice.tsx';
import { Button } from '../../ui/button.tsx';
import { Choice } from '../../ui/choice.tsx';
import { ErrorState } from '../../ui/error-state.tsx';
import { Icon } from '../../ui/icon.tsx';
import { SkeletonList } from '../../ui/list.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Page } from '../../ui/page.tsx';
import { AmountPicker } from './amount-picker.tsx';
import { BalanceTile } from './balance-tile.tsx';
import { BonusNotice } from './bonus-notice.tsx';
import { messages } from './messages.ts';
import { TopUpNotice } from './top-up-notice.tsx';
import { useAmount } from './use-amount.ts';
import { useCheckout } from './use-checkout.ts';
import { useOffer } from './use-offer.ts';
import './top-up.css';

/** The last method goes straight to the bank. Any other is picked at Mollie. */
type Way = 'last' | 'other';

function MethodChoice(props: { lastMethod: string; way: Way; onChange(way: Way): void }): ReactElement {
  const t = useMessages(messages);
  const options = { last: nameOfMethod(props.lastMethod, useLanguage()), other: t.otherMethod };
  return (
    <div>
      <p className="field-label" aria-hidden="true">
        {t.payWith}
      </p>
      <Choice label={t.payWith} options={options} value={props.way} onChange={props.onChange} />
    </div>
  );
}

export function TopUp(): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const { offer, error, dataUpdatedAt } = useOffer();
  const current = useCurrentTopUp();
  const offline = useOffline({ dataUpdatedAt });
  const amount = useAmount(offer);
  const [way, setWay] = useState<Way>('last');
  const checkout = useCheckout(amount.acceptBonus);
  const lastMethod = offer?.last?.method;

  const pay = (event: SyntheticEvent): void => {
    event.preventDefault();
    if (!amount.cents || offline) return;
    const method = way === 'last' ? lastMethod : undefined;
    void checkout.start({ amountCents: amount.cents, expectedBonusCents: amount.agreedBonusCents, method });
  };
  const footer = offer && !offer.isBlocked && (
    <>
      <Button disabled={!amount.cents || Boolean(offline)} busy={checkout.isStarting} onClick={pay}>
        {amount.cents ? t.payAmount(format.amount(amount.cents)) : shared.pay}
      </Button>
      <p className="top-up-assurance soft">
        <Icon icon={lockClosed} />
        {offline ? t.needsConnection : t.throughMollie}
      </p>
    </>
  );

  return (
    <Page title={shared.topUp} back="/home" offline={offline} onEnter={refreshStale} footer={footer}>
      {!offer && (error ? <ErrorState error={error} onRetry={refreshAll} /> : <SkeletonList rows={3} />)}
      {offer?.isBlocked && <BlockedNotice />}
      {offer && !offer.isBlocked && (
        <form className="top-up-form" onSubmit={pay} noValidate>
          <BalanceTile limits={offer} addedCents={amount.cents && amount.cents + (amount.bonus?.bonus_cents ?? 0)} />
          {current && <TopUpNotice key={current.id} topUp={current} />}
          <AmountPicker amount={amount} limits={offer} />
          <BonusNotice amount={amount} bonuses={offer.bonuses} />
          {lastMethod && <MethodChoice lastMethod={lastMethod} way={way} onChange={setWay} />}
          <Notice icon={informationCircleOutline} title={t.noRefunds}>
            {t.onlyHere(brand.name)}
          </Notice>
        </form>
      )}
    </Page>
  );
}
