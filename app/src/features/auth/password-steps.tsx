/** The three forms of the password screen. */

import { useMutation } from '@tanstack/react-query';
import type { ReactNode } from 'react';
import * as v from 'valibot';
import { changePassword, enter, refusedWith, setPassword, spendMail } from '../../backend/account/accounts.ts';
import { forgetMail, requestMail, sendAndAwaitMail } from '../../backend/account/awaited-mail.ts';
import { saveDetails } from '../../backend/account/save-details.ts';
import { replaceSession } from '../../backend/session/session.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import type { Customer } from '../../backend/state/customer.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { showFailure } from '../../ui/toast.ts';
import { messages } from './change-messages.ts';
import { DETAIL_FIELDS, detailsOf } from './details.ts';
import { NameFields, PasswordField, PhoneField } from './forms/account-fields.tsx';
import { newPasswordField, passwordField } from './forms/field-rules.ts';
import type { Step } from './forms/form-page.tsx';
import { MailCode, mailCodeMessages } from './forms/mail-code.tsx';
import { MAIL_CODE_FORM } from './forms/mail-code-form.ts';
import { useForm } from './forms/use-form.ts';
import { PendingEmailNotice } from './pending-email-notice.tsx';

const changeSchema = v.object({ current: passwordField, password: newPasswordField });
const chooseSchema = v.object({ password: newPasswordField, ...DETAIL_FIELDS });

/** Tells a password manager whose password this is. */
const usernameOf = (email: string): ReactNode => <input hidden readOnly autoComplete="username" value={email} />;

export function useChangeStep({ email }: Customer, onSaved: () => void): Step {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const reset = useMutation({
    mutationFn: () => requestMail('recovery', email),
    onError: (failure): void => showFailure(failure, reset.mutate),
  });
  const form = useForm({
    schema: changeSchema,
    initial: { current: '', password: '' },
    refusals: { current_password_invalid: 'current', same_password: 'password', weak_password: 'password' },
    send: ({ current, password }) => changePassword({ email, password: current }, password).then(onSaved),
    forgetsWhenSent: true,
  });
  const content = (
    <>
      <PendingEmailNotice />
      {usernameOf(email)}
      <PasswordField label={t.currentPassword} {...form.field('current')} />
      <PasswordField isNew label={t.newPassword} {...form.field('password')} />
      <Button fill="clear" size="small" busy={reset.isPending} onClick={() => reset.mutate()}>
        {t.forgotPassword}
      </Button>
    </>
  );
  return { title: t.changePassword, form, submit: t.save, content };
}

/** The code drops the password, and the customer's row then says so. */
export function useCodeStep({ email }: Customer, sentAt: number): Step {
  const t = { ...useMessages(accountMessages), ...useMessages(mailCodeMessages), ...useMessages(messages) };
  const form = useForm({
    ...MAIL_CODE_FORM,
    async send({ code }) {
      await replaceSession(spendMail('recovery', { email, token: code }).then(enter));
      await refreshAll();
      forgetMail();
    },
  });
  const content = (
    <>
      <PendingEmailNotice />
      <MailCode form={form} sentAt={sentAt} onResend={() => sendAndAwaitMail('recovery', email)} onCancel={forgetMail}>
        {t.resetSentTo} <strong>{email}</strong> {t.resetEnds}
      </MailCode>
    </>
  );
  return { title: t.changePassword, form, submit: t.confirm, content };
}

/** For an account without a password. Its details may come from somebody else's sign-up form. */
export function useChooseStep(customer: Customer, onSaved: () => void): Step {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const form = useForm({
    schema: chooseSchema,
    initial: { password: '', ...detailsOf(customer) },
    refusals: { weak_password: 'password' },
    async send({ password }, { password: _, ...details }) {
      await saveDetails(details);
      await setPassword(password).then(onSaved, async (failure) => {
        // It has one after all, and the form that asks for it takes this one's place.
        if (!refusedWith(failure, 'current_password_required')) throw failure;
        await refreshAll();
      });
    },
    forgetsWhenSent: true,
  });
  const content = (
    <>
      <p>{t.chooseLead}</p>
      <PendingEmailNotice />
      {usernameOf(customer.email)}
      <PasswordField isNew label={t.newPassword} {...form.field('password')} />
      <h2>{t.checkDetails}</h2>
      <NameFields first={form.field('first_name')} last={form.field('last_name')} />
      <PhoneField {...form.field('phone')} />
    </>
  );
  return { title: t.newPassword, form, submit: t.save, content };
}
