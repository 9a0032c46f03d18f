import { useQuery } from '@tanstack/react-query';
import { calendarOutline, receiptOutline, searchOutline } from 'ionicons/icons';
import { type ReactElement, useEffect, useEffectEvent, useRef, useState } from 'react';
import { useOffline } from '../../backend/sending/use-connection.ts';
import { refreshAll, refreshStale } from '../../backend/state/cache.ts';
import { useCustomer } from '../../backend/state/customer.ts';
import { spendingQuery, transactionsQuery } from '../../backend/state/history.ts';
import { useSettings } from '../../backend/state/settings.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { EmptyState } from '../../ui/empty-state.tsx';
import { Notice } from '../../ui/notice.tsx';
import { Page } from '../../ui/page.tsx';
import { seeAllTaps } from '../../ui/see-all.ts';
import { HistoryBar } from './history-bar.tsx';
import { emptyHints, messages } from './messages.ts';
import { middleOf } from './months.ts';
import { receiptMessages } from './receipt-messages.ts';
import { SpendingChart } from './spending-chart.tsx';
import { TransactionList } from './transaction-list.tsx';
import type { HistoryView } from './use-history.ts';
import './history.css';

const TODAY: HistoryView = { filter: 'all' };

function Nothing({ view: { filter, month, words } }: { view: HistoryView }): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages), ...useMessages(receiptMessages) };
  const hints = useMessages(emptyHints);
  const keepsReceipts = useCustomer().data?.keeps_receipts ?? true;
  if (words !== undefined) {
    const hint = words ? t.nothingFoundHint : t.searchHint;
    return (
      <EmptyState icon={searchOutline} title={words ? t.nothingFound : t.searchTitle}>
        {keepsReceipts ? hint : t.receiptsAreOff}
      </EmptyState>
    );
  }
  return (
    <EmptyState icon={receiptOutline} title={month ? t.nothingThen : t.noTransactions}>
      {month ? t.nothingThenHint : hints[filter]}
    </EmptyState>
  );
}

function ChosenMonth({ month, onLeave }: { month: string; onLeave(): void }): ReactElement {
  const t = useMessages(messages);
  const leave = (
    <Button fill="clear" size="small" onClick={onLeave}>
      {t.backToToday}
    </Button>
  );
  return (
    <Notice icon={calendarOutline} role="status" action={leave}>
      {t.upTo(useFormat().month(middleOf(month)))}
    </Notice>
  );
}

export function History(): ReactElement {
  const t = { ...useMessages(sharedMessages), ...useMessages(messages) };
  useSettings(); // Dates go by its time zone.
  const [view, setView] = useState<HistoryView>(TODAY);
  const read = useQuery(transactionsQuery);
  const spending = useQuery(spendingQuery).data;

  // Each choice starts a list of its own, at the top.
  const [visit, setVisit] = useState(0);
  const top = useRef<HTMLDivElement>(null);
  function show(next: HistoryView): void {
    setView(next);
    setVisit(visit + 1);
    void top.current?.closest('ion-content')?.scrollToTop();
  }

  const showToday = useEffectEvent(() => show(TODAY));
  useEffect(() => seeAllTaps.subscribe(() => showToday()), []);

  const nothing = <Nothing view={view} />;
  return (
    <Page
      title={t.history}
      header={<HistoryBar view={view} onChange={show} />}
      tab
      offline={useOffline(read)}
      onRefresh={refreshAll}
      onEnter={refreshStale}
    >
      <div ref={top} hidden />
      {view.month && <ChosenMonth month={view.month} onLeave={() => show({ filter: view.filter })} />}
      {spending && !view.month && view.words === undefined && <SpendingChart months={spending} />}
      {view.words === '' ? nothing : <TransactionList key={visit} view={view} empty={nothing} />}
    </Page>
  );
}
