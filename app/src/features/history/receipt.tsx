import { arrowUndoOutline, ticketOutline } from 'ionicons/icons';
import type { ReactElement } from 'react';
import type { Receipt, ReceiptLine, Transaction } from '#contract';
import { useCustomer } from '../../backend/state/customer.ts';
import { useFormat } from '../../i18n/format.ts';
import { useLanguage, useMessages } from '../../i18n/messages.ts';
import { inLanguage } from '../../i18n/transaction-words.ts';
import { List, Row } from '../../ui/list.tsx';
import { Section } from '../../ui/screen.tsx';
import { messages } from './messages.ts';
import { receiptMessages } from './receipt-messages.ts';
import { type PrintedLine, printLines, printTotals } from './receipt-words.ts';

function Lines({ lines, label, isTotals }: { lines: PrintedLine[]; label: string; isTotals?: boolean }): ReactElement {
  const format = useFormat();
  return (
    <ul className={isTotals ? 'receipt-lines receipt-totals' : 'receipt-lines'} aria-label={label}>
      {lines.map(({ words, note, cents }, place) => (
        <li key={place}>
          <span className="receipt-words">
            {words} {note && <span className="soft small">{note}</span>}
          </span>{' '}
          <span className="figures">{format.amount(cents)}</span>
        </li>
      ))}
    </ul>
  );
}

export function ReturnedLines({ lines }: { lines: ReceiptLine[] }): ReactElement | false {
  const t = useMessages(receiptMessages);
  const printed = printLines(lines, useLanguage());
  return (
    lines.length > 0 && (
      <div className="list">
        <Lines lines={printed} label={t.returnedItems} />
      </div>
    )
  );
}

function Returns({ returns }: Pick<Receipt, 'returns'>): ReactElement {
  const t = useMessages(receiptMessages);
  const format = useFormat();
  return (
    <Section title={t.returns}>
      <List>
        {returns.map(({ id, created_at, amount_cents, points, lines }) => (
          <Row
            key={id}
            icon={arrowUndoOutline}
            tone="good"
            title={lines.map(({ description }) => description).join(', ') || t.aReturn}
            detail={format.dateTime(created_at)}
            end={
              <>
                <span className="transaction-amount figures" data-standing="booked" data-incoming>
                  {format.change(amount_cents)}
                </span>{' '}
                {points !== 0 && <span className="row-detail figures">{format.pointsChange(points)}</span>}
              </>
            }
          />
        ))}
      </List>
    </Section>
  );
}

/** What was bought, what of it earned nothing and why, and the vouchers and returns that go with it. */
export function ReceiptTiles({ charge, receipt }: { charge: Transaction; receipt: Receipt }): ReactElement {
  const t = { ...useMessages(messages), ...useMessages(receiptMessages) };
  const language = useLanguage();
  const keepsReceipts = useCustomer().data?.keeps_receipts ?? true;
  const { lines, had_lines, vouchers, returns } = receipt;
  const missing = <p className="receipt-lines soft small">{keepsReceipts ? t.notKept : t.receiptsAreOff}</p>;
  return (
    <>
      {had_lines && (
        <div className="list">
          {lines.length > 0 ? <Lines lines={printLines(lines, language)} label={t.items} /> : missing}
          <Lines lines={printTotals(charge, receipt, language)} label={t.total} isTotals />
        </div>
      )}
      {vouchers.length > 0 && (
        <Section title={t.vouchers}>
          <List>
            {vouchers.map(({ id, title, title_en }) => (
              <Row key={id} icon={ticketOutline} title={inLanguage(language, title, title_en)} />
            ))}
          </List>
        </Section>
      )}
      {returns.length > 0 && <Returns returns={returns} />}
    </>
  );
}
