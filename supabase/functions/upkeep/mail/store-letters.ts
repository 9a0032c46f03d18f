/** What upkeep writes to the store, in English like the commands. It has customer numbers, and never a name. */
import { formatAmount } from '../../_shared/contract/index.ts';
import type { Block, Letter, Letters, Row } from './letter.ts';

/** An alert's own words come from the database, where doctor reads them too. */
function alert({ title, finding, steps }: { title: string; finding: string; steps: string[] }): Letter {
  return {
    subject: `Alert: ${title}`,
    blocks: [finding, 'What to do:', { list: steps }, { small: 'You get one more mail, when this has ended.' }],
  };
}

function alertEnded(facts: Record<'title' | 'ending' | 'began' | 'ended', string>): Letter {
  const rows: Row[] = [
    ['From', facts.began],
    ['Until', facts.ended],
  ];
  return { subject: `Ended: ${facts.title}`, blocks: [facts.ending, { rows }] };
}

/** One of the first rows of a list that has `rows` in all. */
interface Listed {
  customerNumber: number | null;
  amountCents: number | null;
  rows: number;
}

interface Morning {
  day: string;
  tills: { tillId: string | null; netCents: number; charges: number; reversals: number; returns: number }[];
  corrections: (Listed & { points: number | null })[];
  attention: (Listed & { reference: string; kind: string })[];
  audit: { at: string; faults: number } | null;
  alerts: string[];
}

const euros = (cents: number): string => formatAmount(cents, 'en');
const counted = (count: number, noun: string): string => `${count} ${noun}${Math.abs(count) === 1 ? '' : 's'}`;
const joined = (...parts: unknown[]): string => parts.filter(Boolean).join(', ');

function morning({ day, tills, corrections, attention, audit, alerts }: Morning): Letter {
  const date = new Date(day).toLocaleDateString('en-GB', { day: 'numeric', month: 'long', timeZone: 'UTC' });
  const total = tills.reduce((cents, { netCents }) => cents + netCents, 0);
  const tillRows = tills.map(({ tillId, netCents, charges, reversals, returns }): Row => {
    const counts = joined(
      charges && counted(charges, 'charge'),
      reversals && counted(reversals, 'reversal'),
      returns && counted(returns, 'return'),
    );
    return [`${tillId ?? 'The desk'} (${counts || 'nothing'})`, euros(netCents)];
  });
  const corrected = corrections.map(({ customerNumber, amountCents, points }) => {
    const given = [amountCents && euros(amountCents), points && counted(points, 'point')];
    return `Customer ${customerNumber}: ${given.filter(Boolean).join(' and ')}`;
  });
  const items = attention.map(({ reference, kind, customerNumber, amountCents }) =>
    joined(
      `${reference}: ${kind.replaceAll('_', ' ').replace('top up', 'top-up')}`,
      customerNumber && `customer ${customerNumber}`,
      amountCents && euros(amountCents),
    ),
  );
  const audited = audit
    ? `The audit of ${audit.at} found ${audit.faults ? counted(audit.faults, 'fault') : 'no fault'}.`
    : 'No audit has run yet.';

  return {
    subject: `Yesterday, ${date}: ${euros(total)} paid with credit`,
    blocks: [
      "Compare each line with that till's own total.",
      { rows: [...tillRows, ['Total', euros(total)]] },
      audited,
      ...(alerts.length > 0 ? ['These alerts have not ended:', { list: alerts }] : []),
    ],
    sections: [
      {
        heading: 'Corrections',
        blocks: startOf(corrections, { list: corrected }, 'largest', `report day ${day}`),
      },
      { heading: 'Attention list', blocks: startOf(attention, { list: items }, 'newest', 'report attention') },
    ],
  };
}

function startOf(listed: Listed[], block: Block, first: string, command: string): Block[] {
  const rows = listed[0]?.rows;
  if (!rows) return ['Nothing.'];
  const cut = rows > listed.length ? `These are the ${first} ${listed.length} of ${rows}. ` : '';
  return [block, { small: `${cut}For the details, run "store-credit ${command}".` }];
}

export const STORE_LETTERS = { alert, alert_ended: alertEnded, morning } satisfies Letters;
