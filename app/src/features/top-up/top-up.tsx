import { informationCircleOutline, lockClosed } from 'ionicons/icons';
import { type ReactElement, type SyntheticEvent, useState } from 'react';
import { useLocation } from 'react-router-dom';
import { nameOfMethod } from '#contract';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { useBlock } from '../../backend/state/block.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { brand } from '../../brand.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { BlockedNotice } from '../../ui/blocked-notice.tsx';
import { Button } from '../../ui/button.tsx';
import { Choice } from '../../ui/choice.tsx';
import { ErrorState } from '../../ui/error-state.tsx';
import { Icon } from '../../ui/icon.tsx';
import { SkeletonList } from '../../ui/list.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Page } from '../../ui/page.tsx';
import { AmountPicker } from './amount-picker.tsx';
import { BalanceTile } from './balance-tile.tsx';
import { BonusNotice } from './bonus-notice.tsx';
import { messages } from './messages.ts';
import { TopUpNotice } from './top-up-notice.tsx';
import { useCheckout } from './use-checkout.ts';
import { useOffer } from './use-offer.ts';
import { choose, follow, formOf, type Offer, startVisit, toldPaid, type Visit, type Way } from './visit.ts';
import './top-up.css';

function MethodChoice(props: { method: string; way: Way; isLocked: boolean; onChange(way: Way): void }): ReactElement {
  const t = useMessages(messages);
  const options = { direct: nameOfMethod(props.method, useLanguage()), other: t.otherMethod };
  return (
    <div inert={props.isLocked}>
      <p className="field-label" aria-hidden="true">
        {t.payWith}
      </p>
      <Choice label={t.payWith} options={options} value={props.way} onChange={props.onChange} />
    </div>
  );
}

/** Ionic may show a screen again that it kept mounted. Each visit starts from its own suggestion. */
function useVisit(offer: Offer | undefined): [Visit | undefined, (visit: Visit) => void] {
  const { pathname, search, key } = useLocation();
  const [kept, setKept] = useState<{ key: string; visit: Visit }>();
  const setVisit = (visit: Visit): void => setKept(kept && { ...kept, visit });
  if (!offer || pathname !== '/top-up') return [kept?.visit, setVisit];

  const visit = kept?.key === key ? follow(kept.visit, offer) : startVisit(search, offer);
  if (visit !== kept?.visit) setKept({ key, visit });
  return [visit, setVisit];
}

export function TopUp(): ReactElement {
  const block = useBlock();
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const { offer: latest, error, dataUpdatedAt } = useOffer();
  const offline = useOffline({ dataUpdatedAt });
  // While Pay is busy the form stands still: it shows what was sent, and its own top-up is not news to it.
  const [sentOffer, setSentOffer] = useState<Offer>();
  const offer = sentOffer ?? latest;
  const [visit, setVisit] = useVisit(offer);
  const form = visit && offer && formOf(visit, offer);
  const order = offline || offer?.isBlocked ? undefined : form?.order;
  const checkout = useCheckout(order, {
    onBusy: (isBusy) => setSentOffer(isBusy ? offer : undefined),
    onOfferChanged: () => visit && setVisit({ ...visit, agreedBonusCents: undefined }),
  });
  const change = (next: Visit): void => void (checkout.isBusy || setVisit(next));

  const pay = (event: SyntheticEvent): void => {
    event.preventDefault();
    void checkout.pay();
  };
  const footer = offer && !offer.isBlocked && (
    <>
      <Button disabled={!order} busy={checkout.isBusy} onClick={pay}>
        {form?.cents ? t.payAmount(format.amount(form.cents)) : shared.pay}
      </Button>
      <p className="top-up-assurance soft">
        <Icon icon={lockClosed} />
        {offline ? t.needsConnection : t.throughMollie}
      </p>
    </>
  );

  return (
    <Page title={shared.topUp} back="/home" offline={offline} onEnter={refreshStale} footer={footer}>
      {!offer && (error ? <ErrorState error={error} onRetry={refreshAll} /> : <SkeletonList rows={3} />)}
      {offer?.isBlocked && <BlockedNotice block={block} />}
      {form && !offer.isBlocked && (
        <form className="top-up-form" onSubmit={pay} noValidate>
          <BalanceTile limits={form.limits} addedCents={form.addedCents} />
          {visit.earlier && (
            <TopUpNotice key={visit.earlier.id} topUp={visit.earlier} onPaid={() => setVisit(toldPaid(visit))} />
          )}
          <AmountPicker form={form} isLocked={checkout.isBusy} choose={(choice) => change(choose(visit, choice))} />
          <BonusNotice form={form} />
          {visit.method && (
            <MethodChoice
              method={visit.method}
              way={visit.way}
              isLocked={checkout.isBusy}
              onChange={(way) => change({ ...visit, way })}
            />
          )}
          <Notice icon={informationCircleOutline} title={t.noRefunds}>
            {t.onlyHere(brand.name)}
          </Notice>
        </form>
      )}
    </Page>
  );
}
