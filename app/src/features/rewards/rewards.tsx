import { giftOutline } from 'ionicons/icons';
import { type ReactElement, useEffect, useRef, useState } from 'react';
import { useOffline, useOnline } from '../../backend/sending/use-connection.ts';
import { useProgress } from '../../backend/sending/use-final-action.ts';
import { useBlock } from '../../backend/state/block.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { type Customer, useCustomer } from '../../backend/state/customer.ts';
import { usePromotions } from '../../backend/state/promotions.ts';
import { type Reward, useRewards } from '../../backend/state/rewards.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { otherPaymentMessages } from '../../i18n/other-payment-messages.ts';
import { pointsMessages } from '../../i18n/points-messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { inLanguage } from '../../i18n/transaction-words.ts';
import { BlockedNotice } from '../../ui/blocked-notice.tsx';
import { EmptyState } from '../../ui/empty-state.tsx';
import { ErrorState } from '../../ui/error-state.tsx';
import { SkeletonList } from '../../ui/list.tsx';
import { TileWall } from '../../ui/logo.tsx';
import { Page } from '../../ui/page.tsx';
import { Skeleton } from '../../ui/skeleton.tsx';
import { messages } from './messages.ts';
import { MyRewards } from './my-rewards.tsx';
import { Offers } from './offers.tsx';
import { RedeemDialog, UnknownNotice } from './redeem-dialog.tsx';
import { redeeming, titleOf } from './redeeming.ts';
import './rewards.css';

/** What a euro earns today. Of promotions that overlap, the highest counts. */
function useRate(): string | undefined {
  const t = useMessages(messages);
  const format = useFormat();
  const language = useLanguage();
  const settings = useSettings().data;
  const [best] = usePromotions('promotions').sort((one, other) => (other.points_times ?? 0) - (one.points_times ?? 0));
  if (!settings) return undefined;
  const amount = format.roundAmount(settings.cents_per_point);
  if (!best?.points_times) return t.earnRate(amount);
  return t.rateToday(inLanguage(language, best.title, best.title_en), format.points(best.points_times), amount);
}

function PointsTotal({ customer }: { customer: Customer | undefined }): ReactElement {
  const t = { ...useMessages(messages), ...useMessages(pointsMessages), ...useMessages(otherPaymentMessages) };
  const format = useFormat();
  const rate = useRate();
  const otherPercent = useSettings().data?.other_payments_earn_percent ?? 0;
  return (
    <div className="points-total">
      <TileWall />
      <h2 className="for-screen-readers">{t.yourPoints}</h2>
      <p className="figure" data-testid="points-total">
        {customer ? format.points(customer.points_balance) : <Skeleton width="4em" />}
      </p>
      <p className="small">{rate ?? <Skeleton />}</p>
      {otherPercent > 0 && <p className="small">{t.share(otherPercent)}</p>}
      {customer && customer.points_debt > 0 && (
        <p className="small">{t.pointsOwed(format.points(customer.points_debt))}</p>
      )}
    </div>
  );
}

function Catalogue(): ReactElement {
  const t = useMessages(messages);
  const { data: customer, error: customerError } = useCustomer();
  const { data: rewards, error: rewardsError } = useRewards();
  const { outcome } = useProgress(redeeming);
  const mayRedeem = useOnline() && customer?.status === 'active';
  const [chosen, setChosen] = useState<Reward>();
  const close = (): void => setChosen(undefined);

  const error = rewardsError ?? customerError;
  if (!rewards || !customer)
    return error ? <ErrorState error={error} onRetry={refreshAll} /> : <SkeletonList rows={4} />;
  return (
    <>
      {outcome?.is === 'unknown' && !chosen && <UnknownNotice title={titleOf(outcome.terms)} />}
      {rewards.length === 0 ? (
        <EmptyState icon={giftOutline} title={t.noRewards}>
          {t.noRewardsHint}
        </EmptyState>
      ) : (
        <Offers rewards={rewards} customer={customer} mayRedeem={mayRedeem} onRedeem={setChosen} />
      )}
      {chosen && <RedeemDialog reward={chosen} customer={customer} onClose={close} />}
    </>
  );
}

export function Rewards(): ReactElement {
  const t = useMessages(sharedMessages);
  const customer = useCustomer();
  const block = useBlock();
  const mine = useRef<HTMLDivElement>(null);

  // Whenever a redeem turns out to have worked, in its sheet or long after, the screen shows what it brought.
  const { outcome } = useProgress(redeeming);
  useEffect(() => {
    if (outcome?.is !== 'done') return;
    // Ionic draws the new row a moment after React does.
    requestAnimationFrame(() => {
      mine.current?.focus({ preventScroll: true });
      mine.current?.scrollIntoView({ block: 'nearest' });
    });
  }, [outcome]);

  return (
    <Page title={t.rewards} tab offline={useOffline(customer)} onRefresh={refreshAll} onEnter={refreshStale}>
      <PointsTotal customer={customer.data} />
      {customer.data?.status === 'blocked' && <BlockedNotice block={block} />}
      <MyRewards ref={mine} />
      <Catalogue />
    </Page>
  );
}
