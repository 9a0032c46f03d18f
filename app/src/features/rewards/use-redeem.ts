import { useEffect, useEffectEvent, useRef, useState } from 'react';
import type { Outcome } from '../../backend/sending/final-action.ts';
import { useProgress } from '../../backend/sending/use-final-action.ts';
import { type Reward, useRewards } from '../../backend/state/rewards.ts';
import { passLock } from '../../device/lock.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { showToast } from '../../ui/toast.ts';
import { messages } from './messages.ts';
import { redeeming, type Terms, termsOf, titleOf } from './redeeming.ts';

export interface Redeem {
  /** What the sheet shows and sends. It changes only when the customer asks to see the new offer. */
  shown: Reward;
  /** The reward as it is now. Undefined once it is no longer on offer. */
  current?: Reward;
  /** From what to what the offer has changed while the sheet was open. */
  change?: { from: Reward; to: Reward };
  /** What `next` does. Only `redeem` spends points. */
  step: 'redeem' | 'show_change' | 'find_out';
  /** Of an attempt in this sheet, or of an earlier one whose end is still unknown. */
  outcome?: Outcome<Terms, unknown>;
  isBusy: boolean;
  next(): void;
}

function differs(shown: Reward, current: Reward | undefined): current is Reward {
  return current !== undefined && (current.cost_points !== shown.cost_points || current.terms_id !== shown.terms_id);
}

/** One sheet's way from a reward to its redemption. */
export function useRedeem(chosen: Reward, onRedeemed: () => void): Redeem {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  const [{ shown, earlier }, setShown] = useState<{ shown: Reward; earlier?: Reward }>({ shown: chosen });
  const current = useRewards().data?.find(({ id }) => id === chosen.id);
  const progress = useProgress(redeeming);
  const [before] = useState(progress.outcome);
  const outcome = progress.outcome !== before || before?.is === 'unknown' ? progress.outcome : undefined;

  const finish = useEffectEvent(onRedeemed);
  useEffect(() => {
    if (outcome?.is === 'done') finish();
  }, [outcome]);

  const isOpen = useRef(true);
  useEffect(() => {
    isOpen.current = true;
    return () => {
      isOpen.current = false;
    };
  }, []);

  function showChange(): void {
    if (current) setShown({ shown: current, earlier: shown });
  }

  async function redeem(): Promise<void> {
    if (!(await passLock({ reason: t.unlockToRedeem, cancel: t.cancel })) || !isOpen.current) return;
    setShown({ shown });
    const ended = await redeeming.run(termsOf(shown));
    if (ended.is === 'not_done' && !isOpen.current) showToast(t.notRedeemed(titleOf(shown)));
  }

  const isOutdated = !progress.isBusy && differs(shown, current);
  const step = outcome?.is === 'unknown' ? 'find_out' : isOutdated ? 'show_change' : 'redeem';
  const steps = { redeem, show_change: showChange, find_out: redeeming.settle };
  const change = isOutdated ? { from: shown, to: current } : earlier && { from: earlier, to: shown };
  return { shown, current, change, step, outcome, isBusy: progress.isBusy, next: steps[step] };
}
