/** A till that speaks to the till function as a vendor's would, and shows every message. */
import './till.css';
import { type MouseEvent, type ReactNode, useState } from 'react';
import { formatAmount } from '#contract';
import { type Exchange, type Message, partialCharge, type TillSecret } from './exchange.ts';
import { Keypad } from './keypad.tsx';
import { Roll } from './roll.tsx';
import { type Journal, useJournal } from './use-journal.ts';
import { type Verdict, verdictOn } from './verdict.ts';

interface TillProps {
  tills: TillSecret[];
  scan(): Promise<string | undefined>;
}

export function Till({ tills, scan }: TillProps): ReactNode {
  const journal = useJournal(tills);
  const [chosenId, setChosenId] = useState<string>();
  const [loseAnswer, setLoseAnswer] = useState(false);
  const [isByCard, setIsByCard] = useState(false);
  const tillId = chosenId ?? tills[0]?.tillId ?? '';
  const { tone, headline, detail } = displayed(journal);
  const partial = journal.exchanges[0] && partialCharge(journal.exchanges[0]);

  function send(message: Message): Promise<Exchange> {
    // The answer worth losing is that of the charge which follows.
    if (message.path === 'balance') return journal.send(message, { loseAnswer: false });
    setLoseAnswer(false);
    return journal.send(message, { loseAnswer });
  }

  return (
    <section className="till panel" aria-labelledby="till-title" onClickCapture={ignoreSecondClick}>
      <div className="till-bar">
        <h2 id="till-title">Till</h2>
        <span data-testid="receipt">Receipt {journal.receiptRef}</span>
        <select aria-label="Which till" value={tillId} onChange={(event) => setChosenId(event.target.value)}>
          {tills.map((till) => (
            <option key={till.tillId}>{till.tillId}</option>
          ))}
        </select>
      </div>
      <div className="readout">
        <output className={`display ${tone}`}>
          <b>{headline}</b> {detail}
        </output>
        {partial && (
          <button type="button" className="button filled" onClick={() => send(partial)}>
            Take {formatAmount(partial.body.amountCents ?? 0, 'en')}
          </button>
        )}
      </div>
      <Keypad
        sale={{ tillId, receiptRef: journal.receiptRef }}
        isReady={tillId !== '' && !journal.isWaiting}
        scan={scan}
        send={(message) => send(isByCard ? paidByCard(message) : message)}
      >
        <label className="switch">
          <input type="checkbox" checked={isByCard} onChange={(event) => setIsByCard(event.target.checked)} />
          Paid by card
        </label>
        <label className="switch">
          <input type="checkbox" checked={loseAnswer} onChange={(event) => setLoseAnswer(event.target.checked)} />
          Lose the next answer
        </label>
      </Keypad>
      <Roll journal={journal} tillId={tillId} send={send} />
    </section>
  );
}

function paidByCard({ path, body }: Message): Message {
  return { path, body: path === 'charge' ? { ...body, amountCents: 0, otherCents: body.amountCents } : body };
}

/** The answer comes between the halves of a double click, so the second half would start the next sale. */
function ignoreSecondClick(event: MouseEvent): void {
  if (event.detail < 2 || !(event.target instanceof HTMLButtonElement) || event.target.closest('.shelf')) return;
  event.preventDefault();
  event.stopPropagation();
}

function displayed({ isWaiting, exchanges: [newest] }: Journal): Verdict {
  if (isWaiting) return { tone: 'idle', headline: 'One moment', detail: 'Waiting for the answer.' };
  if (newest) return verdictOn(newest);
  return { tone: 'idle', headline: 'Next customer', detail: 'Tap Pay on the phone to show a code.' };
}
