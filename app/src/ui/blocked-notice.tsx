import { lockClosedOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import type { Block } from '#contract';
import { brand } from '../brand.ts';
import { chargebackWords, useBlockWords } from '../i18n/chargeback-words.ts';
import { useMessages } from '../i18n/messages.ts';
import { sharedMessages } from '../i18n/shared-messages.ts';
import { Button } from './button.tsx';
import { Notice } from './notice.tsx';

export function BlockedNotice({ block }: { block: Block }): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(chargebackWords) };
  const words = useBlockWords(block);
  const chargebackId = block.chargebacks[0]?.id;
  const { phone } = brand.contact;
  const actions = (
    <>
      {chargebackId && (
        <Button to={`/history/${chargebackId}`} fill="outline" tone="danger" size="small">
          {t.details}
        </Button>
      )}
      <Button href={`tel:${phone.replace(/[^+\d]/g, '')}`} fill="outline" tone="danger" size="small">
        {t.call(phone)}
      </Button>
    </>
  );
  return (
    <Notice icon={lockClosedOutline} tone="danger" title={t.contactDesk} action={actions} role="status">
      {words}
    </Notice>
  );
}
