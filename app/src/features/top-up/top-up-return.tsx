import { type ReactElement, useEffect } from 'react';
import { useLocation, useParams } from 'react-router-dom';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { useSession } from '../../backend/session/use-session.ts';
import { haptic } from '../../device/haptics.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { BlockedNotice } from '../../ui/blocked-notice.tsx';
import { Button } from '../../ui/button.tsx';
import { Emblem } from '../../ui/empty-state.tsx';
import { useGoTo } from '../../ui/link.tsx';
import { Page } from '../../ui/page.tsx';
import { Skeleton } from '../../ui/skeleton.tsx';
import { messages } from './messages.ts';
import { forgetTopUp } from './remembered-top-up.ts';
import { ResultElsewhere } from './result-elsewhere.tsx';
import { nextStepMessages, standingMessages } from './standing-messages.ts';
import { isFinal, type TopUp } from './top-ups.ts';
import { useCheckout } from './use-checkout.ts';
import { type Followed, useStanding } from './use-standing.ts';
import './top-up.css';

function PaidFigures({ topUp, balanceCents }: { topUp: TopUp; balanceCents: number }): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  const format = useFormat();
  return (
    <>
      <div className="tile stack top-up-figures">
        {topUp.booked_bonus_cents > 0 && (
          <p>
            {t.bonusCredit} <strong className="figures">{format.change(topUp.booked_bonus_cents)}</strong>
          </p>
        )}
        <p>
          {t.newBalance} <strong className="figures">{format.amount(balanceCents)}</strong>
        </p>
      </div>
      {topUp.booked_bonus_cents < topUp.bonus_cents && <p className="soft">{t.bonusUsed}</p>}
    </>
  );
}

function NextSteps({ standing: { offer }, topUp, check }: Followed): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(nextStepMessages) };
  const goTo = useGoTo();
  const toForm = { to: `/top-up?cents=${topUp?.amount_cents}`, direction: 'root', replace: true } as const;
  const checkout = useCheckout(() => goTo(toForm));
  const goOn = ({ amount_cents, bonus_cents, chosen_method }: TopUp): Promise<void> =>
    checkout.start({ amountCents: amount_cents, expectedBonusCents: bonus_cents, method: chosen_method });
  return (
    <>
      {offer === 'continue' && topUp && (
        <Button busy={checkout.isStarting} onClick={() => goOn(topUp)}>
          {t.continuePayment}
        </Button>
      )}
      {offer === 'continue' && topUp?.chosen_method && (
        <Button {...toForm} fill="outline">
          {t.otherwise}
        </Button>
      )}
      {offer === 'again' && <Button {...toForm}>{t.tryAgain}</Button>}
      {offer === 'check' && (
        <Button fill="outline" onClick={check}>
          {t.checkAgain}
        </Button>
      )}
      <Button to="/home" direction="root" replace fill={offer === 'done' ? 'solid' : 'clear'}>
        {offer === 'done' ? t.done : t.toHome}
      </Button>
    </>
  );
}

function Result({ id }: { id: string }): ReactElement {
  const words = useMessages(standingMessages);
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const isWatched = useLocation().pathname === `/top-up/${id}`;
  const followed = useStanding(id, { isWatched });
  const { name, standing, topUp } = followed;
  const amount = topUp && (name === 'paid' ? format.change : format.amount)(topUp.amount_cents);

  // Ionic keeps this screen mounted, and an end that nobody saw must still be told.
  const seenState = isWatched ? topUp?.state : undefined;
  useEffect(() => {
    if (!isFinal(seenState)) return;
    haptic(seenState === 'paid' ? 'success' : 'error');
    void forgetTopUp(id);
  }, [id, seenState]);

  return (
    <Page title={shared.topUp} back="/home" offline={useOffline()} footer={<NextSteps {...followed} />}>
      <div className="top-up-outcome" role="status" data-standing={name} data-offer={standing.offer}>
        <Emblem icon={standing.icon} tone={standing.tone} />
        <h2>{words[standing.title]}</h2>
        {(amount || name === 'checking') && <p className="figure">{amount ?? <Skeleton width="3em" />}</p>}
        <p className="soft">{words[standing.text]}</p>
        {topUp?.balanceCents !== undefined && <PaidFigures topUp={topUp} balanceCents={topUp.balanceCents} />}
      </div>
      {standing.offer === 'desk' && <BlockedNotice />}
    </Page>
  );
}

export function TopUpReturn(): ReactElement {
  const { id = '' } = useParams();
  return useSession().userId ? <Result id={id} /> : <ResultElsewhere id={id} />;
}
