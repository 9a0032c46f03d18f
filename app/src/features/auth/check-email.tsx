import { type ReactElement, useEffect, useState } from 'react';
import { spendMail } from '../../backend/account/accounts.ts';
import { type AwaitedMail, forgetMail, sendAndAwaitMail, useAwaitedMail } from '../../backend/account/awaited-mail.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { onForegroundChange } from '../../device/lifecycle.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { useGoTo } from '../../ui/link.tsx';
import { FormPage } from './forms/form-page.tsx';
import { MailCode, mailCodeMessages } from './forms/mail-code.tsx';
import { MAIL_CODE_FORM } from './forms/mail-code-form.ts';
import { useForm } from './forms/use-form.ts';
import { messages } from './messages.ts';
import { SignIn } from './sign-in.tsx';
import { dropForm, enterByMail, signInIfConfirmed } from './sign-up.ts';
import { cancelledSignUps, codeScreen, typedEmail } from './visitor.ts';
import './auth.css';

/** The code signs the visitor in, and the shell then leads on to `?next=` or Home. */
function CodeStep({ mail: { type, email, sentAt } }: { mail: AwaitedMail }): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(mailCodeMessages), ...useMessages(messages) };
  const goTo = useGoTo();
  const isSignUp = type === 'signup';
  const form = useForm({
    ...MAIL_CODE_FORM,
    send: async ({ code }) => enterByMail(await spendMail(isSignUp ? 'signup' : 'recovery', { email, token: code })),
  });

  useEffect(() => {
    codeScreen.wasShown = true;
    typedEmail.set(email);
  }, [email]);
  useEffect(() => onForegroundChange((isBack) => isBack && isSignUp && signInIfConfirmed()), [isSignUp]);

  function giveUp(to: string): void {
    forgetMail();
    dropForm();
    form.reset();
    goTo({ to, direction: 'back', replace: true });
  }

  return (
    <FormPage title={t.checkEmail} back="/" form={form} submit={t.confirm} offline={useOffline()}>
      <MailCode
        form={form}
        sentAt={sentAt}
        onResend={() => sendAndAwaitMail(type, email)}
        onWrongAddress={() => giveUp(isSignUp ? '/register' : '/forgot-password')}
        onCancel={() => {
          cancelledSignUps.set(cancelledSignUps.get() + 1);
          giveUp('/');
        }}
      >
        {isSignUp ? t.signupSentTo : t.recoverySentTo} <strong>{email}</strong> {t.linkOrCode}
      </MailCode>
      <div className="auth-aside">
        <p className="soft small">{isSignUp ? t.noSignupMail : t.noRecoveryMail}</p>
        {isSignUp && (
          <div className="link-row">
            <Button to="/sign-in" fill="clear" size="small">
              {t.signIn}
            </Button>
            <Button to="/forgot-password" fill="clear" size="small">
              {t.forgotPassword}
            </Button>
          </div>
        )}
      </div>
    </FormPage>
  );
}

/** Someone who awaits no mail here gets Sign in, which leads back here if their address is not confirmed. */
export function CheckEmail(): ReactElement | undefined {
  const awaited = useAwaitedMail();
  // A mail that is given up stays on this screen while it slides away.
  const [mail, setMail] = useState(awaited);
  if (awaited !== mail && (awaited || mail === undefined)) setMail(awaited);
  if (mail === undefined) return undefined;
  return mail ? <CodeStep mail={mail} /> : <SignIn />;
}
