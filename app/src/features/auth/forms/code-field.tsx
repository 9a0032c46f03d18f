import { IonInputOtp } from '@ionic/react';
import { type ReactElement, useId } from 'react';
import { useOwnLabels } from '../../../i18n/ionic-labels.ts';
import { defineMessages, useMessages } from '../../../i18n/messages.ts';
import { type Control, useControl } from '../../../ui/field.tsx';
import { MAIL_CODE_DIGITS } from './mail-code-form.ts';

/** `123 456 7890`, in which a reader keeps their place. */
const GAPS_AFTER = '3,6';

const messages = defineMessages({
  code: { nl: 'Code uit de mail', en: 'Code from the mail' },
  digits: { nl: `${MAIL_CODE_DIGITS} cijfers`, en: `${MAIL_CODE_DIGITS} digits` },
  digit: { nl: (place: string) => `Cijfer ${place}`, en: (place: string) => `Digit ${place}` },
});

export function CodeField({ name, error, onChange, onBlur, ref }: Control): ReactElement {
  const t = useMessages(messages);
  const host = useControl<HTMLIonInputOtpElement>(ref);
  const errorId = useId();
  // The first box has the field's name, because typing, pasting and autofill all start there.
  useOwnLabels(host, (label) => {
    const place = /^Input (\d+)/.exec(label)?.[1];
    return place && (place === '1' ? t.code : t.digit(place));
  });
  const asTarget = (value: unknown): { target: { name?: string; value: string } } => ({
    target: { name, value: String(value ?? '') },
  });
  return (
    <div>
      <p className="field-label" aria-hidden="true">
        {t.code}
      </p>
      <IonInputOtp
        ref={host}
        className={error ? 'ion-touched ion-invalid' : ''}
        length={MAIL_CODE_DIGITS}
        separators={GAPS_AFTER}
        aria-label={t.digits}
        aria-describedby={errorId}
        onIonInput={({ detail }) => onChange?.(asTarget(detail.value))}
        onIonBlur={({ target }) => onBlur?.(Object.assign(asTarget(target.value), { type: 'blur' }))}
      />
      <p id={errorId} className="field-error" aria-live="polite">
        {error}
      </p>
    </div>
  );
}
