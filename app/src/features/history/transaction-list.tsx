import { cloudOfflineOutline } from 'ionicons/icons';
import { memo, type ReactElement, useMemo, useRef } from 'react';
import { useOnline } from '../../backend/sending/use-connection.ts';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { EmptyState } from '../../ui/empty-state.tsx';
import { ErrorState } from '../../ui/error-state.tsx';
import { List, SkeletonList } from '../../ui/list.tsx';
import { TransactionRow } from '../../ui/transaction-row.tsx';
import { useNearScreen, useScroller } from '../../ui/use-near-screen.ts';
import type { KnownRow } from './known-rows.ts';
import { messages } from './messages.ts';
import { groupByMonth, type Month } from './months.ts';
import { END, FIRST_ROWS, type History, type HistoryView, useHistory } from './use-history.ts';
import { useKeptPlace } from './use-kept-place.ts';
import './transaction-list.css';

/** About the height of a row that has not been drawn yet. */
const ROW_PX = 67;

const Row = memo(TransactionRow);

/** The next page comes by itself. After a failure, the button asks for it. */
function ListEnd({ history: { error, isLoading, retry } }: { history: History }): ReactElement {
  const t = useMessages(messages);
  if (!useOnline()) return <p className="history-end soft small">{t.olderOffline}</p>;
  return (
    <div className="history-end">
      {error && !isLoading && (
        <p className="soft small" role="alert">
          {t.olderFailed}
        </p>
      )}
      <Button fill="clear" busy={isLoading} onClick={retry}>
        {t.older}
      </Button>
    </div>
  );
}

function NotRead({ history: { error, retry } }: { history: History }): ReactElement {
  const t = useMessages(messages);
  if (!useOnline()) return <EmptyState icon={cloudOfflineOutline} title={t.needsConnection} />;
  return error ? <ErrorState error={error} onRetry={retry} /> : <SkeletonList rows={FIRST_ROWS} />;
}

/** By month. Only the months and the rows near the screen are in the page, and the first, which come with it. */
export function TransactionList({ view, empty }: { view: HistoryView; empty: ReactElement }): ReactElement {
  const frame = useRef<HTMLDivElement>(null);
  const scroller = useScroller(frame);
  const { near, slot } = useNearScreen(scroller);
  const history = useHistory(view, near);
  useKeptPlace(frame, scroller);

  const { rows, hasOlder } = history;
  const { month: monthOf } = useFormat();
  const months = useMemo(() => groupByMonth(rows, monthOf), [rows, monthOf]);
  const first = rows.slice(0, FIRST_ROWS);

  function drawRow(row: KnownRow): ReactElement {
    const isDrawn = near.has(row.key) || first.includes(row);
    return (
      <div key={row.key} className={isDrawn ? 'history-row' : undefined} {...slot(row.key, isDrawn, ROW_PX)}>
        {isDrawn && <Row transaction={row.transaction} />}
      </div>
    );
  }

  function drawMonth({ name, rows }: Month<KnownRow>): ReactElement {
    const isDrawn = near.has(name) || first.includes(rows[0] as KnownRow);
    return (
      <div key={name} className="history-month" {...slot(name, isDrawn, (rows.length + 1) * ROW_PX)}>
        {isDrawn && <h2>{name}</h2>}
        {isDrawn && <List>{rows.map(drawRow)}</List>}
      </div>
    );
  }

  return (
    <div ref={frame} className="history-months">
      {months.map(drawMonth)}
      {rows.length === 0 && (hasOlder ? <NotRead history={history} /> : empty)}
      {rows.length > 0 && <div {...slot(END, true, 0)}>{hasOlder && <ListEnd history={history} />}</div>}
    </div>
  );
}
