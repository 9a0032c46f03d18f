import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { type Receipt, referenceOf, type Transaction } from '#contract';
import { shareFile } from '../../device/share.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { showFailure } from '../../ui/toast.ts';
import { receiptMessages } from './receipt-messages.ts';
import { receiptText } from './receipt-words.ts';

/** Without it, some viewers garble the euro sign. */
const BYTE_ORDER_MARK = '\ufeff';

export function ShareReceipt({ charge, receipt }: { charge: Transaction; receipt: Receipt }): ReactElement {
  const t = useMessages(receiptMessages);
  const language = useLanguage();
  const format = useFormat();
  const { mutate, isPending } = useMutation({
    mutationFn: () =>
      shareFile({
        name: `${t.fileName}-${referenceOf(charge.source_id)}.txt`,
        mediaType: 'text/plain',
        text: BYTE_ORDER_MARK + receiptText(charge, receipt, language, format),
      }),
    onError: (failure) => showFailure(failure),
  });
  return (
    <Button fill="outline" busy={isPending} onClick={({ detail }) => detail < 2 && mutate()}>
      {t.share}
    </Button>
  );
}
