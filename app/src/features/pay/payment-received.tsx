import { checkmark } from 'ionicons/icons';
import { type ReactElement, useEffect } from 'react';
import { haptic } from '../../device/haptics.ts';
import { holdSystemBars } from '../../device/system-bars.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { Emblem } from '../../ui/empty-state.tsx';
import type { Charge } from './charges.ts';
import { messages } from './messages.ts';
import { closePay } from './pay-store.ts';

/** To be read at arm's length, by the customer and by the cashier. */
export function PaymentReceived({ payment }: { payment: Charge }): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const format = useFormat();

  useEffect(() => {
    haptic('success');
    return holdSystemBars('dark');
  }, []);

  return (
    <div className="pay-screen paid">
      <div className="paid-news">
        <Emblem icon={checkmark} />
        <h1 id="pay-title">{t.received}</h1>{' '}
        <p>
          <span className="figure">{format.change(-payment.amount_cents)}</span>
          <span className="for-screen-readers">, </span>
          <span className="paid-points">{format.pointsChange(payment.points_earned)}</span>
        </p>
      </div>
      <div className="stack">
        {payment.balance_after_cents !== null && (
          <p className="paid-balance">
            {shared.newBalance} <strong className="figures">{format.amount(payment.balance_after_cents)}</strong>
          </p>
        )}
        <Button size="large" onClick={closePay}>
          {shared.done}
        </Button>
      </div>
    </div>
  );
}
