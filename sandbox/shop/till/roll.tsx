/** The till's paper roll: each request and its answer, newest first. */
import type { ReactNode } from 'react';
import { timeOfDay } from '../clock.ts';
import { type Exchange, followUps, type Message, possibleReturns } from './exchange.ts';
import type { Journal } from './use-journal.ts';

interface RollProps {
  journal: Journal;
  tillId: string;
  send(message: Message): Promise<Exchange>;
}

export function Roll({ journal: { exchanges, isWaiting }, tillId, send }: RollProps): ReactNode {
  const [newest] = exchanges;
  if (!newest) return <p className="empty">Each request to the till function shows here, with its answer.</p>;
  const buttonsFor = (messages: Record<string, Message>): ReactNode[] =>
    Object.entries(messages).map(([name, message]) => (
      <button key={name} type="button" className="link" disabled={isWaiting} onClick={() => send(message)}>
        {name}
      </button>
    ));
  return (
    // The key starts the list afresh, scrolled to its newest line.
    <ol key={newest.id} className="roll scrolls" aria-label="Requests and answers">
      {exchanges.map((exchange) => (
        <li key={exchange.id}>
          <div className="keys">
            <h3>
              POST till/{exchange.path} <time dateTime={exchange.sentAt}>{timeOfDay(exchange.sentAt)}</time>
            </h3>
            {buttonsFor(followUps(exchange, tillId))}
          </div>
          <TakeBack buttons={buttonsFor(possibleReturns(exchange, exchanges, tillId))} />
          <Wire label="Sent" testId="request" json={exchange.body} />
          {exchange.reply && <Wire label={`${exchange.reply.status}`} testId="answer" json={exchange.reply.body} />}
          {!exchange.reply && (
            <p className="unanswered">{isWaiting && exchange === newest ? 'Waiting…' : 'No answer'}</p>
          )}
        </li>
      ))}
    </ol>
  );
}

function TakeBack({ buttons }: { buttons: ReactNode[] }): ReactNode {
  return (
    buttons.length > 0 && (
      <div className="keys take-back">
        <span>Take back</span> {buttons}
      </div>
    )
  );
}

/** JSON with a line for each field, and for each item of a list. */
function layOut(json: object): string {
  const fields = Object.entries(json).filter(([, value]) => value !== undefined);
  const inOneLine = (item: unknown): string => JSON.stringify(item, null, 1).replace(/\n */g, ' ');
  const written = (value: unknown): string =>
    Array.isArray(value) ? `[${value.map((item) => `\n  ${inOneLine(item)}`)}]` : JSON.stringify(value);
  return `{${fields.map(([name, value]) => `"${name}": ${written(value)}`).join(',\n ')}}`;
}

function Wire({ label, testId, json }: { label: string; testId: string; json: object }): ReactNode {
  return (
    <div className={`wire ${testId}`}>
      <span>{label}</span>
      <pre data-testid={testId}>{layOut(json)}</pre>
    </div>
  );
}
