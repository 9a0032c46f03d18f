import type { ReactElement } from 'react';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { sharedMessages } from '../../i18n/shared-messages.ts';
import { type Limits, roomCents, totalCents } from './amount-rules.ts';
import { messages } from './messages.ts';

/** The balance now and after this top-up, and how much still fits. */
export function BalanceTile({ limits, addedCents }: { limits: Limits; addedCents: number | undefined }): ReactElement {
  const t = useMessages(messages);
  const shared = useMessages(sharedMessages);
  const format = useFormat();
  const unfinishedCents = totalCents(limits.unfinished);
  return (
    <div className="tile stack">
      <dl className="top-up-balances">
        <div>
          <dt className="soft small">{shared.balance}</dt>
          <dd className="figures">{format.amount(limits.balanceCents)}</dd>
        </div>
        <div data-tone={addedCents ? 'good' : 'quiet'}>
          <dt className="soft small">{t.afterwards}</dt>
          <dd className="figures">{addedCents ? format.amount(limits.balanceCents + addedCents) : '–'}</dd>
        </div>
      </dl>
      <p className="top-up-room soft small">
        {t.room(format.roundAmount(roomCents(limits)), format.roundAmount(limits.capCents))}{' '}
        {unfinishedCents > 0 && t.unfinishedCount(format.roundAmount(unfinishedCents))}
      </p>
    </div>
  );
}
