import { chevronForward } from 'ionicons/icons';
import type { ReactElement } from 'react';
import type { Customer } from '../../backend/state/customer.ts';
import { useRewards } from '../../backend/state/rewards.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { pointsMessages } from '../../i18n/points-messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { inLanguage } from '../../i18n/transaction-words.ts';
import { BalanceLabel } from '../../ui/balance-label.tsx';
import { Icon } from '../../ui/icon.tsx';
import { Link } from '../../ui/link.tsx';
import { TileWall } from '../../ui/logo.tsx';
import { ProgressTiles } from '../../ui/progress-tiles.tsx';
import { Skeleton } from '../../ui/skeleton.tsx';
import { messages } from './messages.ts';
import { nextReward } from './next-reward.ts';

export function WalletCard({
  customer,
  asOf,
}: {
  customer: Customer | undefined;
  asOf: number | undefined;
}): ReactElement {
  const t = useMessages(sharedMessages);
  const format = useFormat();
  return (
    <div className="wallet-card">
      <div className="wallet-balance">
        <TileWall />
        <h2>
          <BalanceLabel label={t.balance} asOf={asOf} />
        </h2>
        <p className="figure" translate="no" data-testid={customer && 'balance'}>
          {customer ? format.amount(customer.balance_cents) : <Skeleton width="3.2em" />}
        </p>
      </div>
      <Points points={customer?.points_balance} debt={customer?.points_debt} />
    </div>
  );
}

function Points({ points, debt }: { points?: number; debt?: number }): ReactElement {
  const t = { ...useMessages(messages), ...useMessages(pointsMessages) };
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const language = useLanguage();
  const rewards = useRewards();
  const reward = nextReward(rewards.data ?? [], points ?? 0);

  function wayToReward(): string {
    if (debt) return t.pointsOwed(format.points(debt));
    if (!reward) return t.earnAsYouPay;
    const title = inLanguage(language, reward.title, reward.title_en);
    const missing = reward.cost_points - (points ?? 0);
    return missing > 0 ? t.toGo(format.points(missing), title) : t.enoughFor(title);
  }

  return (
    <Link to="/rewards" direction="none" className="wallet-points">
      <span className="wallet-points-total">
        <strong data-testid="points">{points === undefined ? <Skeleton width="5em" /> : format.points(points)}</strong>
        <Icon icon={chevronForward} />
      </span>
      <ProgressTiles value={reward ? (points ?? 0) : 0} goal={reward?.cost_points ?? 1} />
      <span className="small">
        {points === undefined || rewards.isPending ? <Skeleton width="70%" /> : wayToReward()}
      </span>
      {points === undefined && <span className="for-screen-readers">{shared.rewards}</span>}
    </Link>
  );
}
