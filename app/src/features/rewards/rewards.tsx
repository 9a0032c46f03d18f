import { useQuery } from '@tanstack/react-query';
import { giftOutline, qrCodeOutline } from 'ionicons/icons';
import { type ReactElement, useEffect, useEffectEvent, useRef, useState } from 'react';
import { useOffline, useOnline } from '../../backend/sending/use-connection.ts';
import { useProgress } from '../../backend/sending/use-final-action.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { type Customer, useCustomer } from '../../backend/state/customer.ts';
import { redemptionsQuery } from '../../backend/state/redemptions.ts';
import { type Reward, useRewards } from '../../backend/state/rewards.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { BlockedNotice } from '../../ui/blocked-notice.tsx';
import { Button } from '../../ui/button.tsx';
import { EmptyState } from '../../ui/empty-state.tsx';
import { ErrorState } from '../../ui/error-state.tsx';
import { Icon } from '../../ui/icon.tsx';
import { SkeletonList } from '../../ui/list.tsx';
import { TileWall } from '../../ui/logo.tsx';
import { Page } from '../../ui/page.tsx';
import { Skeleton } from '../../ui/skeleton.tsx';
import { messages } from './messages.ts';
import { MyRewards } from './my-rewards.tsx';
import { RedeemDialog, UnknownNotice } from './redeem-dialog.tsx';
import { redeeming, titleOf } from './redeeming.ts';
import { RewardOffer } from './reward-offer.tsx';
import './rewards.css';

function PointsTotal({ customer, onShowMine }: { customer: Customer | undefined; onShowMine(): void }): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const settings = useSettings().data;
  const vouchers = useQuery(redemptionsQuery).data?.filter(({ state }) => state === 'issued').length ?? 0;
  const rate = settings ? t.earnRate(format.roundAmount(settings.cents_per_point)) : <Skeleton />;
  return (
    <div className="points-total">
      <TileWall />
      <h2 className="for-screen-readers">{t.yourPoints}</h2>
      <p className="figure" data-testid="points-total">
        {customer ? format.points(customer.points_balance) : <Skeleton width="4em" />}
      </p>
      {vouchers > 0 && (
        <Button fill="outline" size="small" onClick={onShowMine}>
          <Icon icon={qrCodeOutline} />
          {t.vouchers(vouchers)}
        </Button>
      )}
      <p className="small">{customer?.points_debt ? t.debt(format.points(customer.points_debt)) : rate}</p>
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
        <section>
          <h2 className="for-screen-readers">{t.onOffer}</h2>
          <ul className="reward-offers">
            {rewards.map((reward) => (
              <RewardOffer
                key={reward.id}
                reward={reward}
                points={customer.points_balance}
                mayRedeem={mayRedeem}
                onRedeem={() => setChosen(reward)}
              />
            ))}
          </ul>
        </section>
      )}
      {chosen && <RedeemDialog reward={chosen} customer={customer} onClose={close} />}
    </>
  );
}

export function Rewards(): ReactElement {
  const t = useMessages(sharedMessages);
  const customer = useCustomer();
  const mine = useRef<HTMLDivElement>(null);
  const showMine = (): void => {
    mine.current?.focus({ preventScroll: true });
    mine.current?.scrollIntoView({ block: 'start' });
  };

  // Whenever a redeem turns out to have worked, in its sheet or long after, the screen shows what it brought.
  const { outcome } = useProgress(redeeming);
  const onRedeemed = useEffectEvent(showMine);
  useEffect(() => {
    // Ionic draws the new row a moment after React does.
    if (outcome?.is === 'done') requestAnimationFrame(() => onRedeemed());
  }, [outcome]);

  return (
    <Page title={t.rewards} tab offline={useOffline(customer)} onRefresh={refreshAll} onEnter={refreshStale}>
      <PointsTotal customer={customer.data} onShowMine={showMine} />
      {customer.data?.status === 'blocked' && <BlockedNotice />}
      <Catalogue />
      <div ref={mine} tabIndex={-1}>
        <MyRewards />
      </div>
    </Page>
  );
}
