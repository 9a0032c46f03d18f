import { useQuery } from '@tanstack/react-query';
import { receiptOutline } from 'ionicons/icons';
import { type ReactElement, useDeferredValue } from 'react';
import type { Transaction } from '#contract';
import { transactionsQuery } from '../../backend/state/history.ts';
import { describeFailure } from '../../i18n/failure-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Link } from '../../ui/link.tsx';
import { plainLook } from '../../ui/plain/button.tsx';
import { PlainList, PlainRow } from '../../ui/plain/list.tsx';
import { Section } from '../../ui/screen.tsx';
import { SkeletonList } from '../../ui/skeleton.tsx';
import { TransactionRow } from '../../ui/transaction-row.tsx';
import { messages } from './messages.ts';

const RECENT_COUNT = 3;

const newest = (rows: Transaction[]): Transaction[] => rows.slice(0, RECENT_COUNT);

export function RecentTransactions(): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const { data, error, refetch } = useQuery({ ...transactionsQuery, select: newest });
  // A moment after the balance: the first date that is formatted loads the browser's calendars.
  const transactions = useDeferredValue(data, null);

  const seeAll = (
    <Link to="/history" direction="none" {...plainLook({ look: 'plain', size: 'small' })}>
      {t.seeAll}
    </Link>
  );
  const hasFailed = error && !data;
  return (
    <Section title={t.recent} action={Boolean(data?.length) && seeAll}>
      {transactions || hasFailed ? (
        <PlainList>
          {transactions?.map((transaction) => (
            <TransactionRow as={PlainRow} key={transaction.id} transaction={transaction} />
          ))}
          {transactions?.length === 0 && (
            <PlainRow icon={receiptOutline} title={shared.noTransactions} detail={t.firstOneHere} />
          )}
          {hasFailed && (
            <PlainRow
              icon={receiptOutline}
              tone="warning"
              title={shared.notLoaded}
              detail={describeFailure(error)}
              onClick={refetch}
            />
          )}
        </PlainList>
      ) : (
        <SkeletonList rows={data ? Math.max(data.length, 1) : RECENT_COUNT} />
      )}
    </Section>
  );
}
