import { alertCircleOutline, sparklesOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Notice } from '../../ui/notice.tsx';
import { InSight } from './in-sight.tsx';
import { messages } from './messages.ts';
import type { Form } from './visit.ts';

/** The bonus that comes with the chosen amount and on what condition, or else the one that is nearest. */
function Terms({ form: { cents = 0, bonus, rival, limits } }: { form: Form }): ReactElement | undefined {
  const t = useMessages(messages);
  const { roundAmount } = useFormat();
  const higher = limits.bonuses.filter(({ from_cents }) => from_cents > cents);
  const shown = bonus ?? higher.toSorted((one, other) => one.from_cents - other.from_cents)[0];
  if (!shown) return undefined;

  const amount = roundAmount(shown.bonus_cents);
  const promise = bonus ? t.bonusComes(amount) : t.bonusFrom(amount, roundAmount(shown.from_cents));
  const title = rival ? t.bonusShared(amount, roundAmount(rival.amount_cents)) : promise;
  const terms = (
    <Notice icon={sparklesOutline} tone={bonus && !rival ? 'good' : 'accent'} title={title}>
      {t.bonusTimes(shown.per_customer)} {rival && t.firstPaid}
    </Notice>
  );
  return rival ? <InSight>{terms}</InSight> : terms;
}

export function BonusNotice({ form }: { form: Form }): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const bonusCents = form.bonus?.bonus_cents ?? 0;
  return (
    <>
      {bonusCents !== form.agreedBonusCents && (
        <InSight>
          <Notice icon={alertCircleOutline} tone="warning" role="alert">
            {t.bonusChanged(format.amount(form.agreedBonusCents), format.amount(bonusCents))}
          </Notice>
        </InSight>
      )}
      {form.missedBonus && (
        <InSight>
          <Notice
            icon={alertCircleOutline}
            tone="warning"
            title={t.bonusMissed(format.roundAmount(form.missedBonus.bonus_cents))}
            role="status"
          >
            {t.bonusMissedWhy}
          </Notice>
        </InSight>
      )}
      <Terms form={form} />
    </>
  );
}
