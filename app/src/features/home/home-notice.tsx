import { walletOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useBlock } from '../../backend/state/block.ts';
import type { Customer } from '../../backend/state/customer.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useCurrentTopUp } from '../../backend/state/unfinished-top-ups.ts';
import { useMessages } from '../../i18n/messages.ts';
import { otherPaymentMessages } from '../../i18n/other-payment-messages.ts';
import { BlockedNotice } from '../../ui/blocked-notice.tsx';
import { Notice } from '../../ui/notice.tsx';
import { messages } from './messages.ts';

/** The one thing that most needs the customer's attention, if any does. */
export function HomeNotice({ customer }: { customer: Customer | undefined }): ReactElement | undefined {
  const t = { ...useMessages(messages), ...useMessages(otherPaymentMessages) };
  const block = useBlock();
  const settings = useSettings().data;
  const lowCents = settings?.low_balance_cents ?? 0;
  const otherPercent = settings?.other_payments_earn_percent;
  const isToppingUp = useCurrentTopUp() !== undefined;

  if (!customer) return undefined;
  if (customer.status === 'blocked') return <BlockedNotice block={block} />;
  if (isToppingUp || customer.balance_cents >= lowCents) return undefined;
  const isEmpty = customer.balance_cents === 0;
  if (isEmpty && otherPercent) {
    return (
      <Notice icon={walletOutline} tone="accent" title={t.scanAnyway}>
        {t.scanAnywayHow} {t.share(otherPercent)}
      </Notice>
    );
  }
  return (
    <Notice icon={walletOutline} tone={isEmpty ? 'accent' : 'warning'} title={isEmpty ? t.empty : t.low}>
      {isEmpty ? t.emptyHow : t.lowHow}
    </Notice>
  );
}
