import type { ReactElement } from 'react';
import * as v from 'valibot';
import { refusedWith, setPassword } from '../../backend/account/accounts.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { PasswordField } from '../../ui/account-fields.tsx';
import { FormPage } from '../../ui/form-page.tsx';
import { newPasswordField } from '../../ui/form-rules/account-fields.ts';
import { useGoTo } from '../../ui/link.tsx';
import { showToast } from '../../ui/toast.tsx';
import { useForm } from '../../ui/use-form.ts';
import { messages } from './messages.ts';

const schema = v.object({ password: newPasswordField });

/** Where a reset mail's link or code leads, and Home when the account has no password. */
export function NewPassword(): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const goTo = useGoTo();
  const form = useForm({
    schema,
    initial: { password: '' },
    refusals: { same_password: 'password', weak_password: 'password' },
    async send({ password }) {
      try {
        await setPassword(password);
        void refreshAll();
        showToast(t.passwordChanged);
        goTo({ to: '/home', direction: 'root', replace: true });
      } catch (failure) {
        // This session did not begin with a mail.
        if (!refusedWith(failure, 'current_password_required')) throw failure;
        goTo({ to: '/profile/password', replace: true });
      }
    },
  });
  return (
    <FormPage title={t.newPassword} back="/home" form={form} submit={t.save} offline={useOffline()}>
      <p>{t.newPasswordLead}</p>
      <PasswordField isNew label={t.newPassword} {...form.field('password')} />
    </FormPage>
  );
}
