import { informationCircleOutline, lockClosed } from 'ionicons/icons';
import { type FormEvent, type ReactElement, useId } from 'react';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { brand } from '../../brand.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { BlockedNotice } from '../../ui/blocked-notice.tsx';
import { Button } from '../../ui/button.tsx';
import { ErrorState } from '../../ui/empty-state.tsx';
import { Icon } from '../../ui/icon.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Page } from '../../ui/page.tsx';
import { SkeletonList } from '../../ui/skeleton.tsx';
import { UnfinishedNotice } from '../../ui/unfinished-notice.tsx';
import { AmountPicker } from './amount-picker.tsx';
import { BalanceTile } from './balance-tile.tsx';
import { messages } from './messages.ts';
import { useAmount } from './use-amount.ts';
import { useCheckout } from './use-checkout.ts';
import { useRoom } from './use-room.ts';
import './top-up.css';

export function TopUp(): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const formId = useId();
  const { room, error, dataUpdatedAt } = useRoom();
  const offline = useOffline({ dataUpdatedAt });
  const amount = useAmount(room);
  const checkout = useCheckout();

  const pay = (event: FormEvent): void => {
    event.preventDefault();
    if (amount.cents && !offline) checkout.start(amount.cents);
  };
  const footer = room && !room.isBlocked && (
    <>
      <Button type="submit" form={formId} disabled={!amount.cents || Boolean(offline)} busy={checkout.isStarting}>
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
      {!room && (error ? <ErrorState error={error} onRetry={refreshAll} /> : <SkeletonList rows={3} />)}
      {room?.isBlocked && <BlockedNotice />}
      {room && !room.isBlocked && (
        <form id={formId} className="top-up-form" onSubmit={pay} noValidate>
          <BalanceTile room={room} addedCents={amount.cents} />
          {room.unfinished.map((topUp) => (
            <UnfinishedNotice key={topUp.id} topUp={topUp} />
          ))}
          <AmountPicker amount={amount} limits={room} />
          <Notice icon={informationCircleOutline} title={t.noRefunds}>
            {t.onlyHere(brand.name)}
          </Notice>
        </form>
      )}
    </Page>
  );
}
