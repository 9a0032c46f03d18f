import { type UseMutationResult, useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import { isRefusal } from '../../backend/sending/call-failure.ts';
import { newRequestId } from '../../backend/sending/request-id.ts';
import { queryClient, refreshAll } from '../../backend/state/cache.ts';
import { redeem, redemptionsQuery } from '../../backend/state/redemptions.ts';
import type { Reward } from '../../backend/state/rewards.ts';
import { haptic } from '../../device/haptics.ts';
import { type LockPrompt, passLock } from '../../device/lock.ts';

/** By reward, the requests whose answer never came. Closing the dialog and opening it again is a retry too. */
const unanswered = new Map<string, string>();

/** Once My rewards shows that the last request worked after all, asking again means a second one. */
function requestIdFor(rewardId: string): string {
  const last = unanswered.get(rewardId);
  const hasWorked = queryClient.getQueryData(redemptionsQuery.queryKey)?.some(({ request_id }) => request_id === last);
  return last && !hasWorked ? last : newRequestId();
}

/** One dialog is one request, however often it is sent. It gives false when the customer does not pass the lock. */
export function useRedeem(reward: Reward, prompt: LockPrompt): UseMutationResult<boolean, Error, void> {
  const [requestId] = useState(() => requestIdFor(reward.id));
  return useMutation({
    async mutationFn() {
      if (!(await passLock(prompt))) return false;
      unanswered.set(reward.id, requestId);
      await redeem({ requestId, rewardId: reward.id, expectedCostPoints: reward.cost_points });
      unanswered.delete(reward.id);
      haptic('success');
      await refreshAll();
      return true;
    },
    onError(failure) {
      if (isRefusal(failure)) unanswered.delete(reward.id);
      haptic('error');
      void refreshAll();
    },
  });
}
