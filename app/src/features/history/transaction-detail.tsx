import { searchOutline } from 'ionicons/icons';
import type { ReactElement, ReactNode } from 'react';
import { useParams } from 'react-router-dom';
import { referenceOf } from '#contract';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { useTransaction } from '../../backend/state/history.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { describeMethod } from '../../i18n/payment-methods.ts';
import { transactionLabels } from '../../i18n/transaction-labels.ts';
import { describeTransaction, inLanguage, type Standing, type Transaction } from '../../i18n/transaction-words.ts';
import { Emblem, EmptyState, ErrorState } from '../../ui/empty-state.tsx';
import { LinkButton } from '../../ui/link.tsx';
import { Page } from '../../ui/page.tsx';
import { SkeletonList } from '../../ui/skeleton.tsx';
import { transactionIcon } from '../../ui/transaction-row.tsx';
import { explanations, messages } from './messages.ts';
import './history.css';

function explanationOf(
  { kind, state, amount_cents }: Transaction,
  standing: Standing,
): keyof typeof explanations | undefined {
  if (standing !== 'booked') return standing;
  if (kind === 'reversal' || state === 'reversed') return 'reversed';
  if (kind === 'chargeback' && amount_cents < 0) return kind;
  return kind === 'correction' ? kind : undefined;
}

function Facts({ transaction, status }: { transaction: Transaction; status: string }): ReactElement {
  const t = useMessages(transactionLabels);
  const language = useLanguage();
  const format = useFormat();
  const { kind, state, created_at, points, title, title_en, receipt_ref, source_id } = transaction;
  const facts: [label: string, value: ReactNode][] = [
    [t.status, status],
    [t.date, `${format.date(created_at)}, ${format.time(created_at)}`],
    [t.reward, kind === 'bonus_credit' && title && inLanguage(language, title, title_en)],
    kind === 'charge' && state !== 'declined'
      ? [t.pointsEarned, format.points(points)]
      : [t.points, points !== 0 && format.pointsChange(points)],
    [t.method, describeMethod(transaction, language)],
    [t.receipt, receipt_ref],
    [t.reference, referenceOf(source_id)],
  ];
  return (
    <dl className="list transaction-facts">
      {facts
        .filter(([, value]) => value)
        .map(([label, value]) => (
          <div key={label}>
            <dt className="soft">{label}</dt>
            <dd>{value}</dd>
          </div>
        ))}
    </dl>
  );
}

function Receipt({ transaction }: { transaction: Transaction }): ReactElement {
  const t = { ...useMessages(explanations), ...useMessages(messages) };
  const format = useFormat();
  const { id, kind, state, amount_cents: cents, points } = transaction;
  const { title, status, standing } = describeTransaction(transaction, useLanguage());
  const explanation = explanationOf(transaction, standing);
  return (
    <>
      <div className="transaction-head">
        <Emblem {...transactionIcon(transaction, standing)} />
        <h2>{title}</h2>
        <p className="figure transaction-amount" data-standing={standing} data-incoming={cents > 0}>
          {kind === 'voucher' ? format.pointsChange(points) : format.change(cents)}
        </p>
        {explanation && <p className="soft">{t[explanation]}</p>}
      </div>
      <Facts transaction={transaction} status={status} />
      {standing === 'waiting' && <LinkButton to={`/top-up/${id}`}>{t.openTopUp}</LinkButton>}
      {state === 'issued' && <LinkButton to={`/rewards/${id}`}>{t.openVoucher}</LinkButton>}
      <p className="history-end soft small">{t.askDesk}</p>
    </>
  );
}

export function TransactionDetail(): ReactElement {
  const t = useMessages(messages);
  useSettings(); // Dates go by its time zone.
  const { data, error, refetch } = useTransaction(useParams().id ?? '');
  return (
    <Page title={t.transaction} back="/history" offline={useOffline()}>
      {data && <Receipt transaction={data} />}
      {data === null && (
        <EmptyState icon={searchOutline} title={t.notFound}>
          {t.notFoundHint}
        </EmptyState>
      )}
      {data === undefined && (error ? <ErrorState error={error} onRetry={refetch} /> : <SkeletonList rows={4} />)}
    </Page>
  );
}
