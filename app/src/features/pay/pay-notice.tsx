import {
  alertCircleOutline,
  arrowUndoOutline,
  checkmarkCircleOutline,
  cloudOfflineOutline,
  refreshOutline,
  timerOutline,
} from 'ionicons/icons';
import type { ReactElement } from 'react';
import type { ClaimNews } from '#contract';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useVouchersWithCode } from '../../backend/state/vouchers-with-code.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { otherPaymentMessages } from '../../i18n/other-payment-messages.ts';
import { Notice } from '../../ui/notice.tsx';
import { PlainButton } from '../../ui/plain-button.tsx';
import { VouchersWithCode } from '../../ui/vouchers-with-code.tsx';
import { messages } from './messages.ts';
import { coveringTopUpCents, type PayView } from './pay-view.ts';

interface TopUpOffer {
  onTopUp(amountCents: number): void;
}

/** How long before its end a code that is being typed says so. */
const WARN_TYPIST_SECONDS = 15;

/** What the till last did, or what the customer should do. */
export function PayNotice({ state, onTopUp }: TopUpOffer & { state: PayView }): ReactElement {
  const t = useMessages(messages);
  const vouchers = useVouchersWithCode();
  const warning = useWarning(state, onTopUp) ?? (state.claims.length > 0 && <Claimed claims={state.claims} />);
  return (
    <div className="pay-notice">
      <div aria-live="assertive">{warning}</div>
      {state.code && !warning && (
        <div className="stack">
          <p className="soft pay-hint">{state.form === 'qr' ? t.holdUp : t.haveTyped}</p>
          <EarnWithoutCredit />
          <VouchersWithCode vouchers={vouchers} />
        </div>
      )}
    </div>
  );
}

function EarnWithoutCredit(): ReactElement | undefined {
  const t = useMessages(otherPaymentMessages);
  const percent = useSettings().data?.other_payments_earn_percent;
  const isEmpty = useCustomer().data?.balance_cents === 0;
  return isEmpty && percent ? <p className="soft small pay-hint">{t.scanAnyway}.</p> : undefined;
}

/** There is room for one, the most pressing. */
function useWarning(state: PayView, onTopUp: TopUpOffer['onTopUp']): ReactElement | undefined {
  const t = useMessages(messages);
  const isOnline = useOnline();
  const { code, secondsLeft, form, isUnsure, setback } = state;
  const warn = (icon: string, title: string, text: string): ReactElement => (
    <Notice key={title} icon={icon} tone="warning" title={title}>
      {text}
    </Notice>
  );

  if (setback?.declineReason === 'insufficient_funds') return <Short cents={setback.amountCents} onTopUp={onTopUp} />;
  if (code && form !== 'qr' && secondsLeft <= WARN_TYPIST_SECONDS) {
    return warn(timerOutline, t.lettersChange, t.lettersChangeHow);
  }
  if (setback?.state === 'reversed')
    return warn(arrowUndoOutline, t.reversed, setback.amountCents > 0 ? t.moneyBack : t.nothingCharged);
  if (setback?.declineReason?.startsWith('voucher_')) return warn(refreshOutline, t.voucherRefused, t.payWithout);
  if (setback) {
    const nextStep = form === 'qr' ? t.scanThis : t.typeThese;
    return warn(refreshOutline, t.codeRefused, code ? `${t.nothingCharged} ${nextStep}` : t.nothingCharged);
  }
  if (isUnsure) return warn(cloudOfflineOutline, isOnline ? t.unconfirmed : t.unsure, t.checkWithTill);
  return code && form === 'new_letters' ? warn(refreshOutline, t.newLetters, t.typeAgain) : undefined;
}

/** The code stays, because the sale is still to be paid. */
function Claimed({ claims }: { claims: ClaimNews[] }): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const sum = (figure: 'amountCents' | 'points'): number => claims.reduce((all, claim) => all + claim[figure], 0);
  const [cents, points] = [sum('amountCents'), sum('points')];
  const parts = [cents > 0 && format.amount(cents), points > 0 && format.points(points)].filter(
    (part) => part !== false,
  );
  return (
    <Notice icon={checkmarkCircleOutline} tone="good" title={t.claimed(parts)}>
      {claims.length > 1 ? t.fromOldCards : t.fromOldCard}
    </Notice>
  );
}

/** Measured against today's balance, so that it shrinks with a top-up that was made elsewhere. */
function Short({ cents, onTopUp }: TopUpOffer & { cents: number }): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const settings = useSettings().data;
  const balanceCents = useCustomer().data?.balance_cents ?? 0;
  const shortCents = cents - balanceCents;
  const coverCents = settings && coveringTopUpCents(shortCents, balanceCents, settings);
  const leftCents = shortCents - (coverCents ?? shortCents);

  return (
    <div className="pay-short stack">
      <Notice icon={alertCircleOutline} tone="danger" title={t.short(format.amount(shortCents))}>
        {settings && !coverCents ? t.shortNoRoom : t.shortHow}
      </Notice>
      {coverCents && (
        <PlainButton onClick={() => onTopUp(coverCents)}>{t.topUpBy(format.roundAmount(coverCents))}</PlainButton>
      )}
      {leftCents > 0 && <p className="soft small pay-hint">{t.stillShort(format.amount(leftCents))}</p>}
    </div>
  );
}
