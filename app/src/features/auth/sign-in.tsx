import { timeOutline } from 'ionicons/icons';
import { type ReactElement, useEffect } from 'react';
import * as v from 'valibot';
import { refusedWith, signIn } from '../../backend/account/accounts.ts';
import { followSignUp } from '../../backend/account/sign-up-state.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { useSession } from '../../backend/session/use-session.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { useGoTo } from '../../ui/link.tsx';
import { Notice } from '../../ui/notice.tsx';
import { EmailField, PasswordField } from './forms/account-fields.tsx';
import { fieldProblems } from './forms/field-problems.ts';
import { emailField, passwordField } from './forms/field-rules.ts';
import { FormPage } from './forms/form-page.tsx';
import { useForm } from './forms/use-form.ts';
import { messages } from './messages.ts';
import { awaitConfirmation } from './sign-up.ts';
import { typedEmail } from './visitor.ts';
import './auth.css';

const schema = v.object({ email: emailField, password: passwordField });

export function SignIn(): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const problems = useMessages(fieldProblems);
  const goTo = useGoTo();
  const { endedBy } = useSession();
  const form = useForm({
    schema,
    initial: { email: '', password: '' },
    refusals: { invalid_credentials: 'password' },
    send: (credentials) =>
      signIn(credentials).catch(async (failure) => {
        const isWrong = refusedWith(failure, 'invalid_credentials');
        if (refusedWith(failure, 'email_not_confirmed')) awaitConfirmation(credentials);
        else if (!isWrong || (await followSignUp(credentials.email)) !== 'needs_password') throw failure;
        goTo({ to: `/check-email${location.search}` });
      }),
  });
  const password = form.field('password');
  const email = String(form.watch('email'));
  useEffect(() => (email ? typedEmail.set(email) : undefined), [email]);
  return (
    <FormPage title={t.signIn} back="/" form={form} submit={t.signIn} offline={useOffline()}>
      {endedBy === 'expired' && (
        <Notice icon={timeOutline} tone="warning" role="status">
          {t.sessionEnded}
        </Notice>
      )}
      <EmailField autocomplete="username" {...form.field('email')} />
      <PasswordField {...password} />
      {password.error === problems.invalid_credentials && <p className="soft small">{t.neverChoseOne}</p>}
      <Button to="/forgot-password" fill="clear" size="small">
        {t.forgotPassword}
      </Button>
      <div className="auth-aside">
        <p className="soft small">{t.noAccount}</p>
        <Button to="/register" fill="clear" size="small">
          {t.createAccount}
        </Button>
      </div>
    </FormPage>
  );
}
