import { keyOutline } from 'ionicons/icons';
import { type ReactElement, useEffect, useState } from 'react';
import * as v from 'valibot';
import { spendMail } from '../../backend/account/accounts.ts';
import { type AwaitedMail, forgetMail, sendAndAwaitMail, useAwaitedMail } from '../../backend/account/awaited-mail.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { onForegroundChange } from '../../device/lifecycle.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { EmptyState } from '../../ui/empty-state.tsx';
import { useGoTo } from '../../ui/link.tsx';
import { type Step, StepPage } from './forms/form-page.tsx';
import { MailCode, mailCodeMessages } from './forms/mail-code.tsx';
import { MAIL_CODE_FORM } from './forms/mail-code-form.ts';
import { useForm } from './forms/use-form.ts';
import { messages } from './messages.ts';
import { SignIn } from './sign-in.tsx';
import { dropForm, enterByMail, isConfirmedElsewhere, startReset } from './sign-up.ts';
import { codeScreen, typedEmail } from './visitor.ts';
import './auth.css';

const NO_FIELDS = { schema: v.object({}), initial: {} };

function useGiveUp(): (to: string) => void {
  const goTo = useGoTo();
  return (to) => {
    forgetMail();
    dropForm();
    goTo({ to, direction: 'back', replace: true });
  };
}

/** The code signs the visitor in, and the shell then leads on to `?next=` or Home. */
function useCodeStep({ type, email, sentAt }: AwaitedMail): Step {
  const t = { ...useMessages(accountMessages), ...useMessages(mailCodeMessages), ...useMessages(messages) };
  const giveUp = useGiveUp();
  const isSignUp = type === 'signup';
  const form = useForm({
    ...MAIL_CODE_FORM,
    send: ({ code }) =>
      spendMail(isSignUp ? 'signup' : 'recovery', { email, token: code }).then(enterByMail, async (failure) => {
        if (!(await isConfirmedElsewhere(email))) throw failure;
      }),
  });
  const leave = (to: string): void => {
    form.reset();
    giveUp(to);
  };
  const content = (
    <>
      <MailCode
        form={form}
        sentAt={sentAt}
        onResend={async () => !(await isConfirmedElsewhere(email)) && sendAndAwaitMail(type, email)}
        onWrongAddress={() => leave(isSignUp ? '/register' : '/forgot-password')}
        onCancel={() => leave('/')}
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
    </>
  );
  return { title: t.checkEmail, form, submit: t.confirm, content };
}

/** The mail was used on another device. This one has not proved the mailbox, so it cannot just set a password. */
function useConfirmedStep({ email, state }: AwaitedMail): Step {
  const t = { ...useMessages(sharedMessages), ...useMessages(accountMessages), ...useMessages(messages) };
  const goTo = useGoTo();
  const giveUp = useGiveUp();
  const needsPassword = state === 'needs_password';
  const form = useForm({
    ...NO_FIELDS,
    send: async () => (needsPassword ? goTo({ to: await startReset(email), replace: true }) : giveUp('/sign-in')),
  });
  const cancel = (
    <Button fill="clear" size="small" onClick={() => giveUp('/')}>
      {t.cancel}
    </Button>
  );
  const content = (
    <div role="alert">
      <EmptyState icon={keyOutline} title={needsPassword ? t.passwordFirst : t.signIn} action={cancel}>
        {needsPassword ? t.confirmedWithout(email) : t.confirmedWith}
      </EmptyState>
    </div>
  );
  return { title: t.confirmed, form, submit: needsPassword ? t.choosePassword : t.signIn, content };
}

function AwaitedSteps({ mail }: { mail: AwaitedMail }): ReactElement {
  const { email } = mail;
  const [code, confirmed] = [useCodeStep(mail), useConfirmedStep(mail)];
  useEffect(() => {
    codeScreen.wasShown = true;
    typedEmail.set(email);
    void isConfirmedElsewhere(email);
    return onForegroundChange((isBack) => isBack && isConfirmedElsewhere(email));
  }, [email]);
  return <StepPage step={mail.state ? confirmed : code} back="/" offline={useOffline()} />;
}

/** Someone who awaits no mail here gets Sign in, which leads back here if their address is not confirmed. */
export function CheckEmail(): ReactElement | undefined {
  const awaited = useAwaitedMail();
  // A mail that is given up stays on this screen while it slides away.
  const [mail, setMail] = useState(awaited);
  if (awaited !== mail && (awaited || mail === undefined)) setMail(awaited);
  if (mail === undefined) return undefined;
  return mail ? <AwaitedSteps mail={mail} /> : <SignIn />;
}
