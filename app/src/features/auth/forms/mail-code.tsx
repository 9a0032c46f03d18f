/** The step after any mail of ours: type its code, have it sent again, or give it up. */

import { mailOpenOutline } from 'ionicons/icons';
import { type ReactElement, type ReactNode, useEffect, useState } from 'react';
import { defineMessages, useMessages } from '../../../i18n/messages.ts';
import { sharedMessages } from '../../../i18n/shared-messages.ts';
import { Button } from '../../../ui/button.tsx';
import { Emblem } from '../../../ui/empty-state.tsx';
import { Field } from '../../../ui/field.tsx';
import { showFailure, showToast } from '../../../ui/toast.ts';
import { MAIL_CODE_DIGITS } from './mail-code-form.ts';
import type { Form } from './use-form.ts';

/** Auth refuses a second mail within this time. */
const RESEND_AFTER_SECONDS = 60;
const TICK_MS = 250;

export const mailCodeMessages = defineMessages({
  checkEmail: { nl: 'Check je mail', en: 'Check your e-mail' },
  code: { nl: 'Code uit de mail', en: 'Code from the mail' },
  digits: { nl: `${MAIL_CODE_DIGITS} cijfers`, en: `${MAIL_CODE_DIGITS} digits` },
  confirm: { nl: 'Bevestigen', en: 'Confirm' },
  resend: { nl: 'Opnieuw sturen', en: 'Resend' },
  resendIn: {
    nl: (seconds: number) => `Opnieuw sturen (${seconds} s)`,
    en: (seconds: number) => `Resend (${seconds} s)`,
  },
  wrongAddress: { nl: 'Verkeerd adres?', en: 'Wrong address?' },
  resent: { nl: 'De mail is opnieuw verstuurd. Gebruik de nieuwste.', en: 'The mail was sent again. Use the newest.' },
});

/** Counts by the clock, because timers stop while the customer is in their mail app. */
function useSecondsUntilResend(sentAt: number): number {
  const [passedSeconds, setPassedSeconds] = useState(0);
  useEffect(() => {
    const tick = (): void => {
      // A clock that was set back must not make the wait longer.
      const seconds = Math.floor(Math.abs(Date.now() - sentAt) / 1000);
      setPassedSeconds(seconds);
      if (seconds >= RESEND_AFTER_SECONDS) clearInterval(timer);
    };
    const timer = setInterval(tick, TICK_MS);
    tick();
    return () => clearInterval(timer);
  }, [sentAt]);
  return Math.max(RESEND_AFTER_SECONDS - passedSeconds, 0);
}

interface MailCodeProps {
  form: Form<'code'>;
  /** When the last mail went, in milliseconds. `onResend` moves it on. */
  sentAt: number;
  /** Gives false when it found that no mail is needed. */
  onResend(): Promise<unknown>;
  onWrongAddress?(): unknown;
  onCancel(): unknown;
  /** Says where the mail went and what to do with it. */
  children: ReactNode;
}

/** Shows that it is working, and offers a retry when it fails. */
function TaskButton({ act, ...button }: { act(): unknown; disabled?: boolean; children: ReactNode }): ReactElement {
  const [isBusy, setBusy] = useState(false);
  async function run(): Promise<void> {
    setBusy(true);
    try {
      await act();
    } catch (failure) {
      showFailure(failure, run);
    }
    setBusy(false);
  }
  return <Button fill="clear" size="small" busy={isBusy} onClick={run} {...button} />;
}

export function MailCode({ form, sentAt, onResend, onWrongAddress, onCancel, children }: MailCodeProps): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(mailCodeMessages) };
  const waitSeconds = useSecondsUntilResend(sentAt);
  return (
    <div className="mail-code">
      <Emblem icon={mailOpenOutline} />
      <p>{children}</p>
      <Field
        label={t.code}
        helperText={t.digits}
        inputmode="numeric"
        autocomplete="one-time-code"
        {...form.field('code')}
      />
      <div className="link-row">
        <TaskButton
          disabled={waitSeconds > 0}
          act={() => onResend().then((isSent) => isSent !== false && showToast(t.resent))}
        >
          {waitSeconds > 0 ? t.resendIn(waitSeconds) : t.resend}
        </TaskButton>
      </div>
      <div className="link-row">
        {onWrongAddress && <TaskButton act={onWrongAddress}>{t.wrongAddress}</TaskButton>}
        <TaskButton act={onCancel}>{t.cancel}</TaskButton>
      </div>
    </div>
  );
}
