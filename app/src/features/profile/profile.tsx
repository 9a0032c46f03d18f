import { useMutation } from '@tanstack/react-query';
import {
  callOutline,
  chatbubbleOutline,
  keyOutline,
  mailOutline,
  personOutline,
  readerOutline,
  shieldCheckmarkOutline,
  storefrontOutline,
} from 'ionicons/icons';
import { type ReactElement, useDeferredValue } from 'react';
import type { Language } from '#contract';
import { usePendingEmail } from '../../backend/account/pending-email.ts';
import { saveDetails } from '../../backend/account/save-details.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { type Customer, useCustomer } from '../../backend/state/customer.ts';
import { brand } from '../../brand.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { Choice, LANGUAGE_NAMES } from '../../ui/choice.tsx';
import { ErrorState } from '../../ui/error-state.tsx';
import { List, Row, SkeletonList } from '../../ui/list.tsx';
import { Logo } from '../../ui/logo.tsx';
import { Page } from '../../ui/page.tsx';
import { Section } from '../../ui/screen.tsx';
import { showFailure } from '../../ui/toast.ts';
import { Downloads } from './downloads.tsx';
import { LockSwitch } from './lock-switch.tsx';
import { messages } from './messages.ts';
import { ReceiptsSwitch } from './receipts-switch.tsx';
import { ReminderSwitch } from './reminder-switch.tsx';
import { SignOutButton } from './sign-out-button.tsx';
import './profile.css';

function Identity({ customer }: { customer: Customer }): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const { customer_number, first_name, last_name, email, phone } = customer;
  const pending = usePendingEmail(email);
  return (
    <>
      <div className="customer-card">
        <p>
          <span className="small">
            {t.customerNumber}, {t.forTheDesk}
          </span>{' '}
          <strong className="figures">{customer_number}</strong>
        </p>
        <Logo />
      </div>
      <List>
        <Row icon={personOutline} title={`${first_name} ${last_name}`} detail={t.name} to="/profile/details" />
        <Row
          icon={mailOutline}
          title={email}
          detail={pending ? t.emailPending(pending) : t.email}
          to="/profile/email"
        />
        <Row icon={callOutline} title={phone ?? t.notGiven} detail={t.mobile} to="/profile/details" />
      </List>
    </>
  );
}

function LanguageChoice(): ReactElement {
  const t = useMessages(accountMessages);
  const current = useLanguage();
  const { mutate, isPending, variables } = useMutation({
    mutationFn: (language: Language) => saveDetails({ language }),
    // One after the other, so that the last tap wins.
    scope: { id: 'language' },
    onError: (failure, language): void => showFailure(failure, () => mutate(language)),
  });
  return (
    <Section title={t.language}>
      <Choice label={t.language} options={LANGUAGE_NAMES} value={isPending ? variables : current} onChange={mutate} />
    </Section>
  );
}

/** Leaves the app, for the phone's dialler or mail. */
function DeskRow(props: { icon: string; title: string; scheme: 'tel' | 'mailto'; address: string }): ReactElement {
  const { scheme, address, ...row } = props;
  return <Row {...row} detail={address} href={`${scheme}:${address.replaceAll(' ', '')}`} />;
}

function BelowTheFold({ needsPassword }: { needsPassword?: boolean }): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  return (
    <>
      <ReminderSwitch />
      <Downloads />
      <Section title={t.about}>
        <List>
          <Row icon={readerOutline} title={t.terms} to="/terms" />
          <Row icon={shieldCheckmarkOutline} title={t.privacy} to="/privacy" />
          <DeskRow icon={storefrontOutline} scheme="tel" title={t.callDesk} address={brand.contact.phone} />
          <DeskRow icon={chatbubbleOutline} scheme="mailto" title={t.mailDesk} address={brand.contact.email} />
        </List>
      </Section>
      <div className="stack">
        <SignOutButton needsPassword={needsPassword} />
        <Button to="/delete-account" fill="clear" tone="danger">
          {t.deleteAccount}
        </Button>
      </div>
    </>
  );
}

export function Profile(): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(accountMessages), ...useMessages(messages) };
  const read = useCustomer();
  const needsPassword = read.data?.needs_password;
  const isFirstPartDrawn = useDeferredValue(true, false);
  const whileUnread = read.error ? <ErrorState error={read.error} onRetry={refreshAll} /> : <SkeletonList rows={4} />;
  return (
    <Page title={t.profile} tab offline={useOffline(read)} onRefresh={refreshAll} onEnter={refreshStale}>
      {read.data ? <Identity customer={read.data} /> : whileUnread}
      <LanguageChoice />
      <Section title={t.security}>
        <List>
          <Row icon={keyOutline} title={needsPassword ? t.choosePassword : t.changePassword} to="/profile/password" />
          <LockSwitch />
          <ReceiptsSwitch />
        </List>
      </Section>
      {isFirstPartDrawn && <BelowTheFold needsPassword={needsPassword} />}
    </Page>
  );
}
