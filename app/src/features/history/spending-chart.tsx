import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { spendingQuery } from '../../backend/state/history.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Skeleton } from '../../ui/skeleton.tsx';
import { messages } from './messages.ts';

/** The 15th is in the same month in every time zone. */
const middleOf = (month: string): string => `${month.slice(0, 7)}-15`;

/** Six months as columns of tiles. A screen reader gets them as a list, with the exact amounts. */
export function SpendingChart(): ReactElement | undefined {
  const t = useMessages(messages);
  const format = useFormat();
  const { data: months, isError } = useQuery(spendingQuery);
  if (isError && !months) return undefined;

  const latest = months?.at(-1);
  const mostCents = Math.max(1, ...(months ?? []).map(({ spent_cents }) => spent_cents));
  return (
    <div className="spending tile">
      <p className="spending-total">
        <span className="soft small">{t.spentThisMonth}</span>{' '}
        <strong className="figures">{latest ? format.amount(latest.spent_cents) : <Skeleton width="4em" />}</strong>
      </p>
      <ol className="spending-months" aria-label={t.spentPerMonth}>
        {months?.map(({ month, spent_cents }) => (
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
