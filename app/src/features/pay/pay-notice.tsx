import { alertCircleOutline, arrowUndoOutline, cloudOfflineOutline, refreshOutline } from 'ionicons/icons';
import type { MouseEvent, ReactElement } from 'react';
import type { ChargeNews } from '#contract';
import { useCustomer } from '../../backend/state/customer.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useVouchersWithCode } from '../../backend/state/vouchers-with-code.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Notice } from '../../ui/notice.tsx';
import { PlainButton } from '../../ui/plain-button.tsx';
import { VouchersWithCode } from '../../ui/vouchers-with-code.tsx';
import { messages } from './messages.ts';
import { coveringTopUpCents, type PayView } from './pay-view.ts';
import { ignoreSecondTap } from './second-tap.ts';

interface TopUpOffer {
  onTopUp(amountCents: number): void;
}

/** What the till last did, or what the customer should do. */
export function PayNotice({ state, isText, onTopUp }: TopUpOffer & { state: PayView; isText: boolean }): ReactElement {
  const t = useMessages(messages);
  const vouchers = useVouchersWithCode();
  const { code, isUnsure, setback } = state;
  return (
    <div className="pay-notice">
      <div aria-live="assertive">
        {isUnsure && (
          <Notice icon={cloudOfflineOutline} tone="warning" title={t.unsure}>
            {t.checkWithTill}
          </Notice>
        )}
        {setback && <Setback key={setback.id} charge={setback} onTopUp={onTopUp} />}
      </div>
      {code && !isUnsure && !setback && (
        <div className="stack">
          <p className="soft pay-hint">{isText ? t.haveTyped : t.holdUp}</p>
          <VouchersWithCode vouchers={vouchers} />
        </div>
      )}
    </div>
  );
}

function Setback({ charge, onTopUp }: TopUpOffer & { charge: ChargeNews }): ReactElement {
  const t = useMessages(messages);
  if (charge.declineReason === 'insufficient_funds') return <Short cents={charge.amountCents} onTopUp={onTopUp} />;
  if (charge.state === 'reversed') {
    return (
      <Notice icon={arrowUndoOutline} title={t.reversed}>
        {t.moneyBack}
      </Notice>
    );
  }
  const isAboutVoucher = charge.declineReason?.startsWith('voucher_');
  return (
    <Notice icon={refreshOutline} tone="warning" title={isAboutVoucher ? t.voucherRefused : t.codeRefused}>
      {isAboutVoucher ? t.payWithout : t.scanAgain}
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

  function topUp(tap: MouseEvent): void {
    ignoreSecondTap(tap);
    if (coverCents) onTopUp(coverCents);
  }

  return (
    <div className="pay-short stack">
      <Notice icon={alertCircleOutline} tone="danger" title={t.short(format.amount(shortCents))}>
        {settings && !coverCents ? t.shortNoRoom : t.shortHow}
      </Notice>
      {coverCents && <PlainButton onClick={topUp}>{t.topUpBy(format.roundAmount(coverCents))}</PlainButton>}
      {leftCents > 0 && <p className="soft small pay-hint">{t.stillShort(format.amount(leftCents))}</p>}
    </div>
  );
}
