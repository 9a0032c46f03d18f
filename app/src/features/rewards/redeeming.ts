import type { RedemptionAnswer } from '#contract';
import { createFinalAction } from '../../backend/sending/final-action.ts';
import { callWallet } from '../../backend/sending/wallet.ts';
import { withdrawRequest } from '../../backend/sending/withdraw.ts';
import { STORAGE_KEYS } from '../../backend/session/session.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import type { Reward } from '../../backend/state/rewards.ts';
import { haptic } from '../../device/haptics.ts';
import { formatIn } from '../../i18n/format.ts';
import { language } from '../../i18n/language.ts';
import { messagesIn } from '../../i18n/messages.ts';
import { inLanguage } from '../../i18n/transaction-words.ts';
import { showToast } from '../../ui/toast.ts';
import { messages } from './messages.ts';

/** What the customer agreed to. `terms_id` stands for the reward's words and its bonus. */
export type Terms = Pick<Reward, 'id' | 'cost_points' | 'terms_id' | 'title' | 'title_en'>;

export function termsOf({ id, cost_points, terms_id, title, title_en }: Reward): Terms {
  return { id, cost_points, terms_id, title, title_en };
}

export function titleOf({ title, title_en }: Pick<Terms, 'title' | 'title_en'>): string {
  return inLanguage(language.get(), title, title_en);
}

export const redeeming = createFinalAction<Terms, RedemptionAnswer>({
  storageKey: STORAGE_KEYS.redeemAttempt,
  send: ({ id, cost_points, terms_id }, requestId) =>
    callWallet('POST', 'redemptions', {
      requestId,
      rewardId: id,
      expectedCostPoints: cost_points,
      expectedTermsId: terms_id,
    }),
  findOut: async (_terms, requestId) => (await withdrawRequest(requestId)).redemption,
  async report(outcome, isLate) {
    const t = messagesIn(messages);
    haptic(outcome.is === 'done' ? 'success' : 'error');
    // The screen behind the words must bear them out.
    await refreshAll();
    if (outcome.is === 'done') {
      const { bonusCents } = outcome.result;
      const { amount } = formatIn(language.get(), undefined);
      showToast(bonusCents ? t.bonusAdded(amount(bonusCents)) : t.voucherReady(titleOf(outcome.terms)));
    } else if (isLate) {
      showToast(t.notRedeemed(titleOf(outcome.terms)));
    }
  },
});
