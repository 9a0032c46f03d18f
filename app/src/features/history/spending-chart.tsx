import type { CSSProperties, ReactElement } from 'react';
import type { MonthlySpending } from '../../backend/state/history.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { otherPaymentMessages } from '../../i18n/other-payment-messages.ts';
import { messages } from './messages.ts';
import { middleOf } from './months.ts';

const totalOf = ({ spent_cents, other_cents = 0 }: MonthlySpending): number => spent_cents + other_cents;

/** Six months as columns of tiles, once there is spending. A screen reader gets a list, with the exact amounts. */
export function SpendingChart({ months }: { months: MonthlySpending[] }): ReactElement | undefined {
  const t = { ...useMessages(messages), ...useMessages(otherPaymentMessages) };
  const format = useFormat();
  const latest = months.at(-1);
  const mostCents = Math.max(...months.map(totalOf));
  if (!latest || mostCents === 0) return undefined;

  const otherPart = ({ other_cents }: MonthlySpending): string =>
    other_cents ? ` ${t.ofWhich(format.amount(other_cents))}` : '';
  const barOf = (spending: MonthlySpending): CSSProperties => ({
    height: `calc(var(--tallest) * ${totalOf(spending) / mostCents})`,
    backgroundSize: `100% calc(var(--tallest) * ${spending.spent_cents / mostCents} + ${spending.other_cents ? 0 : 2}px)`,
  });

  // A chart that was stored before the month turned ends with last month.
  const latestName = format.month(middleOf(latest.month));
  const caption = latestName === format.month(Date.now()) ? t.spentThisMonth : t.spentIn(latestName);
  return (
    <div className="spending tile">
      <p className="spending-total">
        <span className="soft small">{caption}</span>{' '}
        <strong className="figures">{format.amount(totalOf(latest))}</strong>
        {otherPart(latest) && <span className="soft small spending-other">{otherPart(latest)}</span>}
      </p>
      <ol className="spending-months" aria-label={t.spentPerMonth}>
        {months.map((spending) => (
          <li key={spending.month}>
            <span className="for-screen-readers">
              {format.month(middleOf(spending.month))}: {format.amount(totalOf(spending))}
              {otherPart(spending)}
            </span>
            <span className="figures" aria-hidden="true">
              {totalOf(spending) > 0 && format.roundAmount(Math.round(totalOf(spending) / 100) * 100)}
            </span>
            <span className="spending-bar" style={barOf(spending)} />
            <span aria-hidden="true">{format.shortMonth(middleOf(spending.month))}</span>
          </li>
        ))}
      </ol>
    </div>
  );
}
