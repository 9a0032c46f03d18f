import { alertCircleOutline, arrowUndoOutline, cloudOfflineOutline, refreshOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useSettings } from '../../backend/state/settings.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { Notice } from '../../ui/notice.tsx';
import type { Charge } from './charges.ts';
import { messages } from './messages.ts';
import type { PayState } from './pay-store.ts';
import { coveringTopUpCents, shortfallCents } from './till-news.ts';

interface TopUpOffer {
  onTopUp(amountCents: number): void;
}

/** What the till last did, or what the customer should do. */
export function PayNotice({ state, onTopUp }: TopUpOffer & { state: PayState }): ReactElement {
  const t = useMessages(messages);
  const { code, isUnsure, halt } = state;
  // Once the line is lost, an earlier decline may have been followed by an approval.
  const setback = isUnsure || halt === 'blocked' ? undefined : state.setback;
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
      {code && !isUnsure && !setback && <p className="soft">{t.holdUp}</p>}
    </div>
  );
}

function Setback({ charge, onTopUp }: TopUpOffer & { charge: Charge }): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const settings = useSettings().data;

  if (charge.state === 'reversed') {
    return (
      <Notice icon={arrowUndoOutline} title={t.reversed}>
        {t.moneyBack}
      </Notice>
    );
  }
  if (charge.decline_reason !== 'insufficient_funds') {
    return (
      <Notice icon={refreshOutline} tone="warning" title={t.codeRefused}>
        {t.scanAgain}
      </Notice>
    );
  }
  const coverCents = settings && coveringTopUpCents(charge, settings);
  return (
    <div className="pay-short stack">
      <Notice icon={alertCircleOutline} tone="danger" title={t.short(format.amount(shortfallCents(charge)))}>
        {t.shortHow}
      </Notice>
      {coverCents && <Button onClick={() => onTopUp(coverCents)}>{t.topUpBy(format.roundAmount(coverCents))}</Button>}
    </div>
  );
}
