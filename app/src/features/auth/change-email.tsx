import { checkmarkOutline } from 'ionicons/icons';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import * as v from 'valibot';
import { forgetMail, sendAndAwaitMail, useAwaitedMail } from '../../backend/account/awaited-mail.ts';
import {
  askForEmail,
  cancelEmailChange,
  confirmEitherCode,
  usePendingEmail,
} from '../../backend/account/pending-email.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { useGoBack } from '../../ui/link.tsx';
import { Notice } from '../../ui/notice.tsx';
import { showToast } from '../../ui/toast.ts';
import { messages } from './change-messages.ts';
import { EmailField } from './forms/account-fields.tsx';
import { emailField, problem } from './forms/field-rules.ts';
import { FormPage } from './forms/form-page.tsx';
import { MailCode, mailCodeMessages } from './forms/mail-code.tsx';
import { MAIL_CODE_FORM } from './forms/mail-code-form.ts';
import { useForm } from './forms/use-form.ts';
import { withCustomer } from './with-customer.tsx';

/** Whether by a code here or by a link elsewhere, the customer's row tells when it is done. */
function useOnNewAddress(email: string, act: () => void): void {
  const known = useRef(email);
  const onChange = useEffectEvent(act);
  useEffect(() => {
    if (known.current !== email) onChange();
    known.current = email;
  }, [email]);
}

export const ChangeEmail = withCustomer(({ customer }) => {
  const t = { ...useMessages(accountMessages), ...useMessages(mailCodeMessages), ...useMessages(messages) };
  const page = { title: t.changeEmail, back: '/profile', offline: useOffline() };
  const goBack = useGoBack('/profile');
  const pending = usePendingEmail(customer.email);
  const awaited = useAwaitedMail();
  const sentAt = awaited && awaited.email === pending ? awaited.sentAt : 0;
  // New mails start the count anew.
  const mails = `${pending} ${sentAt}`;
  const [halfDone, setHalfDone] = useState<string>();

  const addressForm = useForm({
    schema: v.object({ email: v.pipe(emailField, v.notValue(customer.email, problem('emailUnchanged'))) }),
    initial: { email: '' },
    refusals: { email_exists: 'email', email_address_invalid: 'email' },
    send: ({ email }) => askForEmail(email),
  });
  const codeForm = useForm({
    ...MAIL_CODE_FORM,
    async send({ code }) {
      // Also after a failure: it may have worked all the same.
      const isDone = await confirmEitherCode(pending ?? '', customer.email, code).finally(refreshAll);
      if (!isDone) setHalfDone(mails);
    },
  });
  useOnNewAddress(customer.email, () => {
    forgetMail();
    showToast(t.emailChanged);
    if (location.pathname === '/profile/email') goBack();
  });

  return pending ? (
    <FormPage {...page} form={codeForm} submit={t.confirm}>
      {halfDone === mails && (
        <Notice icon={checkmarkOutline} tone="good" role="alert" title={t.oneMoreMail}>
          {t.confirmOtherMail}
        </Notice>
      )}
      <MailCode
        form={codeForm}
        sentAt={sentAt}
        onResend={() => sendAndAwaitMail('email_change', pending)}
        onWrongAddress={cancelEmailChange}
        onCancel={() => cancelEmailChange().then(goBack)}
      >
        {t.changeSentTo} <strong>{pending}</strong> {t.confirmBoth}
      </MailCode>
    </FormPage>
  ) : (
    <FormPage {...page} form={addressForm} submit={t.sendMail}>
      <p>
        {t.currentEmail} <strong>{customer.email}</strong>. {t.emailStays}
      </p>
      <EmailField label={t.newEmail} {...addressForm.field('email')} />
    </FormPage>
  );
});
