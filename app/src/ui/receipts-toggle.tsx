import { receiptOutline } from 'ionicons/icons';
import type { ComponentProps, ReactElement } from 'react';
import { defineMessages, useMessages } from '../i18n/messages.ts';
import { ToggleRow } from './toggle-row.tsx';

const messages = defineMessages({
  keepReceipts: { nl: 'Kassabonnen bewaren', en: 'Keep my receipts' },
  keepReceiptsHint: {
    nl: 'Zie en doorzoek wat je kocht, twee jaar lang',
    en: 'See and search what you bought, for two years',
  },
});

export function ReceiptsToggle(
  props: Omit<ComponentProps<typeof ToggleRow>, 'icon' | 'title' | 'detail'>,
): ReactElement {
  const t = useMessages(messages);
  return <ToggleRow {...props} icon={receiptOutline} title={t.keepReceipts} detail={t.keepReceiptsHint} />;
}
