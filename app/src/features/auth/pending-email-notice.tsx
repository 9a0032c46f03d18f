import { mailOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { usePendingEmail } from '../../backend/account/pending-email.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Notice } from '../../ui/notice.tsx';
import { messages } from './change-messages.ts';

/** For wherever a signed-in customer is about to replace the password, which stops every mail that is under way. */
export function PendingEmailNotice(): ReactElement | undefined {
  const t = useMessages(messages);
  const pending = usePendingEmail(useCustomer().data?.email ?? '');
  if (!pending) return undefined;
  return (
    <Notice icon={mailOutline} tone="warning" role="status">
      {t.cancelsChange(pending)}
    </Notice>
  );
}
