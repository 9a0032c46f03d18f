import { checkmarkOutline, linkOutline, mailOpenOutline } from 'ionicons/icons';
import { type ReactElement, useEffect, useEffectEvent, useState } from 'react';
import { useLocation } from 'react-router-dom';
import type { MailType } from '../../backend/account/accounts.ts';
import { useSession } from '../../backend/session/use-session.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { EmptyState, ErrorState } from '../../ui/empty-state.tsx';
import { LinkButton, useGoTo } from '../../ui/link.tsx';
import { Page } from '../../ui/page.tsx';
import { followMailLink, type LinkOutcome } from './mail-link.ts';
import { messages } from './messages.ts';

/** Where each mail leads, and where a visitor or a customer asks for it again. */
const SCREENS: Record<MailType, { next: string; visitor: string; customer: string }> = {
  signup: { next: '/home', visitor: '/sign-in', customer: '/home' },
  recovery: { next: '/new-password', visitor: '/forgot-password', customer: '/profile/password' },
  email_change: { next: '/profile', visitor: '/sign-in?next=/profile/email', customer: '/profile/email' },
};

function DeadLink({ type = 'signup' }: { type?: MailType }): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const isVisitor = useSession().userId === undefined;
  const signUpAction = isVisitor ? t.signIn : t.toApp;
  const action = (
    <LinkButton to={SCREENS[type][isVisitor ? 'visitor' : 'customer']} replace>
      {type === 'signup' ? signUpAction : t.newMail}
    </LinkButton>
  );
  return (
    <EmptyState icon={linkOutline} tone="warning" title={t.linkDead} action={action}>
      {type === 'signup' && isVisitor ? t.linkDeadSignup : t.linkDeadOther}
    </EmptyState>
  );
}

export function Confirm(): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const goTo = useGoTo();
  const { pathname, search } = useLocation();
  const [shown, setShown] = useState<LinkOutcome & { search: string }>();
  const outcome = shown?.search === search ? shown : undefined;
  const isDue = pathname === '/confirm' && !outcome;

  const settle = useEffectEvent((next: LinkOutcome): void => {
    if (next.result !== 'confirmed') setShown({ ...next, search });
    else goTo({ to: SCREENS[next.type ?? 'signup'].next, direction: 'root', replace: true });
  });

  useEffect(() => {
    let isCurrent = isDue;
    if (isDue) void followMailLink(search).then((next) => isCurrent && settle(next));
    return () => {
      isCurrent = false;
    };
  }, [isDue, search]);

  return (
    <Page title={t.confirmTitle} back="/">
      {!outcome && <EmptyState icon={mailOpenOutline} title={t.confirming} action={<span className="spinner" />} />}
      {outcome?.result === 'dead' && <DeadLink type={outcome.type} />}
      {outcome?.result === 'failed' && <ErrorState error={outcome.failure} onRetry={() => setShown(undefined)} />}
      {outcome?.result === 'one_more' && (
        <EmptyState icon={checkmarkOutline} tone="good" title={t.oneMoreMail}>
          {t.confirmOtherMail}
        </EmptyState>
      )}
    </Page>
  );
}
