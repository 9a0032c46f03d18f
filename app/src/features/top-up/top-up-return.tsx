import { type ReactElement, useEffect } from 'react';
import { useLocation, useParams } from 'react-router-dom';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { useSession } from '../../backend/session/use-session.ts';
import { useBlock } from '../../backend/state/block.ts';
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

function PaidFigures({ topUp, isNew }: { topUp: TopUp; isNew: boolean }): ReactElement {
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
          {isNew ? t.newBalance : t.balance} <strong className="figures">{format.amount(topUp.balance_cents)}</strong>
        </p>
      </div>
      {topUp.booked_bonus_cents < topUp.bonus_cents && <p className="soft">{t.bonusUsed}</p>}
    </>
  );
}

interface ShowsCode {
  /** Opens Pay over whatever is on screen. */
  onShowCode(): void;
}

/** Back to the form, with this top-up's amount and the method that was chosen for it, here or at Mollie. */
function formAddress(topUp: TopUp | undefined): string {
  const method = encodeURIComponent(topUp?.method ?? topUp?.chosen_method ?? '');
  return `/top-up?cents=${topUp?.amount_cents}&method=${method}`;
}

function NextSteps({ standing: { offer }, topUp, check, onShowCode }: Followed & ShowsCode): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(nextStepMessages) };
  const goTo = useGoTo();
  const toForm = { to: formAddress(topUp), direction: 'root', replace: true } as const;
  const toHome = { to: '/home', direction: 'root', replace: true } as const;
  const checkout = useCheckout(offer === 'continue' && topUp ? { continues: topUp.id } : undefined);
  const showCode = (): void => {
    goTo(toHome);
    onShowCode();
  };
  return (
    <>
      {offer === 'code' && <Button onClick={showCode}>{t.showCode}</Button>}
      {offer === 'continue' && (
        <Button busy={checkout.isBusy} onClick={checkout.pay}>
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
      <Button {...toHome} fill={offer === 'code' ? 'outline' : 'clear'}>
        {topUp?.state === 'paid' ? t.done : t.toHome}
      </Button>
    </>
  );
}

function Result({ id, onShowCode }: { id: string } & ShowsCode): ReactElement {
  const block = useBlock();
  const words = useMessages(standingMessages);
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const isWatched = useLocation().pathname === `/top-up/${id}`;
  const followed = useStanding(id, { isWatched });
  const { name, standing, topUp } = followed;
  const isSuccess = standing.title === 'paid';
  const amount = topUp && (isSuccess ? format.change : format.amount)(topUp.taken_back_cents || topUp.amount_cents);

  // Ionic keeps this screen mounted, and an end that nobody saw must still be told.
  const seenState = isWatched ? topUp?.state : undefined;
  useEffect(() => {
    if (!isFinal(seenState)) return;
    haptic(seenState === 'paid' ? 'success' : 'error');
    void forgetTopUp(id);
  }, [id, seenState]);

  return (
    <Page
      title={shared.topUp}
      back="/home"
      offline={useOffline()}
      footer={<NextSteps {...followed} onShowCode={onShowCode} />}
    >
      <div className="top-up-outcome" role="status" data-success={isSuccess} data-offer={standing.offer}>
        <Emblem icon={standing.icon} tone={standing.tone} />
        <h2>{words[standing.title]}</h2>
        {(amount || name === 'checking') && <p className="figure">{amount ?? <Skeleton width="3em" />}</p>}
        <p className="soft">{words[standing.text]}</p>
        {topUp && isSuccess && <PaidFigures topUp={topUp} isNew={name !== 'paidAndSpent'} />}
      </div>
      {standing.offer === 'desk' && <BlockedNotice block={block} />}
    </Page>
  );
}

export function TopUpReturn({ onShowCode }: ShowsCode): ReactElement {
  const { id = '' } = useParams();
  return useSession().userId ? <Result id={id} onShowCode={onShowCode} /> : <ResultElsewhere id={id} />;
}
