import { arrowUndoOutline, checkmark } from 'ionicons/icons';
import { type ReactElement, useEffect } from 'react';
import type { ChargeNews, Titled } from '#contract';
import { useAsOf } from '../../backend/sending/use-connection.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { haptic } from '../../device/haptics.ts';
import { holdSystemBars } from '../../device/system-bars.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { otherPaymentMessages } from '../../i18n/other-payment-messages.ts';
import { pointsMessages } from '../../i18n/points-messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { inLanguage } from '../../i18n/transaction-words.ts';
import { BalanceLabel } from '../../ui/balance-label.tsx';
import { Emblem } from '../../ui/empty-state.tsx';
import { PlainButton } from '../../ui/plain-button.tsx';
import { messages } from './messages.ts';
import { closePay, resumePay } from './pay-store.ts';
import './payment.css';

interface PaymentProps {
  payment: ChargeNews;
  onReceipt(chargeId: string): void;
}

/** To be read at arm's length, by the customer and by the cashier. It is green for as long as the payment stands. */
export function Payment({ payment, onReceipt }: PaymentProps): ReactElement {
  const t = { ...useMessages(messages), ...useMessages(otherPaymentMessages) };
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const details = useDetails(payment);
  const stands = payment.state === 'approved';
  const keptCents = payment.amountCents - payment.returnedCents;
  const keptPoints = payment.pointsEarned - payment.pointsReturned;
  const points = format.pointsChange(stands ? payment.pointsEarned : -keptPoints);
  // A cashier must not read a sale that is still to be paid by card as money received.
  const usedCredit = payment.amountCents > 0;
  const standingTitle = usedCredit ? t.received : t.registered;

  useEffect(() => {
    haptic(stands ? 'success' : 'error');
    return stands ? holdSystemBars('dark') : undefined;
  }, [stands]);

  return (
    <div className={stands ? 'pay-screen pay-outcome paid' : 'pay-screen pay-outcome'}>
      <div className="paid-news">
        <Emblem icon={stands ? checkmark : arrowUndoOutline} />
        <h1 id="pay-title">{stands ? standingTitle : t.reversed}</h1>{' '}
        {usedCredit ? (
          <p>
            <span className="figure" translate="no">
              {format.change(stands ? -payment.amountCents : keptCents)}
            </span>
            <span className="for-screen-readers">, </span>
            <span className="paid-points">{points}</span>
          </p>
        ) : (
          payment.pointsEarned > 0 && <p className="figure paid-in-points">{points}</p>
        )}
        <div className="paid-details">
          {details.map((detail) => (
            <p key={detail}>{` ${detail}`}</p>
          ))}
        </div>{' '}
        <time dateTime={payment.createdAt}>{format.dateTime(payment.createdAt)}</time>
      </div>
      <Totals usedCredit={usedCredit} withPoints={!stands || !usedCredit || payment.returnedCents > 0} />
      <div className="paid-actions">
        <PlainButton fill="outline" size="large" onClick={stands ? () => onReceipt(payment.id) : resumePay}>
          {stands ? t.receipt : t.showCode}
        </PlainButton>
        <PlainButton size="large" onClick={closePay}>
          {shared.done}
        </PlainButton>
      </div>
    </div>
  );
}

function useDetails(payment: ChargeNews): string[] {
  const t = useMessages(messages);
  const format = useFormat();
  const points = useMessages(pointsMessages);
  const other = useMessages(otherPaymentMessages);
  const language = useLanguage();
  const { promotion, vouchers, pointsEarned, pointsToDebt, returnedCents, pointsReturned } = payment;
  const { amountCents, otherCents, otherEarnPercent, otherReturnedCents } = payment;
  const countedCents = amountCents + Math.floor((otherCents * otherEarnPercent) / 100);
  const earningCents = payment.earningCents ?? countedCents;
  const titleOf = ({ title, titleEn }: Titled): string => inLanguage(language, title, titleEn);
  const extraPoints = pointsEarned - pointsEarned / (promotion?.pointsTimes ?? 1);

  if (payment.state !== 'approved') return [amountCents > 0 ? t.moneyBack : other.balanceUnchanged];
  return [
    otherCents > 0 && (amountCents > 0 ? other.alsoPaid : other.paidOtherwise)(format.amount(otherCents)),
    otherCents > 0 && otherEarnPercent < 100 && other.share(otherEarnPercent),
    earningCents < countedCents && points.earnedOver(format.amount(earningCents)),
    promotion && extraPoints > 0 && t.promotionBrought(titleOf(promotion), format.points(extraPoints)),
    pointsToDebt > 0 && t.debtPaid(format.points(pointsToDebt)),
    vouchers.length > 0 && t.vouchersUsed(vouchers.map(titleOf).join(', ')),
    returnedCents + otherReturnedCents > 0 &&
      t.returned(
        returnedCents > 0 ? format.change(returnedCents) : format.amount(otherReturnedCents),
        format.pointsChange(-pointsReturned),
      ),
  ].filter((detail) => typeof detail === 'string');
}

/** The account as it is now, which is not always as this payment left it. */
function Totals({ usedCredit, withPoints }: { usedCredit: boolean; withPoints: boolean }): ReactElement | undefined {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const read = useCustomer();
  const asOf = useAsOf(read);
  return (
    read.data && (
      <div className="paid-totals">
        <p>
          <BalanceLabel label={usedCredit ? shared.newBalance : shared.balance} asOf={asOf} />{' '}
          <strong className="figures" translate="no">
            {format.amount(read.data.balance_cents)}
          </strong>
        </p>
        {withPoints && (
          <p>
            <span>{t.youHave}</span> <strong>{format.points(read.data.points_balance)}</strong>
          </p>
        )}
      </div>
    )
  );
}
