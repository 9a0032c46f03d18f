import { type ReactElement, useSyncExternalStore } from 'react';
import * as v from 'valibot';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { useGoTo } from '../../ui/link.tsx';
import { EmailField } from './forms/account-fields.tsx';
import { emailField } from './forms/field-rules.ts';
import { FormPage } from './forms/form-page.tsx';
import { useForm } from './forms/use-form.ts';
import { messages } from './messages.ts';
import { startReset } from './sign-up.ts';
import { typedEmail } from './visitor.ts';

const schema = v.object({ email: emailField });

export function ForgotPassword(): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const goTo = useGoTo();
  const form = useForm({
    schema,
    initial: { email: useSyncExternalStore(typedEmail.subscribe, typedEmail.get) },
    refusals: { email_address_invalid: 'email' },
    send: async ({ email }) => goTo({ to: await startReset(email) }),
  });
  return (
    <FormPage title={t.forgotPassword} back="/sign-in" form={form} submit={t.sendMail} offline={useOffline()}>
      <p>{t.forgotLead}</p>
      <EmailField {...form.field('email')} />
    </FormPage>
  );
}
