import { useMutation } from '@tanstack/react-query';
import { useState } from 'react';
import * as v from 'valibot';
import { changePassword, confirmMail, sendMail } from '../../backend/account/accounts.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { PasswordField } from '../../ui/account-fields.tsx';
import { Button } from '../../ui/button.tsx';
import { FormPage } from '../../ui/form-page.tsx';
import { newPasswordField, passwordField } from '../../ui/form-rules/account-fields.ts';
import { MAIL_CODE_FORM } from '../../ui/form-rules/mail-code-form.ts';
import { useGoBack, useGoTo } from '../../ui/link.tsx';
import { MailCode, mailCodeMessages } from '../../ui/mail-code.tsx';
import { showFailure, showToast } from '../../ui/toast.tsx';
import { useForm } from '../../ui/use-form.ts';
import { useOnClosed } from '../../ui/use-on-closed.ts';
import { messages } from './messages.ts';
import { withCustomer } from './with-customer.tsx';

const schema = v.object({ current: passwordField, password: newPasswordField });

/** Takes the current password, or from someone who has forgotten it a mailed code. */
export const ChangePassword = withCustomer(({ customer: { email } }) => {
  const t = { ...useMessages(accountMessages), ...useMessages(mailCodeMessages), ...useMessages(messages) };
  const page = { title: t.changePassword, back: '/profile', offline: useOffline() };
  const goBack = useGoBack('/profile');
  const goTo = useGoTo();
  const [sentAt, setSentAt] = useState<number>();
  useOnClosed(() => setSentAt(undefined));

  async function sendReset(): Promise<void> {
    await sendMail('recovery', email);
    setSentAt(Date.now());
  }

  const reset = useMutation({ mutationFn: sendReset, onError: (failure): void => showFailure(failure, reset.mutate) });
  const passwordForm = useForm({
    schema,
    initial: { current: '', password: '' },
    refusals: { current_password_invalid: 'current', same_password: 'password', weak_password: 'password' },
    async send({ current, password }) {
      await changePassword({ email, password: current }, password);
      showToast(t.passwordChanged);
      goBack();
    },
  });
  const codeForm = useForm({
    ...MAIL_CODE_FORM,
    async send({ code }) {
      await confirmMail('recovery', { email, token: code });
      goTo({ to: '/new-password', replace: true });
    },
  });

  return sentAt ? (
    <FormPage {...page} form={codeForm} submit={t.confirm}>
      <MailCode form={codeForm} sentAt={sentAt} onResend={sendReset}>
        {t.resetSentTo} <strong>{email}</strong>
      </MailCode>
    </FormPage>
  ) : (
    <FormPage {...page} form={passwordForm} submit={t.save}>
      {/* Tells a password manager whose password this is. */}
      <input hidden readOnly autoComplete="username" value={email} />
      <PasswordField label={t.currentPassword} {...passwordForm.field('current')} />
      <PasswordField isNew label={t.newPassword} {...passwordForm.field('password')} />
      <Button look="plain" size="small" busy={reset.isPending} onClick={() => reset.mutate()}>
        {t.forgotPassword}
      </Button>
    </FormPage>
  );
});
