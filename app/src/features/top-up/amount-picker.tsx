import { type ReactElement, useEffect, useId, useRef, useState } from 'react';
import { useFormat } from '../../i18n/format.ts';
import { useMessages } from '../../i18n/messages.ts';
import { Button } from '../../ui/button.tsx';
import { Field } from '../../ui/field.tsx';
import type { AmountProblem } from './amount-rules.ts';
import { amountMessages, messages } from './messages.ts';
import { type Choice, type Form, PRESETS_CENTS } from './visit.ts';

/** Whoever types 25 has typed 2 first, which is no mistake yet. */
const TYPING_PAUSE_MS = 800;

function useHasPaused(choice: Choice): boolean {
  const [pausedAt, setPausedAt] = useState<Choice>();
  useEffect(() => {
    const timer = setTimeout(() => setPausedAt(choice), TYPING_PAUSE_MS);
    return () => clearTimeout(timer);
  }, [choice]);
  return pausedAt === choice;
}

interface AmountPickerProps {
  form: Form;
  isLocked: boolean;
  choose(choice: Choice): void;
}

export function AmountPicker({ form, isLocked, choose }: AmountPickerProps): ReactElement {
  const t = useMessages(messages);
  const problems = useMessages(amountMessages);
  const { roundAmount, time } = useFormat();
  const { choice, problem, fitsAt, limits } = form;
  const hasPaused = useHasPaused(choice);

  const errors: Record<AmountProblem, string | undefined> = {
    ...problems,
    too_low: hasPaused ? problems.too_low(roundAmount(limits.minCents)) : undefined,
    too_high: problems.too_high(roundAmount(limits.maxCents)),
    over_cap: [problems.over_cap(roundAmount(limits.capCents)), fitsAt && problems.fitsAt(time(fitsAt))]
      .filter(Boolean)
      .join(' '),
  };

  const error = problem && errors[problem];

  // A disabled Pay button needs its reason in sight, also on a small screen or above the keyboard.
  const isTyped = typeof choice === 'string';
  const noteId = useId();
  const presets = useRef<HTMLFieldSetElement>(null);
  const field = useRef<HTMLInputElement>(null);
  useEffect(() => {
    if (error) (isTyped ? field : presets).current?.scrollIntoView({ block: 'nearest' });
  }, [error, isTyped]);

  return (
    <>
      <fieldset className="presets" aria-describedby={noteId} ref={presets}>
        <legend className="field-label">{t.choose}</legend>
        {PRESETS_CENTS.filter((cents) => cents >= limits.minCents && cents <= limits.maxCents).map((cents) => (
          <Button
            key={cents}
            fill="outline"
            aria-pressed={cents === choice ? 'true' : 'false'}
            data-chosen={String(cents === choice)}
            onClick={() => choose(cents)}
          >
            {roundAmount(cents)}
          </Button>
        ))}
        {/* It is always there, so that an error is announced. */}
        <p id={noteId} className="field-error" aria-live="polite">
          {!isTyped && error}
        </p>
      </fieldset>
      <Field
        label={t.otherAmount}
        // Not `type="number"`, which loses a decimal comma.
        inputmode="decimal"
        enterkeyhint="go"
        readonly={isLocked}
        value={isTyped ? choice : ''}
        onChange={({ target }) => choose(target.value)}
        helperText={t.range(roundAmount(limits.minCents), roundAmount(limits.maxCents))}
        error={isTyped ? error : undefined}
        ref={field}
      >
        <span slot="start" aria-hidden="true">
          €
        </span>
      </Field>
    </>
  );
}
