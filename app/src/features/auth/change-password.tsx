import { forgetMail, useAwaitedMail } from '../../backend/account/awaited-mail.ts';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { refreshAll } from '../../backend/state/cache.ts';
import { useMessages } from '../../i18n/messages.ts';
import { useGoBack } from '../../ui/link.tsx';
import { showToast } from '../../ui/toast.ts';
import { messages } from './change-messages.ts';
import { StepPage } from './forms/form-page.tsx';
import { useChangeStep, useChooseStep, useCodeStep } from './password-steps.tsx';
import { type CustomerScreen, withCustomer } from './with-customer.tsx';

/** Takes the current password, or from someone who has forgotten it a mailed code. An account without one needs neither. */
function passwordScreen(back: string): CustomerScreen {
  return withCustomer(({ customer }) => {
    const t = useMessages(messages);
    const goBack = useGoBack(back);
    const awaited = useAwaitedMail();
    const reset = awaited?.type === 'recovery' && awaited.email === customer.email ? awaited : undefined;

    function finish(): void {
      showToast(t.passwordSaved);
      goBack();
      forgetMail();
      void refreshAll();
    }

    const change = useChangeStep(customer, finish);
    const code = useCodeStep(customer, reset?.sentAt ?? 0);
    const choose = useChooseStep(customer, finish);
    const withPassword = reset ? code : change;
    return <StepPage step={customer.needs_password ? choose : withPassword} back={back} offline={useOffline()} />;
  }, back);
}

export const ChangePassword = passwordScreen('/profile');

/** Where a reset mail leads, and Home when the account has no password. */
export const NewPassword = passwordScreen('/home');
