import { searchOutline } from 'ionicons/icons';
import type { ReactElement, ReactNode } from 'react';
import { useParams } from 'react-router-dom';
import { type FullTransaction, referenceOf, type Transaction } from '#contract';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { describeMethod } from '../../i18n/payment-methods.ts';
import { transactionLabels } from '../../i18n/transaction-labels.ts';
import { describeTransaction, inLanguage } from '../../i18n/transaction-words.ts';
import { Button } from '../../ui/button.tsx';
import { Emblem, EmptyState } from '../../ui/empty-state.tsx';
import { ErrorState } from '../../ui/error-state.tsx';
import { SkeletonList } from '../../ui/list.tsx';
import { Page } from '../../ui/page.tsx';
import { mainFigure, transactionIcon } from '../../ui/transaction-row.tsx';
import { explanations, messages } from './messages.ts';
import { ReceiptTiles, ReturnedLines } from './receipt.tsx';
import { receiptMessages } from './receipt-messages.ts';
import { ShareReceipt } from './share-receipt.tsx';
import { useTransaction } from './use-transaction.ts';
import './transaction-detail.css';

function explanationOf({ kind, state, standing, amount_cents }: Transaction): keyof typeof explanations | undefined {
  if (standing !== 'booked') return standing;
  if (kind === 'reversal' || state === 'reversed') return 'reversed';
  if (kind === 'chargeback' && amount_cents < 0) return kind;
  return kind === 'correction' || kind === 'return' || kind === 'import' ? kind : undefined;
}

function Facts({ transaction }: { transaction: Transaction }): ReactElement {
  const t = useMessages(transactionLabels);
  const language = useLanguage();
  const format = useFormat();
  const { kind, state, created_at, points, title, title_en, receipt_ref, source_id } = transaction;
  const { status, promotion } = describeTransaction(transaction, language);
  const extraPoints = transaction.promotion?.extra_points;
  const facts: [label: string, value: ReactNode][] = [
    [t.status, status],
    [t.date, `${format.date(created_at)}, ${format.time(created_at)}`],
    [t.reward, kind === 'bonus_credit' && title && inLanguage(language, title, title_en)],
    kind === 'charge' && state !== 'declined'
      ? [t.pointsEarned, format.points(points)]
      : [t.points, points !== 0 && format.pointsChange(points)],
    [t.promotion, extraPoints ? `${promotion}: ${format.pointsChange(extraPoints)}` : promotion],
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

function Details({ transaction, isLoading }: { transaction: FullTransaction; isLoading: boolean }): ReactElement {
  const t = { ...useMessages(messages), ...useMessages(receiptMessages) };
  const explain = useMessages(explanations);
  const format = useFormat();
  const { id, kind, state, standing, amount_cents, charge_id, receipt, returned_lines } = transaction;
  const explanation = explanationOf(transaction);
  const lacksReceipt = kind === 'charge' && standing === 'booked' && !receipt;
  return (
    <>
      <div className="transaction-head">
        {(kind !== 'charge' || standing !== 'booked') && <Emblem {...transactionIcon(transaction)} />}
        <h2>{describeTransaction(transaction, useLanguage()).title}</h2>
        <p className="figure transaction-amount" data-standing={standing} data-incoming={amount_cents > 0}>
          {mainFigure(transaction, format)}
        </p>
        {explanation && <p className="soft">{explain[explanation]}</p>}
      </div>
      {receipt && <ReceiptTiles charge={transaction} receipt={receipt} />}
      {returned_lines && <ReturnedLines lines={returned_lines} />}
      {!(lacksReceipt && isLoading) && <Facts transaction={transaction} />}
      {lacksReceipt && (isLoading ? <SkeletonList rows={5} /> : <p className="transaction-note">{t.notOnDevice}</p>)}
      {standing === 'waiting' && <Button to={`/top-up/${id}`}>{t.openTopUp}</Button>}
      {state === 'issued' && <Button to={`/rewards/${id}`}>{t.openVoucher}</Button>}
      {charge_id && (
        <Button fill="outline" to={`/history/${charge_id}`}>
          {t.openPayment}
        </Button>
      )}
      <p className="transaction-note">{t.askDesk}</p>
    </>
  );
}

export function TransactionDetail(): ReactElement {
  const t = { ...useMessages(messages), ...useMessages(receiptMessages) };
  useSettings(); // Dates go by its time zone.
  const { data, error, isFetching, refetch } = useTransaction(useParams().id ?? '');
  return (
    <Page
      title={data?.kind === 'charge' && data.standing === 'booked' ? t.receipt : t.transaction}
      back="/history"
      offline={useOffline()}
      footer={data?.receipt && <ShareReceipt charge={data} receipt={data.receipt} />}
    >
      {data && <Details transaction={data} isLoading={isFetching} />}
      {data === null && (
        <EmptyState icon={searchOutline} title={t.notFound}>
          {t.notFoundHint}
        </EmptyState>
      )}
      {data === undefined && (error ? <ErrorState error={error} onRetry={refetch} /> : <SkeletonList rows={4} />)}
    </Page>
  );
}
