import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { shareFile } from '../../device/share.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { showFailure } from '../../ui/toast.ts';
import { receiptMessages } from './receipt-messages.ts';
import { asText, type Printed } from './receipt-words.ts';

/** Without it, some viewers garble the euro sign. */
const BYTE_ORDER_MARK = '\ufeff';

export function ShareReceipt({ printed, reference }: { printed: Printed; reference: string }): ReactElement {
  const t = useMessages(receiptMessages);
  const language = useLanguage();
  const { mutate, isPending } = useMutation({
    mutationFn: () =>
      shareFile({
        name: `${t.fileName}-${reference}.txt`,
        mediaType: 'text/plain',
        text: BYTE_ORDER_MARK + asText(printed, language),
      }),
    onError: (failure) => showFailure(failure),
  });
  return (
    <Button fill="outline" busy={isPending} onClick={({ detail }) => detail < 2 && mutate()}>
      {t.share}
    </Button>
  );
}
