import { keyOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import type { Tables } from '#contract';
import { accountMessages } from '../../i18n/account-messages.ts';
import { defineMessages, useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { Notice } from '../../ui/notice.tsx';

const messages = defineMessages({
  why: {
    nl: (details: string) => `Zonder kun je niet opnieuw inloggen. Kijk ook of dit klopt: ${details}.`,
    en: (details: string) => `Without one you cannot sign in again. Also check that this is right: ${details}.`,
  },
  noPhone: { nl: 'geen mobiel nummer', en: 'no mobile number' },
});

type Details = Pick<Tables<'customers'>, 'first_name' | 'last_name' | 'phone'>;

/** For an account without a password. Somebody else may have filled in its sign-up form. */
export function PasswordNotice({ customer: { first_name, last_name, phone } }: { customer: Details }): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const choose = (
    <Button to="/new-password" fill="outline" size="small">
      {t.choosePassword}
    </Button>
  );
  return (
    <Notice icon={keyOutline} tone="warning" title={t.passwordFirst} action={choose} role="status">
      {t.why(`${first_name} ${last_name}, ${phone?.replaceAll(' ', '\u00a0') ?? t.noPhone}`)}
    </Notice>
  );
}
