import { type ReactElement, useDeferredValue } from 'react';
import { useFormat } from '../i18n/format.ts';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';

/** Names a balance, with its date for as long as the app cannot vouch for it. */
export function BalanceLabel({ label, asOf }: { label: string; asOf: number | undefined }): ReactElement {
  const t = useMessages(sharedMessages);
  const format = useFormat();
  // A moment after the balance: the first date that is formatted loads the browser's calendars.
  const shownAsOf = useDeferredValue(asOf, 0);
  return <span>{asOf && shownAsOf ? `${label} · ${t.asOf(format.dateTime(shownAsOf))}` : label}</span>;
}
