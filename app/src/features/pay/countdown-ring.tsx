import type { ReactElement } from 'react';
import { useMessages } from '../../i18n/messages.ts';
import { messages } from './messages.ts';

export function CountdownRing({ secondsLeft, lifetimeMs }: { secondsLeft: number; lifetimeMs: number }): ReactElement {
  const t = useMessages(messages);
  const spentPart = 1 - (secondsLeft * 1000) / lifetimeMs;
  return (
    <div className="countdown figures" role="timer" aria-label={t.validFor(secondsLeft)}>
      <svg viewBox="0 0 56 56" aria-hidden="true">
        <circle cx="28" cy="28" r="25" stroke="var(--hairline)" />
        <circle cx="28" cy="28" r="25" stroke="var(--accent)" pathLength="1" strokeDashoffset={-spentPart} />
      </svg>
      {/* A browser that translates the page swaps text nodes. React keeps up only with text that is alone in its element. */}
      <span translate="no">{secondsLeft}</span>
    </div>
  );
}
