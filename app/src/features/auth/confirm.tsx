import { IonSpinner } from '@ionic/react';
import { checkmarkOutline, linkOutline, mailOpenOutline, swapHorizontalOutline } from 'ionicons/icons';
import { type ReactElement, useEffect, useEffectEvent, useSyncExternalStore } from 'react';
import { useLocation } from 'react-router-dom';
import type { MailType } from '../../backend/account/accounts.ts';
import { useSession } from '../../backend/session/use-session.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { accountMessages } from '../../i18n/account-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { EmptyState } from '../../ui/empty-state.tsx';
import { ErrorState } from '../../ui/error-state.tsx';
import { useGoTo } from '../../ui/link.tsx';
import { Page } from '../../ui/page.tsx';
import { followMailLink, type LinkStep, type OpenLink, openLink } from './mail-link.ts';
import { messages } from './messages.ts';
import { PendingEmailNotice } from './pending-email-notice.tsx';

/** Where each mail leads, and where a visitor or a customer asks for it again. */
const SCREENS: Record<MailType, { next: string; visitor: string; customer: string }> = {
  signup: { next: '/home', visitor: '/sign-in', customer: '/home' },
  recovery: { next: '/new-password', visitor: '/forgot-password', customer: '/profile/password' },
  email_change: { next: '/profile', visitor: '/sign-in?next=/profile/email', customer: '/profile/email' },
};

type StepProps = Pick<OpenLink, 'type' | 'step'> & { isVisitor: boolean };

/** Whose link it is shows only once it is spent, so this says all that may follow. */
function WhileSignedIn({ isReset }: { isReset: boolean }): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const needsPassword = useCustomer().data?.needs_password;
  return (
    <>
      {isReset && <PendingEmailNotice />}
      <EmptyState icon={swapHorizontalOutline} tone="warning" title={t.swapAccount}>
        {[isReset && t.recoveryLinkLead, t.maySwap, needsPassword && t.noPasswordYet].filter(Boolean).join(' ')}
      </EmptyState>
    </>
  );
}

function Explanation({ type, step, isVisitor }: StepProps): ReactElement {
  const t = { ...useMessages(accountMessages), ...useMessages(messages) };
  const good = { icon: checkmarkOutline, tone: 'good' } as const;
  switch (step.is) {
    case 'untapped':
      if (!isVisitor && type !== 'email_change') return <WhileSignedIn isReset={type === 'recovery'} />;
      return (
        <EmptyState icon={mailOpenOutline} title={t[`${type}Link`]}>
          {t[`${type}LinkLead`]}
        </EmptyState>
      );
    case 'other_account':
      return (
        <EmptyState icon={swapHorizontalOutline} tone="warning" title={t.otherAccount}>
          {t.signInAs(step.email)}
        </EmptyState>
      );
    case 'dead':
      return (
        <EmptyState icon={linkOutline} tone="warning" title={t.linkDead}>
          {type === 'signup' && isVisitor ? t.linkDeadSignup : t.linkDeadOther}
        </EmptyState>
      );
    case 'failed':
      return <ErrorState error={step.failure} onRetry={step.go} />;
    case 'one_more':
      return (
        <EmptyState {...good} title={t.oneMoreMail}>
          {t.confirmOtherMail}
        </EmptyState>
      );
    case 'changed_elsewhere':
      return (
        <EmptyState {...good} title={t.addressChanged}>
          {t.signInWithNew}
        </EmptyState>
      );
    default:
      return <EmptyState icon={mailOpenOutline} title={t.confirming} action={<IonSpinner aria-hidden="true" />} />;
  }
}

/** Every step that waits for a person has a way on, and a way out to the app. */
function Actions({ type, step, isVisitor }: StepProps): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(accountMessages), ...useMessages(messages) };
  const start = { to: isVisitor ? '/' : '/home', direction: 'root', replace: true } as const;
  const goTo = useGoTo();
  if (step.is === 'untapped' || step.is === 'other_account') {
    const cancel = (): void => {
      goTo(start);
      if (step.is === 'other_account') step.decline();
    };
    return (
      <>
        <Button onClick={step.go}>{t.goOn}</Button>
        <Button fill="clear" onClick={cancel}>
          {t.cancel}
        </Button>
      </>
    );
  }
  const asksAgain = step.is === 'dead' && (type !== 'signup' || isVisitor);
  return (
    <>
      {asksAgain && (
        <Button {...start} to={SCREENS[type][isVisitor ? 'visitor' : 'customer']}>
          {type === 'signup' ? t.signIn : t.newMail}
        </Button>
      )}
      {asksAgain && type === 'signup' ? (
        <Button {...start} to="/forgot-password" fill="clear">
          {t.forgotPassword}
        </Button>
      ) : (
        <Button {...start} fill={asksAgain || step.is === 'failed' ? 'clear' : 'solid'}>
          {t.toApp}
        </Button>
      )}
    </>
  );
}

export function Confirm(): ReactElement {
  const t = useMessages(messages);
  const goTo = useEffectEvent(useGoTo());
  const { pathname, search } = useLocation();
  const isHere = pathname === '/confirm';
  const isVisitor = useSession().userId === undefined;
  const link = useSyncExternalStore(openLink.subscribe, openLink.get);
  const isStale = isHere && link?.query !== search;
  const step: LinkStep = !link || isStale ? { is: 'busy' } : link.step;
  const shown = { type: link?.type ?? 'signup', step, isVisitor };
  const next = isHere && step.is === 'done' && SCREENS[shown.type].next;

  useEffect(() => {
    if (isHere) void followMailLink(search);
  }, [isHere, search]);
  useEffect(() => {
    if (next) goTo({ to: next, direction: 'root', replace: true });
  }, [next]);

  const isWaiting = step.is !== 'busy' && step.is !== 'done';
  return (
    <Page title={t.confirmTitle} back={isVisitor ? '/' : '/home'} footer={isWaiting && <Actions {...shown} />}>
      <Explanation {...shown} />
    </Page>
  );
}
