import { close } from 'ionicons/icons';
import { type MouseEvent, type ReactElement, useEffect, useSyncExternalStore } from 'react';
import { useAsOf } from '../../backend/sending/use-connection.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { haptic } from '../../device/haptics.ts';
import { holdScanLight } from '../../device/scan-light.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { BalanceLabel } from '../../ui/balance-label.tsx';
import { Icon } from '../../ui/icon.tsx';
import { PlainButton } from '../../ui/plain-button.tsx';
import { Skeleton } from '../../ui/skeleton.tsx';
import { CodeTile } from './code-tile.tsx';
import { CountdownRing } from './countdown-ring.tsx';
import { messages } from './messages.ts';
import { Modal } from './modal.tsx';
import { PayNotice } from './pay-notice.tsx';
import { closePay, payState, switchForm } from './pay-store.ts';
import type { PayView } from './pay-view.ts';
import { Payment } from './payment.tsx';
import './pay.css';

interface PayProps {
  onTopUp(amountCents: number): void;
  onReceipt(chargeId: string): void;
}

/** Lies over the whole app while the store says that Pay is open. */
export function Pay({ onTopUp, onReceipt }: PayProps): ReactElement | undefined {
  const state = useSyncExternalStore(payState.subscribe, payState.get);
  return (
    state && (
      <Modal className="pay" labelledBy="pay-title" onClose={closePay}>
        {!state.payment && <Scanning state={state} onTopUp={onTopUp} />}
        {/* It is there from the start, because a screen reader announces only a change in a live region. */}
        <div aria-live="assertive">
          {state.payment && <Payment key={state.payment.id} payment={state.payment} onReceipt={onReceipt} />}
        </div>
      </Modal>
    )
  );
}

function Scanning({ state, onTopUp }: Pick<PayProps, 'onTopUp'> & { state: PayView }): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const customer = useCustomer();
  const asOf = useAsOf(customer);
  const isText = state.form !== 'qr';
  const balanceCents = customer.data?.balance_cents;
  const { code, secondsLeft, halt, claims } = state;
  const setbackId = state.setback?.id;

  useEffect(() => (halt ? undefined : holdScanLight()), [halt]);
  useEffect(() => {
    if (setbackId) haptic('error');
  }, [setbackId]);
  useEffect(() => {
    if (claims.length > 0) haptic('success');
  }, [claims.length]);

  function showOtherForm({ currentTarget }: MouseEvent): void {
    // With large text this button is far below the code.
    currentTarget.closest('.pay-screen')?.scrollTo(0, 0);
    switchForm();
  }

  return (
    <div className="pay-screen">
      <div className="pay-bar">
        <h1 id="pay-title">{shared.pay}</h1>
        <button type="button" className="pay-close" aria-label={shared.close} onClick={closePay}>
          <Icon icon={close} />
        </button>
      </div>
      <CodeTile state={state} />
      <div className="pay-below">
        <PayNotice state={state} onTopUp={onTopUp} />
        <div className="pay-foot">
          {/* A till that found too little credit has just read the code. */}
          {(isText ? !halt : code && state.setback?.declineReason !== 'insufficient_funds') && (
            <PlainButton fill="clear" onClick={showOtherForm}>
              {isText ? t.showQr : t.showText}
            </PlainButton>
          )}
          <div className="pay-balance tile">
            <p>
              <span className="soft small">
                <BalanceLabel label={shared.balance} asOf={asOf} />
              </span>{' '}
              <strong className="figures" translate="no">
                {balanceCents === undefined ? <Skeleton width="4em" /> : format.amount(balanceCents)}
              </strong>
            </p>
            {code && <CountdownRing key={code.id} secondsLeft={secondsLeft} lifetimeMs={code.lifetimeMs} />}
          </div>
        </div>
      </div>
    </div>
  );
}
