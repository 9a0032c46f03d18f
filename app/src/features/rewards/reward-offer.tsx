import { type ReactElement, useId } from 'react';
import type { Reward } from '../../backend/state/rewards.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { inLanguage } from '../../i18n/transaction-words.ts';
import { Button } from '../../ui/button.tsx';
import { ProgressTiles } from '../../ui/progress-tiles.tsx';
import { messages } from './messages.ts';

/** What the reward costs and what it is, in the list and in the dialog. */
export function RewardSummary({ reward, titleId }: { reward: Reward; titleId?: string }): ReactElement {
  const t = useMessages(messages);
  const language = useLanguage();
  const format = useFormat();
  const { bonus_cents, cost_points } = reward;
  const [figure, unit] = format.points(cost_points).split(' ');
  const description = inLanguage(language, reward.description, reward.description_en);
  return (
    <div className="reward-summary">
      <div className="reward-words">
        <p className="reward-kind">{bonus_cents ? t.bonusCredit(format.roundAmount(bonus_cents)) : t.voucher}</p>
        <h3 id={titleId}>{inLanguage(language, reward.title, reward.title_en)}</h3>
        {description && <p className="soft small">{description}</p>}
      </div>
      <p className="reward-cost">
        <strong className="figures">{figure}</strong> {unit}
      </p>
    </div>
  );
}

interface RewardOfferProps {
  reward: Reward;
  points: number;
  /** False offline, and for a blocked account. */
  mayRedeem: boolean;
  onRedeem(): void;
}

export function RewardOffer({ reward, points, mayRedeem, onRedeem }: RewardOfferProps): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const titleId = useId();
  const isSoldOut = reward.stock === 0;
  const isInReach = points >= reward.cost_points && !isSoldOut;
  return (
    <li className="reward-offer tile" data-in-reach={isInReach}>
      <RewardSummary reward={reward} titleId={titleId} />
      <div className="reward-action">
        {!isInReach && (
          <p className="reward-progress soft small">
            {isSoldOut ? t.soldOut : t.toGo(format.points(reward.cost_points - points))}
            {!isSoldOut && <ProgressTiles value={points} goal={reward.cost_points} />}
          </p>
        )}
        <Button size="small" disabled={!isInReach || !mayRedeem} aria-describedby={titleId} onClick={onRedeem}>
          {t.redeem}
        </Button>
      </div>
    </li>
  );
}
