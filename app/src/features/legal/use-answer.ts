import { type UseMutationResult, useMutation } from '@tanstack/react-query';
import type { NoticeAnswer } from '#contract';
import { callWallet } from '../../backend/sending/wallet.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { TERMS_VERSION } from '../../i18n/legal/document.ts';
import { showFailure } from '../../ui/toast.ts';

/** Records the answer to the texts that this app shows. It is safe to send twice. */
export function useAnswer(): UseMutationResult<unknown, Error, Omit<NoticeAnswer, 'version'>> {
  return useMutation({
    mutationFn: (answer) => callWallet('POST', 'notice-answers', { version: TERMS_VERSION, ...answer }),
    onError: (failure) => showFailure(failure),
    onSuccess: refreshAll,
  });
}
