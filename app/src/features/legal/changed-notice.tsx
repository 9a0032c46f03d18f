import type { ReactElement } from 'react';
import { useCustomer } from '../../backend/state/customer.ts';
import { TERMS_VERSION } from '../../i18n/legal/document.ts';
import { lazyPart } from '../../ui/lazy-part.tsx';

const NoticeTile = lazyPart(async () => (await import('./notice-tile.tsx')).NoticeTile, { isOptional: true });

/** A tile on Home until the customer has answered it. It is no dialog, so it never stands before Pay. */
export function ChangedNotice(): ReactElement | undefined {
  const customer = useCustomer().data;
  // Versions are dates, so an app that is behind does not ask about older texts.
  const isAnswered = [customer?.terms_version, customer?.notice_version].some((seen) => seen && seen >= TERMS_VERSION);
  return customer && !isAnswered ? <NoticeTile /> : undefined;
}
