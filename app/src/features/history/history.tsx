import { receiptOutline } from 'ionicons/icons';
import { type ReactElement, useState } from 'react';
import { useOffline, useOnline } from '../../backend/sending/use-connection.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import type { HistoryFilter } from '../../backend/state/history.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Choice } from '../../ui/choice.tsx';
import { EmptyState, ErrorState } from '../../ui/empty-state.tsx';
import { Page } from '../../ui/page.tsx';
import { SkeletonList } from '../../ui/skeleton.tsx';
import { ListEnd } from './list-end.tsx';
import { emptyHints, filterNames, messages } from './messages.ts';
import { MonthList } from './month-list.tsx';
import { SpendingChart } from './spending-chart.tsx';
import { useHistory } from './use-history.ts';
import './history.css';

export function History(): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  useSettings(); // Dates go by its time zone.
  const hints = useMessages(emptyHints);
  const [filter, setFilter] = useState<HistoryFilter>('all');
  const { read, transactions, older } = useHistory(filter, useOnline());
  const isEmpty = transactions?.length === 0 && !older;
  return (
    <Page title={t.history} tab offline={useOffline(read)} onRefresh={refreshAll} onEnter={refreshStale}>
      {!(isEmpty && filter === 'all') && <SpendingChart />}
      <Choice label={t.filter} options={useMessages(filterNames)} value={filter} onChange={setFilter} />
      {!transactions &&
        (read.error ? <ErrorState error={read.error} onRetry={refreshAll} /> : <SkeletonList rows={6} />)}
      {isEmpty && (
        <EmptyState icon={receiptOutline} title={t.noTransactions}>
          {hints[filter]}
        </EmptyState>
      )}
      {transactions && !isEmpty && <MonthList transactions={transactions} />}
      {/* A new end for each page, so that one that is still near asks again. */}
      {older && <ListEnd key={`${filter} ${transactions?.at(-1)?.id}`} older={older} />}
    </Page>
  );
}
