import { giftOutline } from 'ionicons/icons';
import { type ReactElement, useRef, useState } from 'react';
import { useOffline, useOnline } from '../../backend/sending/use-connection.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { type Customer, useCustomer } from '../../backend/state/customer.ts';
import { type Reward, useRewards } from '../../backend/state/rewards.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { BlockedNotice } from '../../ui/blocked-notice.tsx';
import { EmptyState, ErrorState } from '../../ui/empty-state.tsx';
import { TileWall } from '../../ui/logo.tsx';
import { Page, Section } from '../../ui/page.tsx';
import { Skeleton, SkeletonList } from '../../ui/skeleton.tsx';
import { messages } from './messages.ts';
import { MyRewards } from './my-rewards.tsx';
import { RedeemDialog } from './redeem-dialog.tsx';
import { RewardOffer } from './reward-offer.tsx';
import './rewards.css';

function PointsTotal({ customer }: { customer: Customer | undefined }): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const settings = useSettings().data;
  const rate = settings ? t.earnRate(format.roundAmount(settings.cents_per_point)) : <Skeleton />;
  return (
    <>
      <TileWall />
      <h2 className="for-screen-readers">{t.yourPoints}</h2>
      <p className="figure" data-testid="points-total">
        {customer ? format.points(customer.points_balance) : <Skeleton width="4em" />}
      </p>
      <p className="small">{customer?.points_debt ? t.debt(format.points(customer.points_debt)) : rate}</p>
    </>
  );
}

function Catalogue({ onRedeemed }: { onRedeemed(): void }): ReactElement {
  const t = useMessages(messages);
  const { data: customer, error: customerError } = useCustomer();
  const { data: rewards, error: rewardsError } = useRewards();
  const mayRedeem = useOnline() && customer?.status === 'active';
  const [chosen, setChosen] = useState<Reward>();
  const close = (): void => setChosen(undefined);
  const finish = (): void => {
    close();
    onRedeemed();
  };

  const error = rewardsError ?? customerError;
  if (!rewards || !customer)
    return error ? <ErrorState error={error} onRetry={refreshAll} /> : <SkeletonList rows={4} />;
  return (
    <>
      {rewards.length === 0 ? (
        <EmptyState icon={giftOutline} title={t.noRewards}>
          {t.noRewardsHint}
        </EmptyState>
      ) : (
        <Section title={t.onOffer}>
          <ul className="stack">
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
        </Section>
      )}
      {chosen && (
        <RedeemDialog
          reward={rewards.find(({ id }) => id === chosen.id) ?? chosen}
          onRedeemed={finish}
          onClose={close}
        />
      )}
    </>
  );
}

export function Rewards(): ReactElement {
  const t = useMessages(sharedMessages);
  const customer = useCustomer();
  const top = useRef<HTMLDivElement>(null);
  return (
    <Page title={t.rewards} tab offline={useOffline(customer)} onRefresh={refreshAll} onEnter={refreshStale}>
      <div className="points-total" ref={top}>
        <PointsTotal customer={customer.data} />
      </div>
      {customer.data?.status === 'blocked' && <BlockedNotice />}
      <MyRewards />
      <Catalogue onRedeemed={() => top.current?.scrollIntoView({ block: 'nearest' })} />
    </Page>
  );
}
