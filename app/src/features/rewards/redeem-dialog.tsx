import { alertCircleOutline, helpOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { failedWith } from '../../backend/sending/call-failure.ts';
import { useOnline } from '../../backend/sending/use-connection.ts';
import type { Customer } from '../../backend/state/customer.ts';
import type { Reward } from '../../backend/state/rewards.ts';
import { describeFailure } from '../../i18n/failure-messages.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { Notice } from '../../ui/notice.tsx';
import { ConfirmDialog } from '../../ui/sheet.tsx';
import { messages, refusals } from './messages.ts';
import { titleOf } from './redeeming.ts';
import { descriptionOf, RewardWords } from './reward-offer.tsx';
import { RewardPicture } from './reward-picture.tsx';
import { type Redeem, useRedeem } from './use-redeem.ts';

/** Its button is not where the one that spends is, so no second tap can spend. */
function Change({ from, to, onShow }: { from: Reward; to: Reward; onShow?(): void }): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const gives = ({ bonus_cents }: Reward): string =>
    bonus_cents ? t.bonusCredit(format.roundAmount(bonus_cents)) : t.voucher;
  const cost = ({ cost_points }: Reward): string => format.points(cost_points);
  const changes = [cost, gives, titleOf, descriptionOf]
    .filter((read) => read(from) !== read(to))
    .map((read) => t.wasAndIs(read(from) || '–', read(to) || '–'));
  const show = onShow && (
    <Button fill="outline" size="small" onClick={onShow}>
      {t.showChange}
    </Button>
  );
  return (
    <Notice
      icon={alertCircleOutline}
      tone={show ? 'warning' : 'accent'}
      title={show ? t.changed : t.newOffer}
      action={show}
      role="alert"
    >
      {changes.join(' ')}
    </Notice>
  );
}

/** What the server would refuse, as far as the app knows already. */
function obstacleOf({ shown, current }: Redeem, customer: Customer): keyof typeof refusals | undefined {
  if (customer.status !== 'active') return 'account_blocked';
  if (!current) return 'reward_unavailable';
  if (current.stock === 0) return 'out_of_stock';
  return customer.points_balance < shown.cost_points ? 'insufficient_points' : undefined;
}

interface RedeemDialogProps {
  reward: Reward;
  customer: Customer;
  onClose(): void;
}

export function RedeemDialog({ reward, customer, onClose }: RedeemDialogProps): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  const reasons: Record<string, string | undefined> = useMessages(refusals);
  const format = useFormat();
  const isOnline = useOnline();
  const redeem = useRedeem(reward, onClose);
  const { shown, change, step, outcome, isBusy } = redeem;

  // While it is under way, the points and the stock that have gone may be its own.
  const obstacle = step === 'redeem' && !isBusy && outcome?.is !== 'done' && obstacleOf(redeem, customer);
  const failure = outcome?.is === 'not_done' ? outcome.failure : undefined;
  const isExplained = change && failedWith(failure, 'cost_changed', 'offer_changed');
  const refusal = failure && !isExplained && (reasons[Object(failure).code] ?? `${describeFailure(failure)} ${t.kept}`);
  const problem = obstacle ? reasons[obstacle] : refusal;

  return (
    <ConfirmDialog
      title={t.redeemThis}
      confirm={step === 'find_out' ? t.check : t.redeemFor(format.points(shown.cost_points))}
      cancel={step === 'find_out' ? t.close : t.cancel}
      busy={isBusy}
      disabled={Boolean(obstacle) || step === 'show_change' || (!isOnline && step === 'redeem')}
      onConfirm={redeem.next}
      onClose={onClose}
    >
      <div className="reward-summary">
        <RewardPicture reward={shown} />
        <RewardWords reward={shown} />
      </div>
      {change && <Change {...change} onShow={step === 'show_change' ? redeem.next : undefined} />}
      {outcome?.is === 'unknown' ? (
        <UnknownNotice title={titleOf(outcome.terms)} />
      ) : problem ? (
        <Notice icon={alertCircleOutline} tone="danger" role="alert">
          {String(problem)}
        </Notice>
      ) : (
        <p>{!isOnline ? t.needsConnection : shown.bonus_cents ? t.bonusTerms : t.voucherTerms}</p>
      )}
    </ConfirmDialog>
  );
}

export function UnknownNotice({ title }: { title: string }): ReactElement {
  const t = useMessages(messages);
  return (
    <Notice icon={helpOutline} tone="warning" title={t.unknown(title)} role="alert">
      {t.unknownHow}
    </Notice>
  );
}
