import { useQuery } from '@tanstack/react-query';
import { receiptOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import type { Transaction } from '#contract';
import { type Overview, overviewQuery } from '../../backend/state/overview.ts';
import { describeFailure } from '../../i18n/failure-messages.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { Button } from '../../ui/button.tsx';
import { List, Row, SkeletonList } from '../../ui/list.tsx';
import { Section } from '../../ui/screen.tsx';
import { seeAllTaps } from '../../ui/see-all.ts';
import { TransactionRow } from '../../ui/transaction-row.tsx';
import { messages } from './messages.ts';

const RECENT_COUNT = 3;

const newest = ({ history }: Overview): Transaction[] => history?.slice(0, RECENT_COUNT);

export function RecentTransactions(): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const { data: transactions, error, refetch } = useQuery({ ...overviewQuery, select: newest });

  const seeAll = (
    <span onClickCapture={() => seeAllTaps.set(seeAllTaps.get() + 1)}>
      <Button to="/history" direction="none" fill="clear" size="small">
        {t.seeAll}
      </Button>
    </span>
  );
  const hasFailed = error && !transactions;
  return (
    <Section title={t.recent} action={Boolean(transactions?.length) && seeAll}>
      {transactions || hasFailed ? (
        <List>
          {transactions?.map((transaction) => (
            <TransactionRow key={transaction.id} transaction={transaction} />
          ))}
          {transactions?.length === 0 && (
            <Row icon={receiptOutline} title={shared.noTransactions} detail={t.firstOneHere} />
          )}
          {hasFailed && (
            <Row
              icon={receiptOutline}
              tone="warning"
              title={shared.notLoaded}
              detail={describeFailure(error)}
              onClick={refetch}
            />
          )}
        </List>
      ) : (
        <SkeletonList rows={RECENT_COUNT} />
      )}
    </Section>
  );
}
