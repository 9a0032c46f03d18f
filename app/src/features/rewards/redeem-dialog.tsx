import { alertCircleOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { failedWith, isRefusal } from '../../backend/sending/call-failure.ts';
import type { Reward } from '../../backend/state/rewards.ts';
import { describeFailure } from '../../i18n/failure-messages.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Notice } from '../../ui/notice.tsx';
import { ConfirmDialog } from '../../ui/sheet.tsx';
import { showToast } from '../../ui/toast.tsx';
import { messages, refusals } from './messages.ts';
import { RewardSummary } from './reward-offer.tsx';
import { useRedeem } from './use-redeem.ts';

interface RedeemDialogProps {
  reward: Reward;
  onRedeemed(): void;
  onClose(): void;
}

export function RedeemDialog({ reward, onRedeemed, onClose }: RedeemDialogProps): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  const reasons: Record<string, string | undefined> = useMessages(refusals);
  const format = useFormat();
  const { mutate, isPending, error } = useRedeem(reward, { reason: t.unlockToRedeem, cancel: t.cancel });
  const mayHaveWorked = error !== null && !isRefusal(error);

  function onSuccess(isRedeemed: boolean): void {
    if (!isRedeemed) return;
    showToast(reward.bonus_cents ? t.bonusAdded(format.amount(reward.bonus_cents)) : t.voucherReady);
    onRedeemed();
  }

  return (
    <ConfirmDialog
      title={t.redeemFor(format.points(reward.cost_points))}
      confirm={mayHaveWorked ? t.tryAgain : t.redeem}
      busy={isPending}
      disabled={isRefusal(error) && !failedWith(error, 'cost_changed')}
      onConfirm={() => mutate(undefined, { onSuccess })}
      onClose={onClose}
    >
      <RewardSummary reward={reward} />
      {error ? (
        <Notice icon={alertCircleOutline} tone="danger" role="alert">
          {reasons[Object(error).code] ?? describeFailure(error)} {mayHaveWorked && t.safeToRetry}
        </Notice>
      ) : (
        <p>{reward.bonus_cents ? t.bonusTerms : t.voucherTerms}</p>
      )}
    </ConfirmDialog>
  );
}
