import { receiptOutline } from 'ionicons/icons';
import { type ReactElement, useState } from 'react';
import { accountMessages } from '../../i18n/account-messages.ts';
import { defineMessages, useMessages } from '../../i18n/messages.ts';
import { ToggleRow } from '../../ui/list.tsx';
import { ConfirmDialog } from '../../ui/sheet.tsx';
import { useChoice } from './use-choice.ts';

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
  const choice = useChoice('keeps_receipts');
  const [isAsking, setAsking] = useState(false);

  function erase(): void {
    setAsking(false);
    choice?.save(false);
  }

  if (!choice) return undefined;
  return (
    <>
      <ToggleRow
        icon={receiptOutline}
        title={t.keepReceipts}
        detail={t.keepReceiptsHint}
        isOn={choice.isOn}
        disabled={choice.disabled}
        onChange={(isOn) => !choice.isSaving && (isOn ? choice.save(true) : setAsking(true))}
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
