import { type ReactElement, startTransition, useEffect, useEffectEvent, useMemo, useRef, useState } from 'react';
import { Virtuoso } from 'react-virtuoso';
import type { Transaction } from '#contract';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { List } from '../../ui/list.tsx';
import { TransactionRow } from '../../ui/transaction-row.tsx';
import { messages } from './messages.ts';
import { groupByMonth, type Run, remembering, splitAtFold } from './months.ts';
import type { OlderRows } from './use-history.ts';

/** Drawn beyond the screen's edges, far enough that a flick does not outrun it. */
const DRAWN_AHEAD_PX = 1200;

function drawRun({ month, startsMonth, endsMonth, rows }: Run<Transaction>): ReactElement {
  return (
    <div key={rows[0].id} className="history-run" data-starts={startsMonth} data-ends={endsMonth}>
      {startsMonth && <h2>{month}</h2>}
      <List>
        {rows.map((row) => (
          <TransactionRow key={row.id} transaction={row} />
        ))}
      </List>
    </div>
  );
}

/** The next page comes by itself. After a failure, the button asks for it. */
function ListEnd({ older, isNear }: { older: OlderRows; isNear: boolean }): ReactElement {
  const t = useMessages(messages);
  const isOnline = useOnline();
  const load = useEffectEvent(older.load);
  useEffect(() => {
    if (isNear && isOnline) load();
  }, [isNear, isOnline]);

  if (!isOnline) return <p className="history-end soft small">{t.olderOffline}</p>;
  return (
    <div className="history-end">
      {older.hasFailed && !older.isLoading && (
        <p className="soft small" role="alert">
          {t.olderFailed}
        </p>
      )}
      <Button fill="clear" busy={older.isLoading} onClick={older.load}>
        {t.older}
      </Button>
    </div>
  );
}

interface TransactionListProps {
  transactions: Transaction[];
  older: OlderRows | undefined;
}

/**
 * By month. The first rows come with the screen, because the long list is slow to start. Of the rest only what is near
 * the screen is in the page, so it holds as much at row 10,000 as at row 100.
 */
export function TransactionList({ transactions, older }: TransactionListProps): ReactElement {
  const { month } = useFormat();
  const monthOf = useMemo(() => remembering(month), [month]);
  const [first, runs] = useMemo(() => splitAtFold(groupByMonth(transactions, monthOf)), [transactions, monthOf]);
  const [lastDrawn, setLastDrawn] = useState(-1);

  const frame = useRef<HTMLDivElement>(null);
  const [scroller, setScroller] = useState<HTMLElement>();
  useEffect(
    () =>
      void frame.current
        ?.closest('ion-content')
        ?.getScrollElement()
        .then((element) => startTransition(() => setScroller(element))),
    [],
  );

  return (
    <div ref={frame} className="history-months">
      {first.map(drawRun)}
      {scroller && runs.length > 0 && (
        <Virtuoso
          customScrollParent={scroller}
          data={runs}
          initialItemCount={1}
          increaseViewportBy={DRAWN_AHEAD_PX}
          computeItemKey={(_, { rows }) => rows[0].id}
          itemContent={(_, run) => drawRun(run)}
          rangeChanged={({ endIndex }) => setLastDrawn(endIndex)}
        />
      )}
      {/* A new end for each page, so that one that is still near asks again. */}
      {older && <ListEnd key={transactions.length} older={older} isNear={lastDrawn >= runs.length - 1} />}
    </div>
  );
}
