import { close } from 'ionicons/icons';
import { type ReactElement, useEffect, useSyncExternalStore } from 'react';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { haptic } from '../../device/haptics.ts';
import { holdScanLight } from '../../device/scan-light.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { IconButton } from '../../ui/button.tsx';
import { Modal } from '../../ui/modal.tsx';
import { Skeleton } from '../../ui/skeleton.tsx';
import { CodeTile } from './code-tile.tsx';
import { CountdownRing } from './countdown-ring.tsx';
import { PayNotice } from './pay-notice.tsx';
import { closePay, type PayState, payState } from './pay-store.ts';
import { PaymentReceived } from './payment-received.tsx';
import './pay.css';

interface PayProps {
  onTopUp(amountCents: number): void;
}

/** Lies over the whole app while the store says that Pay is open. */
export function Pay({ onTopUp }: PayProps): ReactElement | undefined {
  const state = useSyncExternalStore(payState.subscribe, payState.get);
  return (
    state && (
      <Modal className="pay" labelledBy="pay-title" onClose={closePay}>
        {!state.payment && <Scanning state={state} onTopUp={onTopUp} />}
        {/* It is there from the start, because a screen reader announces only a change in a live region. */}
        <div aria-live="assertive">{state.payment && <PaymentReceived payment={state.payment} />}</div>
      </Modal>
    )
  );
}

function Scanning({ state, onTopUp }: PayProps & { state: PayState }): ReactElement {
  const t = useMessages(sharedMessages);
  const format = useFormat();
  const customer = useCustomer();
  const balanceCents = customer.data?.balance_cents;
  const asOf = useOffline(customer)?.asOf;
  const { code, secondsLeft = 0, halt, setback } = state;

  useEffect(() => (halt ? undefined : holdScanLight()), [halt]);
  // After a payment, and also after closing Pay too soon to see one, Home must not show the old balance.
  useEffect(() => () => void refreshAll(), []);
  useEffect(() => {
    if (setback) haptic('error');
    if (setback || halt === 'blocked') void refreshAll();
  }, [setback, halt]);

  return (
    <div className="pay-screen">
      <div className="pay-bar">
        <h1 id="pay-title">{t.pay}</h1>
        <IconButton icon={close} label={t.close} onClick={closePay} />
      </div>
      <CodeTile state={state} />
      <div className="pay-below">
        <PayNotice state={state} onTopUp={onTopUp} />
        <div className="pay-balance tile">
          <p>
            <span className="soft small">
              {t.balance}
              {asOf && ` · ${t.asOf(format.dateTime(asOf))}`}
            </span>{' '}
            <strong className="figures">
              {balanceCents === undefined ? <Skeleton width="4em" /> : format.amount(balanceCents)}
            </strong>
          </p>
          {code && <CountdownRing key={code.id} secondsLeft={secondsLeft} lifetimeMs={code.expiresInMs} />}
        </div>
      </div>
    </div>
  );
}
