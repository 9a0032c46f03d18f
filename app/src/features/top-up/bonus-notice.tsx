import { alertCircleOutline, sparklesOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Notice } from '../../ui/notice.tsx';
import type { Bonus } from './amount-rules.ts';
import { messages } from './messages.ts';
import type { Amount } from './use-amount.ts';

/** The bonus that comes with the chosen amount, or else the one that is nearest. */
export function BonusNotice({ amount, bonuses }: { amount: Amount; bonuses: Bonus[] }): ReactElement {
  const t = useMessages(messages);
  const format = useFormat();
  const bonusCents = amount.bonus?.bonus_cents ?? 0;
  const reached = amount.cents ? amount.bonus : undefined;
  const shown = reached ?? bonuses.toSorted((one, other) => one.from_cents - other.from_cents)[0];
  const titleOf = ({ bonus_cents, from_cents }: Bonus): string =>
    reached
      ? t.bonusComes(format.roundAmount(bonus_cents))
      : t.bonusFrom(format.roundAmount(bonus_cents), format.roundAmount(from_cents));
  return (
    <>
      {bonusCents !== amount.agreedBonusCents && (
        <Notice icon={alertCircleOutline} tone="warning" role="alert">
          {t.bonusChanged(format.amount(amount.agreedBonusCents), format.amount(bonusCents))}
        </Notice>
      )}
      {shown && (
        <Notice icon={sparklesOutline} tone={reached ? 'good' : 'accent'} title={titleOf(shown)}>
          {t.bonusTimes(shown.per_customer)}
        </Notice>
      )}
    </>
  );
}
