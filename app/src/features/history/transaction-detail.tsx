import { searchOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import { useParams } from 'react-router-dom';
import { type FullTransaction, referenceOf } from '#contract';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { Emblem, EmptyState } from '../../ui/empty-state.tsx';
import { ErrorState } from '../../ui/error-state.tsx';
import { SkeletonList } from '../../ui/list.tsx';
import { Page } from '../../ui/page.tsx';
import { transactionIcon } from '../../ui/transaction-row.tsx';
import { messages } from './messages.ts';
import { Blocks, Facts } from './receipt.tsx';
import { receiptMessages } from './receipt-messages.ts';
import { type Printed, printTransaction } from './receipt-words.ts';
import { ShareReceipt } from './share-receipt.tsx';
import { useTransaction } from './use-transaction.ts';
import './transaction-detail.css';

interface DetailsProps {
  transaction: FullTransaction;
  printed: Printed;
  isLoading: boolean;
}

function Details({ transaction, printed, isLoading }: DetailsProps): ReactElement {
  const t = { ...useMessages(messages), ...useMessages(receiptMessages) };
  const { id, kind, state, standing, amount_cents, charge_id, chargeback, receipt } = transaction;
  const lacksReceipt = kind === 'charge' && standing === 'booked' && !receipt;
  return (
    <>
      <div className="transaction-head">
        {(kind !== 'charge' || standing !== 'booked') && <Emblem {...transactionIcon(transaction)} />}
        <h2>{printed.title}</h2>
        <p className="figure transaction-amount" data-standing={standing} data-incoming={amount_cents > 0}>
          {printed.figure}
        </p>
        {printed.explanation && <p className="soft">{printed.explanation}</p>}
      </div>
      <Blocks blocks={printed.blocks} />
      {!(lacksReceipt && isLoading) && <Facts facts={printed.facts} />}
      {lacksReceipt && (isLoading ? <SkeletonList rows={5} /> : <p className="transaction-note">{t.notOnDevice}</p>)}
      {standing === 'waiting' && <Button to={`/top-up/${id}`}>{t.openTopUp}</Button>}
      {state === 'issued' && <Button to={`/rewards/${id}`}>{t.openVoucher}</Button>}
      {charge_id && (
        <Button fill="outline" to={`/history/${charge_id}`}>
          {t.openPayment}
        </Button>
      )}
      {chargeback && (
        <Button fill="outline" to={`/history/${chargeback.top_up_id}`}>
          {t.openTopUp}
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
  const customer = useCustomer().data;
  const reader = {
    language: useLanguage(),
    format: useFormat(),
    keepsReceipts: customer?.keeps_receipts ?? true,
    owedCents: customer?.shortfall_cents ?? 0,
  };
  const printed = data && printTransaction(data, reader);
  return (
    <Page
      title={data?.kind === 'charge' && data.standing === 'booked' ? t.receipt : t.transaction}
      back="/history"
      offline={useOffline()}
      footer={printed && data.receipt && <ShareReceipt printed={printed} reference={referenceOf(data.source_id)} />}
    >
      {printed && <Details transaction={data} printed={printed} isLoading={isFetching} />}
      {data === null && (
        <EmptyState icon={searchOutline} title={t.notFound}>
          {t.notFoundHint}
        </EmptyState>
      )}
      {data === undefined && (error ? <ErrorState error={error} onRetry={refetch} /> : <SkeletonList rows={4} />)}
    </Page>
  );
}
