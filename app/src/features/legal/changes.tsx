import { readerOutline, receiptOutline, shieldCheckmarkOutline } from 'ionicons/icons';
import { type ReactElement, useState } from 'react';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { TERMS_VERSION } from '../../i18n/legal/document.ts';
import { en } from '../../i18n/legal/en.ts';
import { nl } from '../../i18n/legal/nl.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { useGoBack } from '../../ui/link.tsx';
import { List, Row, ToggleRow } from '../../ui/list.tsx';
import { Page } from '../../ui/page.tsx';
import { Section } from '../../ui/screen.tsx';
import { messages } from './messages.ts';
import { useAnswer } from './use-answer.ts';
import './legal.css';

/** What is new in the terms and the privacy notice, with the choice to keep receipts. */
export function Changes(): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const { terms, privacy, changes } = { nl, en }[useLanguage()];
  const read = useCustomer();
  const offline = useOffline(read);
  const goBack = useGoBack('/home');
  const { mutate, isPending } = useAnswer();
  const [wantsReceipts, setWantsReceipts] = useState(false);
  const accepted = read.data?.terms_version ?? '';
  const isOpen = read.data && accepted < TERMS_VERSION;
  const news = Object.entries(changes).flatMap(([version, lines]) =>
    version > accepted || version === TERMS_VERSION ? lines : [],
  );
  // Here receipts are only turned on. Turning them off erases them, and Profile asks about that.
  const agree = (): void =>
    mutate({ accepted: true, keepsReceipts: wantsReceipts || undefined }, { onSuccess: goBack });

  const footer = (isOpen || isPending) && (
    <Button busy={isPending} disabled={Boolean(offline)} onClick={agree}>
      {t.agree}
    </Button>
  );
  return (
    <Page title={t.whatChanged} back="/home" offline={offline} footer={footer}>
      <ul className="legal-changes">
        {news.map((change) => (
          <li key={change}>{change}</li>
        ))}
      </ul>
      {isOpen && !read.data?.keeps_receipts && (
        <List>
          <ToggleRow
            icon={receiptOutline}
            title={t.keepReceipts}
            detail={t.keepReceiptsHint}
            isOn={wantsReceipts}
            onChange={setWantsReceipts}
          />
        </List>
      )}
      <Section title={t.readInFull}>
        <List>
          <Row icon={readerOutline} title={terms.title} to="/terms" />
          <Row icon={shieldCheckmarkOutline} title={privacy.title} to="/privacy" />
        </List>
      </Section>
    </Page>
  );
}
