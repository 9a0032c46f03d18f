import type { ReactElement } from 'react';
import type { Reward } from '../../backend/state/rewards.ts';
import { useFormat } from '../../i18n/format.ts';
import { language } from '../../i18n/language.ts';
import { useMessages } from '../../i18n/messages.ts';
import { inLanguage } from '../../i18n/transaction-words.ts';
import { Button } from '../../ui/button.tsx';
import { ProgressTiles } from '../../ui/progress-tiles.tsx';
import { messages } from './messages.ts';
import { titleOf } from './redeeming.ts';
import { RewardPicture } from './reward-picture.tsx';

export function descriptionOf(reward: { description: string | null; description_en: string | null }): string {
  return inLanguage(language.get(), reward.description ?? '', reward.description_en);
}

/** What the reward is, in the list and in the sheet. */
export function RewardWords({ reward }: { reward: Reward }): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const description = descriptionOf(reward);
  return (
    <div className="reward-words">
      <p className="reward-kind">
        {reward.bonus_cents ? t.bonusCredit(format.roundAmount(reward.bonus_cents)) : t.voucher}
      </p>
      <h3>{titleOf(reward)}</h3>
      {description && <p className="soft small">{description}</p>}
    </div>
  );
}

interface RewardOfferProps {
  reward: Reward;
  /** Below 0 for a customer who owes points. */
  points: number;
  /** False offline, and for a blocked account. */
  mayRedeem: boolean;
  onRedeem(): void;
}

export function RewardOffer({ reward, points, mayRedeem, onRedeem }: RewardOfferProps): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const [figure, unit] = format.points(reward.cost_points).split(' ');
  const isSoldOut = reward.stock === 0;
  const isInReach = points >= reward.cost_points && !isSoldOut;
  return (
    <li className="reward-offer" data-in-reach={isInReach}>
      <div className="reward-head">
        <RewardPicture reward={reward} />
        <p className="reward-cost">
          <strong className="figures">{figure}</strong> {unit}
        </p>
      </div>
      <RewardWords reward={reward} />
      <div className="reward-action">
        {!isInReach && (
          <p className="reward-progress soft small">
            {isSoldOut ? t.soldOut : t.toGo(format.points(reward.cost_points - points))}
            {!isSoldOut && <ProgressTiles value={Math.max(points, 0)} goal={reward.cost_points} />}
          </p>
        )}
        <Button fill="outline" size="small" disabled={!isInReach || !mayRedeem} onClick={onRedeem}>
          {t.redeem}
        </Button>
      </div>
    </li>
  );
}
