import type { ReactElement } from 'react';
import { useMessages } from '../../i18n/messages.ts';
import { Section } from '../../ui/screen.tsx';
import type { Block } from './receipt-blocks.ts';
import { receiptMessages } from './receipt-messages.ts';
import type { Printed } from './receipt-words.ts';

/** These have a tile and a heading of their own. The others share the first tile, as on paper. */
const APART: Block['subject'][] = ['points', 'vouchers', 'returns'];

function Lines({ subject, lines }: Block): ReactElement {
  return (
    <ul className="receipt-lines" aria-label={useMessages(receiptMessages)[subject]}>
      {lines.map(({ words, note, figure, isSum, isUndone }, place) => (
        <li key={place} data-sum={isSum}>
          <span className="receipt-words">{isUndone ? <s>{words}</s> : words}</span>{' '}
          {figure && <span className="figures">{figure}</span>}{' '}
          {note && <span className="receipt-note soft small">{note}</span>}
        </li>
      ))}
    </ul>
  );
}

export function Blocks({ blocks }: Pick<Printed, 'blocks'>): ReactElement {
  const t = useMessages(receiptMessages);
  const together = blocks.filter(({ subject }) => !APART.includes(subject));
  return (
    <>
      {together.length > 0 && (
        <div className="list">
          {together.map((block) => (
            <Lines key={block.subject} {...block} />
          ))}
        </div>
      )}
      {blocks
        .filter((block) => !together.includes(block))
        .map((block) => (
          <Section key={block.subject} title={t[block.subject]}>
            <div className="list">
              <Lines {...block} />
            </div>
          </Section>
        ))}
    </>
  );
}

export function Facts({ facts }: Pick<Printed, 'facts'>): ReactElement {
  return (
    <dl className="list transaction-facts">
      {facts.map(([label, value]) => (
        <div key={label}>
          <dt className="soft">{label}</dt>
          <dd>{value}</dd>
        </div>
      ))}
    </dl>
  );
}
