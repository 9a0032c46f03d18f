import { type ReactElement, useEffect } from 'react';
import { confirmMail, sendMail } from '../../backend/account/accounts.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { onForegroundChange } from '../../device/lifecycle.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { FormPage } from '../../ui/form-page.tsx';
import { MAIL_CODE_FORM } from '../../ui/form-rules/mail-code-form.ts';
import { LinkButton } from '../../ui/link.tsx';
import { MailCode, mailCodeMessages } from '../../ui/mail-code.tsx';
import { useForm } from '../../ui/use-form.ts';
import { type AwaitedMail, awaitMail, useAwaitedMail } from './awaited-mail.ts';
import { messages } from './messages.ts';
import { SignIn } from './sign-in.tsx';
import { signInIfConfirmed } from './sign-up.ts';
import './auth.css';

/** The code signs the visitor in, and the shell then leads on to `?next=` or Home. */
function CodeStep({ mail }: { mail: AwaitedMail }): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(mailCodeMessages), ...useMessages(messages) };
  const { type, email, sentAt } = mail;
  const isSignUp = type === 'signup';
  const form = useForm({
    ...MAIL_CODE_FORM,
    async send({ code }) {
      await confirmMail(type, { email, token: code });
    },
  });

  useEffect(() => onForegroundChange((isBack) => isBack && isSignUp && signInIfConfirmed()), [isSignUp]);

  async function resend(): Promise<void> {
    await sendMail(type, email);
    awaitMail({ ...mail, sentAt: Date.now() });
  }

  return (
    <FormPage title={t.checkEmail} back="/" form={form} submit={t.confirm} offline={useOffline()}>
      <MailCode form={form} sentAt={sentAt} onResend={resend}>
        {isSignUp ? t.signupSentTo : t.recoverySentTo} <strong>{email}</strong> {t.linkOrCode}
      </MailCode>
      <div className="auth-aside">
        <p className="soft small">{isSignUp ? t.noSignupMail : t.noRecoveryMail}</p>
        {isSignUp && (
          <LinkButton to="/sign-in" look="plain" size="small">
            {t.signIn}
          </LinkButton>
        )}
      </div>
    </FormPage>
  );
}

/** Someone who awaits no mail here gets Sign in, which leads back here if their address is not confirmed. */
export function CheckEmail(): ReactElement | undefined {
  const mail = useAwaitedMail();
  if (mail === undefined) return undefined;
  return mail ? <CodeStep mail={mail} /> : <SignIn />;
}
