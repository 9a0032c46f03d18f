import { useMutation } from '@tanstack/react-query';
import { receiptOutline } from 'ionicons/icons';
import { type ReactElement, useState } from 'react';
import { askDataApi } from '../../backend/sending/data-api.ts';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { defineMessages, useMessages } from '../../i18n/messages.ts';
import { ToggleRow } from '../../ui/list.tsx';
import { ConfirmDialog } from '../../ui/sheet.tsx';
import { showFailure } from '../../ui/toast.ts';

const messages = defineMessages({
  eraseTitle: { nl: 'Je kassabonnen wissen?', en: 'Erase your receipts?' },
  eraseWarning: {
    nl: 'We wissen meteen wat je hebt gekocht, en dat kan niet terug. De bedragen en je punten blijven staan.',
    en: 'We erase what you bought at once, and that cannot be undone. The amounts and your points stay.',
  },
  erase: { nl: 'Uitzetten en wissen', en: 'Turn off and erase' },
});

/** A row of a `List` in Profile. Turning it off erases what was kept, so that asks first. */
export function ReceiptsSwitch(): ReactElement | undefined {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const customer = useCustomer().data;
  const isOnline = useOnline();
  const [isAsking, setAsking] = useState(false);
  const { mutate, isPending, variables } = useMutation({
    mutationFn: (keeps_receipts: boolean) =>
      askDataApi((api) =>
        api
          .from('customers')
          .update({ keeps_receipts })
          .eq('id', customer?.id ?? ''),
      ),
    onError: (failure) => showFailure(failure),
    // Also after a failure, whose answer may only have been lost.
    onSettled: refreshAll,
  });

  function erase(): void {
    setAsking(false);
    mutate(false);
  }

  if (!customer) return undefined;
  return (
    <>
      <ToggleRow
        icon={receiptOutline}
        title={t.keepReceipts}
        detail={t.keepReceiptsHint}
        isOn={isPending ? variables : customer.keeps_receipts}
        disabled={!isOnline}
        onChange={(isOn) => !isPending && (isOn ? mutate(true) : setAsking(true))}
      />
      {isAsking && (
        <ConfirmDialog
          title={t.eraseTitle}
          confirm={t.erase}
          tone="danger"
          onConfirm={erase}
          onClose={() => setAsking(false)}
        >
          <p>{t.eraseWarning}</p>
        </ConfirmDialog>
      )}
    </>
  );
}
