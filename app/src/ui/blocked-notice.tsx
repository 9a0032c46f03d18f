import { lockClosedOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { brand } from '../brand.ts';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { Button } from './button.tsx';
import { Notice } from './notice.tsx';

export function BlockedNotice(): ReactElement {
  const t = useMessages(sharedMessages);
  const { phone } = brand.contact;
  const call = (
    <Button href={`tel:${phone.replace(/[^+\d]/g, '')}`} fill="outline" tone="danger" size="small">
      {t.call(phone)}
    </Button>
  );
  return (
    <Notice icon={lockClosedOutline} tone="danger" title={t.contactDesk} action={call} role="status">
      {t.blocked}
    </Notice>
  );
}
