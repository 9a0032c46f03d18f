import { checkmarkOutline } from 'ionicons/icons';
import { useEffect, useEffectEvent, useState } from 'react';
import * as v from 'valibot';
import { confirmMail, refusedWith, sendMail } from '../../backend/account/accounts.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { EmailField } from '../../ui/account-fields.tsx';
import { FormPage } from '../../ui/form-page.tsx';
import { emailField, problem } from '../../ui/form-rules/account-fields.ts';
import { MAIL_CODE_FORM } from '../../ui/form-rules/mail-code-form.ts';
import { useGoBack } from '../../ui/link.tsx';
import { MailCode, mailCodeMessages } from '../../ui/mail-code.tsx';
import { Notice } from '../../ui/notice.tsx';
import { showToast } from '../../ui/toast.tsx';
import { useForm } from '../../ui/use-form.ts';
import { useOnClosed } from '../../ui/use-on-closed.ts';
import { messages } from './messages.ts';
import { withCustomer } from './with-customer.tsx';

/** Auth mails a code to each address, and checks it against that address. The customer need not say which it is. */
function confirmFromEither(newEmail: string, oldEmail: string, token: string): Promise<boolean> {
  return confirmMail('email_change', { email: newEmail, token }).catch((failure) => {
    if (!refusedWith(failure, 'otp_expired')) throw failure;
    return confirmMail('email_change', { email: oldEmail, token });
  });
}

export const ChangeEmail = withCustomer(({ customer }) => {
  const t = { ...useMessages(accountMessages), ...useMessages(mailCodeMessages), ...useMessages(messages) };
  const page = { title: t.changeEmail, back: '/profile', offline: useOffline() };
  const goBack = useGoBack('/profile');
  const [change, setChange] = useState<{ email: string; sentAt: number; isHalfDone?: boolean }>();
  useOnClosed(() => setChange(undefined));

  async function askFor({ email }: { email: string }): Promise<void> {
    await sendMail('email_change', email);
    setChange({ email, sentAt: Date.now() });
  }

  const addressForm = useForm({
    schema: v.object({ email: v.pipe(emailField, v.notValue(customer.email, problem('emailUnchanged'))) }),
    initial: { email: '' },
    refusals: { email_exists: 'email', email_address_invalid: 'email' },
    send: askFor,
  });
  const codeForm = useForm({
    ...MAIL_CODE_FORM,
    async send({ code }): Promise<void> {
      if (!change || (await confirmFromEither(change.email, customer.email, code))) return refreshAll();
      setChange({ ...change, isHalfDone: true });
      codeForm.reset();
    },
  });

  // Whether by a code here or by a link elsewhere, the customer's row tells when it is done.
  const isDone = change?.email === customer.email;
  const finish = useEffectEvent(() => {
    showToast(t.emailChanged);
    if (location.pathname === '/profile/email') goBack();
  });
  useEffect(() => (isDone ? finish() : undefined), [isDone]);

  return change ? (
    <FormPage {...page} form={codeForm} submit={t.confirm}>
      {change.isHalfDone && (
        <Notice icon={checkmarkOutline} tone="good" role="alert" title={t.oneMoreMail}>
          {t.confirmOtherMail}
        </Notice>
      )}
      <MailCode form={codeForm} sentAt={change.sentAt} onResend={() => askFor(change)}>
        {t.changeSentTo} <strong>{change.email}</strong> {t.confirmBoth}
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
