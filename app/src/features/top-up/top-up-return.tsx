import {
  alertOutline,
  checkmark,
  close,
  helpOutline,
  hourglassOutline,
  pauseOutline,
  timeOutline,
} from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useLocation, useParams } from 'react-router-dom';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { useFormat } from '../../i18n/format.ts';
import { type Messages, useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { Emblem } from '../../ui/empty-state.tsx';
import type { Tone } from '../../ui/icon.tsx';
import { LinkButton } from '../../ui/link.tsx';
import { Page } from '../../ui/page.tsx';
import { Skeleton } from '../../ui/skeleton.tsx';
import { messages } from './messages.ts';
import { isFinal } from './top-up-state.ts';
import { useCheckout } from './use-checkout.ts';
import { type Outcome, useTopUpOutcome } from './use-top-up-outcome.ts';
import './top-up.css';

interface Wording {
  icon: string;
  tone: Tone;
  title: string;
  text: string;
}

function isUnpaid(outcome: Outcome | undefined): boolean {
  return outcome?.state === 'created' || (outcome?.state === 'open' && outcome.isCurrent);
}

function wordingOf(outcome: Outcome | undefined, isWaiting: boolean, t: Messages<typeof messages>): Wording {
  switch (outcome?.state) {
    case 'paid':
      return { icon: checkmark, tone: 'good', title: t.paid, text: t.paidHow };
    case 'canceled':
      return { icon: close, tone: 'warning', title: t.canceled, text: t.nothingCharged };
    case 'expired':
      return { icon: timeOutline, tone: 'warning', title: t.expired, text: t.nothingCharged };
    case 'failed':
      return { icon: alertOutline, tone: 'danger', title: t.failed, text: t.nothingCharged };
    default:
      return isUnpaid(outcome)
        ? { icon: pauseOutline, tone: 'warning', title: t.unfinished, text: isWaiting ? t.unfinishedHow : t.later }
        : { icon: hourglassOutline, tone: 'accent', title: t.pending, text: isWaiting ? t.pendingHow : t.later };
  }
}

export function TopUpReturn(): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const { id = '' } = useParams();
  const isInView = useLocation().pathname === `/top-up/${id}`;
  const { outcome, isUnknown, isWaiting } = useTopUpOutcome(id, isInView);
  const offline = useOffline();
  const { icon, tone, title, text }: Wording = isUnknown
    ? { icon: helpOutline, tone: 'warning', title: t.unknown, text: t.unknownHow }
    : wordingOf(outcome, isWaiting, t);
  const amount = outcome && (outcome.state === 'paid' ? format.change : format.amount)(outcome.amount_cents);

  return (
    <Page
      title={shared.topUp}
      back="/home"
      offline={offline}
      footer={<NextSteps outcome={outcome} isOffline={Boolean(offline)} />}
    >
      <div className="top-up-outcome" role="status" data-state={outcome?.state}>
        <Emblem icon={icon} tone={tone} />
        <h2>{title}</h2>
        {!isUnknown && <p className="figure">{amount ?? <Skeleton width="3em" />}</p>}
        <p className="soft">{text}</p>
        {outcome?.balanceCents !== undefined && (
          <p className="tile top-up-new-balance">
            {shared.newBalance} <strong className="figures">{format.amount(outcome.balanceCents)}</strong>
          </p>
        )}
      </div>
    </Page>
  );
}

function NextSteps({ outcome, isOffline }: { outcome: Outcome | undefined; isOffline: boolean }): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const checkout = useCheckout();
  const isPaid = outcome?.state === 'paid';
  const requestId = isUnpaid(outcome) && outcome?.request_id;
  return (
    <>
      {outcome && requestId && (
        <Button
          busy={checkout.isStarting}
          disabled={isOffline}
          onClick={() => checkout.start(outcome.amount_cents, requestId)}
        >
          {t.continuePayment}
        </Button>
      )}
      {outcome && isFinal(outcome.state) && !isPaid && (
        <LinkButton to={`/top-up?cents=${outcome.amount_cents}`} direction="root" replace>
          {shared.tryAgain}
        </LinkButton>
      )}
      <LinkButton to="/home" direction="root" replace look={isPaid ? 'filled' : 'plain'}>
        {isPaid ? shared.done : t.toHome}
      </LinkButton>
    </>
  );
}
