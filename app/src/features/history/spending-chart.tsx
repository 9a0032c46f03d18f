import type { ReactElement } from 'react';
import type { MonthlySpending } from '../../backend/state/history.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { messages } from './messages.ts';
import { middleOf } from './months.ts';

/** Six months as columns of tiles, once there is spending. A screen reader gets a list, with the exact amounts. */
export function SpendingChart({ months }: { months: MonthlySpending[] }): ReactElement | undefined {
  const t = useMessages(messages);
  const format = useFormat();
  const latest = months.at(-1);
  const mostCents = Math.max(...months.map(({ spent_cents }) => spent_cents));
  if (!latest || mostCents === 0) return undefined;

  // A chart that was stored before the month turned ends with last month.
  const latestName = format.month(middleOf(latest.month));
  const caption = latestName === format.month(Date.now()) ? t.spentThisMonth : t.spentIn(latestName);
  return (
    <div className="spending tile">
      <p className="spending-total">
        <span className="soft small">{caption}</span>{' '}
        <strong className="figures">{format.amount(latest.spent_cents)}</strong>
      </p>
      <ol className="spending-months" aria-label={t.spentPerMonth}>
        {months.map(({ month, spent_cents }) => (
          <li key={month}>
            <span className="for-screen-readers">
              {format.month(middleOf(month))}: {format.amount(spent_cents)}
            </span>
            <span className="figures" aria-hidden="true">
              {spent_cents > 0 && format.roundAmount(Math.round(spent_cents / 100) * 100)}
            </span>
            <span className="spending-bar" style={{ height: `calc(var(--tallest) * ${spent_cents / mostCents})` }} />
            <span aria-hidden="true">{format.shortMonth(middleOf(month))}</span>
          </li>
        ))}
      </ol>
    </div>
  );
}
