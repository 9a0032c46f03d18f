import { type ReactElement, useState } from 'react';
import { signOut } from '../../backend/session/sign-out.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { useGoTo } from '../../ui/link.tsx';
import { ConfirmDialog } from '../../ui/sheet.tsx';
import { messages } from './messages.ts';

/** Asks for a password first when the account has none. Somebody on a borrowed phone can still leave. */
export function SignOutButton({ needsPassword }: { needsPassword?: boolean }): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const goTo = useGoTo();
  const [isAsking, setAsking] = useState(false);
  const choose = (): void => {
    setAsking(false);
    goTo({ to: '/profile/password' });
  };
  return (
    <>
      <Button fill="outline" onClick={() => (needsPassword ? setAsking(true) : signOut())}>
        {t.signOut}
      </Button>
      {isAsking && (
        <ConfirmDialog
          title={t.passwordFirst}
          confirm={t.choosePassword}
          onConfirm={choose}
          other={{ label: t.signOutAnyway, onChoose: signOut }}
          onClose={() => setAsking(false)}
        >
          <p>{t.noPasswordYet}</p>
        </ConfirmDialog>
      )}
    </>
  );
}
